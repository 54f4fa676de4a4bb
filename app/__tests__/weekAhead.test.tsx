import { screen } from '@testing-library/react-native';
import { SEPARATOR } from '@/constants/typography';
import { control, launch, namesOf, openTab, pass, press, stored, textsOf } from '@/testing/app';
import { aBlock, aSeries, aTask } from '@/testing/records';

const [TOMORROW, FRIDAY] = ['2027-03-11', '2027-03-12'];

async function listing(data) {
  await launch(data);
  await openTab('Tasks');
}

test('each of the next seven days has a heading with its load', async () => {
  // The hours are 09:00 to 18:00, less half an hour for lunch.
  await listing({
    tasks: [aTask('Marking', { dueAt: TOMORROW, estimateMin: 180 })],
    blocks: [aBlock('Review', `${TOMORROW}T14:00`, `${TOMORROW}T16:30`, { kind: 'meeting' })],
  });
  expect(textsOf(/Mar 1\d$| free$|^Day off$/)).toEqual([
    ...[`Tomorrow${SEPARATOR}Mar 11`, '3 h of 6 free'],
    ...[`Friday${SEPARATOR}Mar 12`, '8 h 30 min free'],
    ...[`Saturday${SEPARATOR}Mar 13`, 'Day off'],
    ...[`Sunday${SEPARATOR}Mar 14`, 'Day off'],
    ...[`Monday${SEPARATOR}Mar 15`, '8 h 30 min free'],
    ...[`Tuesday${SEPARATOR}Mar 16`, '8 h 30 min free'],
    ...[`Wednesday${SEPARATOR}Mar 17`, '8 h 30 min free'],
  ]);
});

test('an overfull day warns until work is moved off it', async () => {
  await listing({
    tasks: ['Marking', 'Slides'].map((title) => aTask(title, { dueAt: FRIDAY, estimateMin: 300 })),
  });
  expect(textsOf(/ of .* free$/)).toEqual(['Too full: 10 h of 8 h 30 min free']);
  await press('Actions for Slides');
  await press(/^Tomorrow,/);
  await pass(1000);
  expect(textsOf(/ of .* free$/)).toEqual(['5 h of 8 h 30 min free', '5 h of 8 h 30 min free']);
});

test('a series’ coming occurrences are under their days, and cannot be ticked or opened', async () => {
  await listing({ tasks: [aSeries('Bins', '2027-03-10', 'week')] });
  expect(textsOf(/^Bins$|Mar 1[67]$/)).toEqual([
    'Bins',
    `Tuesday${SEPARATOR}Mar 16`,
    `Wednesday${SEPARATOR}Mar 17`,
    'Bins',
  ]);
  expect(namesOf('checkbox', 'Bins')).toHaveLength(1);
  expect(screen.getByLabelText('Repeats: Bins')).toBeOnTheScreen();
  expect(namesOf('button', 'Repeats: Bins')).toEqual([]);
  expect((await stored()).tasks).toHaveLength(1);
});

test('Calendar flags next week’s occurrence', async () => {
  await launch({ tasks: [aSeries('Bins', `${TOMORROW}T19:00`, 'week')], settings: { view: 'week' } });
  await openTab('Calendar');
  await press('Next week');
  await press('Thu 18, 1 task due');
  expect(control('button', /Bins/)).toBeOnTheScreen();
});

test.each([
  ['one deadline', ['Essay']],
  ['two deadlines', ['Essay', 'Poster']],
])('the bar does not say “Moved to Today” of %s left under Upcoming', async (_count, titles) => {
  await listing({ tasks: titles.map((title) => aTask(title, { dueAt: FRIDAY, isDeadline: true })) });
  for (const name of ['Actions for Essay', 'Select']) await press(name);
  for (const title of titles.slice(1)) await press(title, 'checkbox');
  for (const name of ['Move selected', /^Today,/]) await press(name);
  expect(control('button', `Upcoming, ${titles.length}`)).toBeOnTheScreen();
  expect(textsOf(/^(Moved to|Starts?) today:/i)).toEqual([expect.stringMatching(/^Starts? today: /)]);
});
