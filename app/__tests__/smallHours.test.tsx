import { launch, namesOf, press, stored, type } from '@/testing/app';

const dayChips = () => namesOf('button', /^Date: |day instead$/);

/** On Wednesday. */
async function typingAt(time) {
  jest.setSystemTime(new Date(`2027-03-10T${time}`));
  await launch({});
  await press('Add');
  await type('New task', 'Dentist tomorrow at 9am');
}

test.each([
  [[], ['Date: Wednesday', 'Thursday instead'], '2027-03-10'],
  [['Thursday instead'], ['Date: Thursday', 'Wednesday instead'], '2027-03-11'],
  [['Thursday instead', 'Wednesday instead'], ['Date: Wednesday', 'Thursday instead'], '2027-03-10'],
])('at 00:30, “tomorrow” after the taps %j shows %j', async (taps, chips, day) => {
  await typingAt('00:30');
  for (const tap of taps) await press(tap);
  expect(dayChips()).toEqual(chips);
  await press('Add task');
  expect((await stored()).tasks).toMatchObject([{ title: 'Dentist', dueAt: `${day}T09:00:00-05:00` }]);
});

test('from 04:00, “tomorrow” is in no doubt', async () => {
  await typingAt('04:00');
  expect(dayChips()).toEqual(['Date: Tomorrow']);
});
