const { Platform } = require('react-native');

const isAndroid = Platform.OS === 'android';
const [READ, WRITE] = ['READ', 'WRITE'].map((use) => `android.permission.${use}_CALENDAR`);
const ME = 'sam@example.com';
const DAY_MS = 86_400_000;

/**
 * A stand-in for expo-calendar's native module, `CalendarNext`, written from its Swift and Kotlin source.
 * The library's own JavaScript runs on top of it. That source only passes on how an all-day event is timed,
 * and on iOS what no calendars means, so those follow what EventKit and Android's provider are known to do.
 */
const phone = {
  reset() {
    Object.assign(phone, { permission: 'undetermined', answer: 'granted', digits: '0123456789' });
    Object.assign(phone, { calendars: [{ id: '1', title: 'Work' }], events: [] });
    // The permissions that were asked for, every native function that was called, and those that write.
    Object.assign(phone, { asked: [], calls: [], writes: [] });
  },
};
phone.reset();

let count = 0;
/** One instance. `start` and `end` are local times, or the first and last day of an all-day event. */
const anInstance = (title, start, end = start, fields = {}) => ({
  ...{ id: String((count += 1)), calendarId: '1', title, start, end, location: null },
  ...{ availability: 'busy', isCancelled: false, isDetached: false, answers: {}, rule: null },
  ...fields,
});

const recorded =
  (name, perform) =>
  async (...parts) => {
    phone.calls.push(name);
    return perform(...parts);
  };
const writers = (...names) =>
  Object.fromEntries(names.map((name) => [name, recorded(name, () => void phone.writes.push(name))]));

function requireAccess() {
  if (phone.permission !== 'granted') throw new Error('CALENDAR permission is required to do this operation');
}

/** A shared object's properties are getters on its class, so spreading one gives nothing. */
const fieldsOf = new WeakMap();
function sharedClass({ both = [], ios = [], android = [] }, methods) {
  class Shared {
    constructor(fields) {
      fieldsOf.set(this, fields);
    }
  }
  for (const name of both.concat(isAndroid ? android : ios)) {
    Object.defineProperty(Shared.prototype, name, {
      get() {
        return fieldsOf.get(this)[name] ?? null;
      },
    });
  }
  Object.assign(Shared.prototype, writers('update', 'delete'), methods);
  return Shared;
}

const ExpoCalendar = sharedClass(
  { both: ['id', 'title', 'source', 'allowsModifications'], android: ['isVisible', 'ownerAccount'] },
  writers('createEvent', 'createReminder', 'addEventWithForm'),
);
const ExpoCalendarAttendee = sharedClass({ both: ['status'], ios: ['isCurrentUser'], android: ['email'] });
const attendeesOf = recorded('getAttendees', ({ answers }) => {
  requireAccess();
  return Object.entries(answers).map(
    ([email, status]) =>
      new ExpoCalendarAttendee({ email, status, isCurrentUser: email.toLowerCase() === ME }),
  );
});
const ExpoCalendarEvent = sharedClass(
  {
    both: [
      'id',
      'calendarId',
      'title',
      'location',
      'startDate',
      'endDate',
      'allDay',
      'availability',
      'status',
    ],
    ios: ['isDetached'],
  },
  {
    ...writers('createAttendee', 'editInCalendar'),
    getAttendees() {
      return attendeesOf(fieldsOf.get(this));
    },
  },
);

function timesOf({ start, end }) {
  if (start.includes('T')) return { from: Date.parse(start), to: Date.parse(end), allDay: false };
  return isAndroid
    ? { from: Date.parse(`${start}T00:00Z`), to: Date.parse(`${end}T00:00Z`) + DAY_MS, allDay: true }
    : { from: Date.parse(`${start}T00:00`), to: Date.parse(`${end}T23:59:59`), allDay: true };
}

/** Kotlin's `SimpleDateFormat` is given no locale, so it writes the phone's own digits. Swift's is POSIX. */
const written = (instant) =>
  new Date(instant).toISOString().replace(/\d/g, (digit) => (isAndroid ? phone.digits[digit] : digit));

function toShared({ from, to, isCancelled, rule, ...fields }) {
  // `RecurrenceRule.fromRuleString` takes each part for a pair, and nothing catches it.
  if (isAndroid && rule?.split(';').some((part) => !part.includes('=')))
    throw new Error('java.lang.IndexOutOfBoundsException');
  return new ExpoCalendarEvent({
    ...{ ...fields, startDate: written(from), endDate: written(to) },
    ...(isAndroid
      ? {
          // A changed occurrence is a row of its own.
          id: fields.isDetached ? `${fields.id}${from}` : fields.id,
          status: isCancelled ? 'canceled' : null,
          availability: ['busy', 'free', 'tentative'].find((known) => known === fields.availability),
        }
      : { status: isCancelled ? 'cancelled' : 'none', availability: fields.availability ?? 'notSupported' }),
  });
}

function ask(...permissions) {
  phone.asked.push(...permissions);
  if (phone.permission === 'undetermined') phone.permission = phone.answer;
}

function permissions() {
  // On Android it wants writing too, which the manifest blocks.
  const status = isAndroid || phone.permission === 'writeOnly' ? 'denied' : phone.permission;
  return { status, granted: status === 'granted', canAskAgain: status === 'undetermined', expires: 'never' };
}

const CalendarNext = {
  ...{ ExpoCalendar, ExpoCalendarEvent, ExpoCalendarAttendee, ExpoCalendarReminder: sharedClass({}) },
  ...writers('createCalendar'),
  getCalendarPermissions: recorded('getCalendarPermissions', permissions),
  requestCalendarPermissions: recorded('requestCalendarPermissions', (writeOnly) => {
    ask(...(isAndroid ? [READ, WRITE] : [writeOnly ? 'writeOnly' : 'fullAccess']));
    return permissions();
  }),
  getCalendars: recorded('getCalendars', (type) => {
    requireAccess();
    if (isAndroid ? type === 'reminder' : type !== 'event') throw new Error('Reminders cannot be read');
    return phone.calendars.map(
      ({ account = ME, ...fields }) =>
        new ExpoCalendar({
          ...{ source: account && { name: account }, ownerAccount: account },
          ...{ allowsModifications: true, isVisible: true, ...fields },
        }),
    );
  }),
  listEvents: recorded('listEvents', (ids, ...dates) => {
    requireAccess();
    if (!dates.every((date) => /^\d{4}-\d\d-\d\dT\d\d:\d\d:\d\d\.\d{3}Z$/.test(date)))
      throw new Error('The date could not be parsed');
    const [first, last] = dates.map(Date.parse);
    const read = phone.calendars
      .filter(
        ({ id, isVisible = true }) => (ids.length === 0 || ids.includes(id)) && (isVisible || !isAndroid),
      )
      .map(({ id }) => id);
    return phone.events
      .map((event) => ({ ...event, ...timesOf(event) }))
      .filter(({ calendarId, from, to }) => read.includes(calendarId) && from <= last && to >= first)
      .sort((a, b) => a.from - b.from)
      .map(toShared);
  }),
};

/** React Native's own module, under `PermissionsAndroid`. */
const androidPermissions = {
  checkPermission: recorded('checkPermission', (name) => name === READ && phone.permission === 'granted'),
  requestPermission: recorded('requestPermission', (name) => {
    ask(name);
    return name === READ && phone.permission === 'granted' ? 'granted' : 'denied';
  }),
};

module.exports = { ME, phone, anInstance, CalendarNext, androidPermissions };
