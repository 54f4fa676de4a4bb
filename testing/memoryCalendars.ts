import { newId } from './records';

/** `local` is a day, or a day and time. */
export function phoneEvent(title, local, lengthMin, fields = {}) {
  const [id, start] = [
    newId(),
    local.includes('T') ? `${new Date(local).toISOString().slice(0, 16)}Z` : local,
  ];
  return {
    id,
    uid: id,
    calendarId: 'work',
    title,
    place: null,
    isBusy: true,
    starts: [start],
    lengthMin,
    ...fields,
  };
}

/** The in-memory PhoneCalendars. Like a phone, it gives nothing without permission. */
export function memoryCalendars(held = []) {
  function guarded(answer) {
    if (!phone.allows) throw new Error('No permission');
    return answer;
  }
  const phone = {
    held,
    allows: false,
    /** What the user will answer when asked. */
    answer: true,
    isAllowed: jest.fn(async () => phone.allows),
    ask: jest.fn(async () => void (phone.allows = phone.answer)),
    list: jest.fn(async () =>
      guarded([
        { id: 'work', name: 'Work', account: 'Office', isOwn: true },
        { id: 'home', name: 'Home', account: 'Phone', isOwn: true },
        { id: 'boss', name: 'Boss', account: 'Office', isOwn: false },
      ]),
    ),
    events: jest.fn(async (calendars, { first, last }) =>
      guarded(
        phone.held.filter(
          ({ calendarId, starts: [start] }) =>
            calendars.some(({ id }) => id === calendarId) && start >= first && start.slice(0, 10) <= last,
        ),
      ),
    ),
  };
  return phone;
}
