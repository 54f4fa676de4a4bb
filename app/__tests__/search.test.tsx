import { screen } from '@testing-library/react-native';
import { capture, launch, namesOf, openTab, pass, press, taskRow, type } from '@/testing/app';
import { aTask } from '@/testing/records';

async function searchForReport() {
  await launch({ tasks: [aTask('Write report'), aTask('Other')] });
  await openTab('Tasks');
  await type('Search tasks', 'report');
  await pass(50);
  expect(taskRow('Other')).toBeNull();
}

test('adding a task ends the search that would hide it', async () => {
  await searchForReport();
  await capture('Buy milk');
  expect(taskRow('Buy milk')).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: 'Clear search' })).toBeNull();
});

test('finishing a task keeps the search', async () => {
  await searchForReport();
  await press('Write report', 'checkbox');
  expect(taskRow('Other')).toBeNull();
});

test.each([
  ['#wor', ['Report', 'Sums', 'Squats']],
  ['#work', ['Report']],
  ['#WORK', ['Report']],
  ['#worko', ['Squats']],
])('%s finds %j: a label that is typed whole means itself', async (query, found) => {
  const tagged = { work: 'Report', homework: 'Sums', workout: 'Squats' };
  await launch({
    tags: Object.keys(tagged).map((name) => ({ id: name, name })),
    tasks: Object.entries(tagged).map(([name, title]) => aTask(title, { tagIds: [name] })),
  });
  await openTab('Tasks');
  await type('Search tasks', query);
  await pass(50);
  expect(new Set(namesOf('checkbox', /^(Report|Sums|Squats)$/))).toEqual(new Set(found));
});
