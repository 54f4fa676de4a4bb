import { parseCapture } from '../capture/parseCapture';
import { parseRemembered } from '../entry/parseRemembered';

const context = { now: new Date(2027, 2, 10, 10), locale: 'en-US', categories: [] };
const LINE = 'Call 4/5 at 3pm';

test('a line is read once while its context stays the same', () => {
  expect(parseRemembered(LINE, { ...context })).toBe(parseRemembered(LINE, { ...context }));
});

test.each([{ locale: 'en-GB' }, { now: new Date(2028, 0, 1) }])('it is read again after %j', (change) => {
  const before = parseRemembered(LINE, context);
  const after = parseRemembered(LINE, { ...context, ...change });
  expect(after).toEqual(parseCapture(LINE, { ...context, ...change }));
  expect(after.date).not.toBe(before.date);
});
