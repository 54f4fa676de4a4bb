import { type SagaIterator, buffers } from 'redux-saga';
import { actionChannel, call, put, select, take } from 'redux-saga/effects';
import { dayOf, shiftDay } from '@/domain/days';
import type { DeviceFacts } from '@/domain/records';
import { isSameValue } from '@/domain/records/changes';
import { isTicked } from '../selectors/events';
import { appForegrounded } from '../slices/clock';
import {
  type PhoneReading,
  UNREAD,
  phoneCalendarsRead,
  phoneCalendarsWanted,
} from '../slices/phoneCalendars';
import type { Context, RootState } from '../state';

const DAYS_READ = { back: 62, ahead: 366 };

async function readPhone({ calendars: phone, now }: Context, device: DeviceFacts): Promise<PhoneReading> {
  if (!phone || !device.readsCalendars) return UNREAD;
  // They stay listed after a failure, so that one that cannot be read can be unticked.
  let { calendars } = UNREAD;
  try {
    if (!(await phone.isAllowed())) return { ...UNREAD, status: 'refused' };
    calendars = await phone.list();
    const today = dayOf(now());
    const range = { first: shiftDay(today, -DAYS_READ.back), last: shiftDay(today, DAYS_READ.ahead) };
    const ticked = calendars.filter((one) => isTicked(device, one));
    return { status: 'read', calendars, events: await phone.events(ticked, range) };
  } catch {
    return { ...UNREAD, status: 'failed', calendars };
  }
}

export function* watchCalendars(context: Context): SagaIterator {
  const causes = yield actionChannel([phoneCalendarsWanted, appForegrounded], buffers.sliding(1));
  while (true) {
    yield take(causes);
    const { data, phoneCalendars }: RootState = yield select();
    const reading: PhoneReading = yield call(readPhone, context, data.device);
    if (!isSameValue(reading, phoneCalendars)) yield put(phoneCalendarsRead(reading));
  }
}
