import { isRunningInExpoGo } from 'expo';
import type { ExpoCalendarEvent } from 'expo-calendar';
import { PermissionsAndroid, Platform } from 'react-native';
import { DAY_MINUTES, type Day, MINUTE_MS, dayOf, daysBetween, instantAt, shiftDay } from '@/domain/days';
import { eventWords } from '@/domain/events/wording';
import type { CalendarEvent } from '@/domain/records';
import type { PhoneCalendars } from './types';

const library = () => import('expo-calendar');
const isAndroid = Platform.OS === 'android';
// The library's own request and check are for writing too.
const READ = 'android.permission.READ_CALENDAR';

/** Android writes the phone's own digits. A script's zero has a code that ends in hex 0, or in India's scripts 6. */
const parseDate = (date: string | Date) =>
  Date.parse(
    String(date).replace(/[^ -~]/g, (digit) =>
      String((digit.charCodeAt(0) - (digit >= '\u0900' && digit < '\u0E00' ? 6 : 0)) % 16),
    ),
  );

/** An all-day event is from midnight in UTC on Android, and on the local clock on iOS. */
const allDayOf = (instant: number) =>
  isAndroid ? (new Date(instant).toISOString().slice(0, 10) as Day) : dayOf(instant);

function toEvent({
  id,
  calendarId,
  title,
  location,
  allDay,
  availability,
  startDate,
  endDate,
}: ExpoCalendarEvent): CalendarEvent {
  const [start, end] = [parseDate(startDate), parseDate(endDate)];
  const first = allDay ? allDayOf(start) : null;
  const at = first ?? `${new Date(start).toISOString().slice(0, 16)}Z`;
  return {
    // A series' instances share an id.
    ...{ id: `${id} ${at}`, uid: id, calendarId, starts: [at], ...eventWords(title, location) },
    isBusy: allDay ? ['busy', 'unavailable'].includes(availability) : availability !== 'free',
    lengthMin: first
      ? (daysBetween(first, allDayOf(Math.max(start, end - 1))) + 1) * DAY_MINUTES
      : Math.max(0, Math.round((end - start) / MINUTE_MS)),
  };
}

async function isDeclined(event: ExpoCalendarEvent, owner: string | undefined): Promise<boolean> {
  return (await event.getAttendees().catch(() => [])).some(
    (one) =>
      one.status === 'declined' &&
      (isAndroid ? Boolean(owner) && one.email?.toLowerCase() === owner?.toLowerCase() : one.isCurrentUser),
  );
}

const phoneCalendars: PhoneCalendars = {
  isAllowed: async () =>
    isAndroid ? PermissionsAndroid.check(READ) : (await (await library()).getCalendarPermissions()).granted,
  async ask() {
    await (isAndroid ? PermissionsAndroid.request(READ) : (await library()).requestCalendarPermissions());
  },
  async list() {
    const { EntityTypes, getCalendars } = await library();
    // With no type, iOS wants access to Reminders too. Android gives no event of a hidden calendar.
    return (await getCalendars(EntityTypes.EVENT))
      .filter(({ isVisible }) => isVisible !== false)
      .map(({ id, title, source, allowsModifications, ownerAccount }) => ({
        id,
        name: title || 'Calendar',
        account: source?.name ?? '',
        isOwn: allowsModifications,
        owner: ownerAccount,
      }));
  },
  async events(calendars, { first, last }) {
    // To both systems, no calendars means all of them.
    if (calendars.length === 0) return [];
    const owners = new Map(calendars.map(({ id, owner }) => [id, owner]));
    const all = await (
      await library()
    ).listEvents([...owners.keys()], new Date(instantAt(first)), new Date(instantAt(shiftDay(last, 1))));
    // The systems spell it differently.
    const held = all.filter(({ status }) => !/^cancell?ed$/.test(status));
    // A series is asked once. On iOS an occurrence with an answer of its own is detached.
    const keyOf = (event: ExpoCalendarEvent) =>
      event.isDetached ? `${event.id} ${String(event.startDate)}` : event.id;
    const asked = [...new Map(held.map((event) => [keyOf(event), event]))];
    const declined = new Set(
      await Promise.all(
        asked.map(async ([key, event]) => (await isDeclined(event, owners.get(event.calendarId))) && key),
      ),
    );
    return held.filter((event) => !declined.has(keyOf(event))).map(toEvent);
  },
};

/** The library does not run in Expo Go. */
export const createPhoneCalendars = (): PhoneCalendars | null =>
  isRunningInExpoGo() ? null : phoneCalendars;
