import { aGoal, aHabit, aSession, aTask, at, checksOf, stamp } from '@/testing/records';
import { expect, test } from './planner';

const LONG = 'Read one more chapter of the long book before bed, '.repeat(4).slice(0, 199);
const isWhole = (element) => element.scrollHeight <= element.clientHeight + 1;

test('long names are whole on their own page, and Delete stays in reach', async ({ app, page }) => {
  await app.begin({ goals: [aGoal(LONG)], habits: [aHabit('W'.repeat(200))] });
  await app.tab('Goals & Habits');
  for (const [list, noun, name] of [
    ['Goals', 'goal', LONG],
    ['Habits', 'habit', 'W'.repeat(200)],
  ]) {
    await app.tap(app.radio(list));
    await app.tap(app.text(name));
    expect(await page.getByRole('heading', { name }).evaluate(isWhole)).toBe(true);
    await app.press(`Edit ${noun}`);
    await expect(app.button(`Delete ${noun}`)).toBeInViewport({ ratio: 1 });
    await app.press(`Delete ${noun}`);
    await expect(app.button('Delete')).toBeInViewport({ ratio: 1 });
    await app.press('Delete');
  }
});

test('an archived habit’s page says so, and keeps its rate since the day it began', async ({ app, page }) => {
  const habit = aHabit('Read');
  const days = [1, 2, 3, 4, 5, 6].map((day) => `2027-03-0${day}`);
  await app.begin({ habits: [habit], habitChecks: checksOf(habit, days) });
  await app.tab('Goals & Habits');
  await app.tap(app.radio('Habits'));
  await app.tap(app.text('Read'));
  await app.press('Edit habit', 'Archive');
  await expect(app.text('Archived')).toBeVisible();
  await expect(app.text('67%')).toBeVisible();
  await expect(page.getByText(/Done on 6 of 9 scheduled days since (Mar 1|1 Mar)$/)).toBeVisible();
});

test('a habit made today has no days to count yet', async ({ app }) => {
  await app.begin({ habits: [aHabit('Run', { createdAt: stamp('2027-03-10T09:00') })] });
  await app.tab('Goals & Habits');
  await app.tap(app.radio('Habits'));
  await app.tap(app.text('Run'));
  await expect(app.text('No days to count since Mar 10')).toBeVisible();
});

test('large chart labels neither clip nor overlap', async ({ app, page }) => {
  const when = stamp('2027-03-09T09:00');
  const done = { status: 'done', createdAt: when, completedAt: when };
  await app.begin({
    tasks: Array.from({ length: 200 }, () => aTask('Done', done)),
    focusSessions: Array.from({ length: 22 }, (_, index) =>
      aSession(`2027-03-0${8 + (index % 2)}T09:00`, 120),
    ),
  });
  await app.tab('Insights');
  await expect(app.text('1320')).toHaveCount(2);
  const faults = await page.locator('svg text').evaluateAll((labels) =>
    labels.flatMap((label) => {
      const [box, chart] = [label, label.closest('svg')].map((one) => one.getBoundingClientRect());
      const meets = (other) => {
        const { left, right, top, bottom } = other.getBoundingClientRect();
        // A line's box is a little taller than its digits.
        return (
          other !== label &&
          left < box.right &&
          right > box.left &&
          top + 2 < box.bottom &&
          bottom - 2 > box.top
        );
      };
      const isClipped = box.left < chart.left || box.right > chart.right || box.top < chart.top;
      return isClipped || labels.some(meets) ? label.textContent : [];
    }),
  );
  expect(faults).toEqual([]);
});

test('the countdown carries on when the clock is set back', async ({ app, page }) => {
  await app.begin();
  await app.press('Start focus', 'Start');
  await page.clock.fastForward('10:00');
  await page.clock.setSystemTime(at('2027-03-10T09:10'));
  await page.clock.runFor(65_000);
  await expect(page.getByRole('timer')).toContainText('13:');
});

test('a date that is tapped in Week opens its day, and a restart keeps Week', async ({ app, page }) => {
  await app.begin();
  await app.tab('Calendar');
  await app.tap(app.radio('Week'));
  await app.tap(page.getByRole('button', { name: /^Fri 12,/ }));
  await expect(app.radio('Day')).toBeChecked();
  await app.reload();
  await app.tab('Calendar');
  await expect(app.radio('Week')).toBeChecked();
});

test('the + on a day that was opened from Week adds to that day', async ({ app, page }) => {
  await app.begin();
  await app.tab('Calendar');
  await app.tap(app.radio('Week'));
  await app.tap(page.getByRole('button', { name: /^Fri 12,/ }));
  await app.capture('Post the parcel');
  await app.tab('Today');
  expect((await app.exported()).tasks).toMatchObject([{ dueAt: '2027-03-12' }]);
});
