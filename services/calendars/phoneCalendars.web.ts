import type { PhoneCalendars } from './types';

export const createPhoneCalendars = (): PhoneCalendars | null => null;
