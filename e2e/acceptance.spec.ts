import { aBlock, aGoal, aHabit, aReminder, aSession, aTask, checksOf } from '@/testing/records';
import { expect, test } from './planner';

async function newBlock(app, title, start, end) {
  await app.press('Add');
  await app.tap(app.radio('Time block'));
  await app.field('Title').fill(title);
  await app.page.getByLabel('Start time').fill(start);
  await app.page.getByLabel('End time').fill(end);
}

test('1. create a task', async ({ app, page }) => {
  await app.begin();
  await app.capture('Draft chapter today at 17:00 !high');
  await app.reload();
  await expect(
    page.getByRole('button', { name: /^Edit Draft chapter, Next, 5:00\sPM, High, reminder set/ }),
  ).toBeInViewport();
  await expect(page.getByRole('button', { name: /free/i })).toHaveCount(0);
  await app.tab('Tasks');
  await expect(app.button('Today, 1')).toBeVisible();
  await expect(app.row('Draft chapter')).toBeVisible();
});

for (const tab of ['Today', 'Tasks']) {
  test(`2. mark done, on ${tab}`, async ({ app, page }) => {
    await app.begin({
      tasks: [aReminder('Draft chapter', '2027-03-10T11:00'), aReminder('Still open', '2027-03-10T11:00')],
    });
    await app.tab(tab);
    await app.swipe('Draft chapter');
    await expect(app.row('Draft chapter')).toBeHidden();
    await app.tab('Tasks');
    await app.press('Done, 1');
    await expect(app.row('Draft chapter')).toBeChecked();
    expect((await app.exported()).tasks[0].completedAt).toMatch(/^2027-03-10T10:0/);
    await page.clock.fastForward('01:05:00');
    await expect.poll(app.rung).toEqual(['Still open']);
  });
}

test('3. day/week switch', async ({ app, page }) => {
  await app.begin();
  await app.tab('Calendar');
  await app.tap(app.radio('Week'));
  await app.reload();
  await app.tab('Calendar');
  await expect(app.radio('Week')).toBeChecked();
  await expect(page.getByRole('button', { name: /^New block on/ })).toHaveCount(7);
});

test('4. overlap warning', async ({ app, page }) => {
  await app.begin({ blocks: [aBlock('Seminar', '2027-03-10T09:00', '2027-03-10T10:00')] });
  await newBlock(app, 'Reading', '09:30', '10:30');
  await expect(page.getByText(/^Overlaps “Seminar”/)).toBeVisible();
  await app.press('Save');
  await expect(page.getByRole('button', { name: /^Reading, Now, 9:30.*10:30\sAM/ })).toBeVisible();
});

test('5. invalid block', async ({ app }) => {
  await app.begin();
  await newBlock(app, 'Backwards', '11:00', '10:00');
  await expect(app.text('The end must be later than the start')).toBeVisible();
  await expect(app.button('Save')).toBeDisabled();
});

test('6. reminder', async ({ app, page }) => {
  await app.press('Allow notifications');
  await app.capture('Check the oven at 10:03');
  await page.clock.pauseAt(new Date('2027-03-10T10:02:59'));
  expect(await app.rung()).toEqual([]);
  await page.clock.runFor(1000);
  expect(await app.rung()).toEqual(['Check the oven']);
  await page.clock.resume();
  await page.evaluate(() => window.rung[0].onclick());
  await expect(app.field('Title')).toHaveValue('Check the oven');
});

test('7. goal progress', async ({ app, page }) => {
  await app.begin();
  await app.tab('Goals & Habits');
  await app.press('New goal');
  await app.field('Title').fill('Thesis');
  await app.press('Save');
  await app.tap(app.text('Thesis'));
  await app.press('Add task');
  await app.field('New task').fill('One\nTwo\nThree\nFour');
  await app.press('Add 4 tasks', 'Close');
  await app.tap(app.row('One'));
  await expect(app.text('25%')).toBeVisible();
  await expect(page.getByRole('progressbar', { name: 'Progress of Thesis' })).toHaveAttribute(
    'aria-valuenow',
    '25',
  );
});

test('8. habit streak', async ({ app }) => {
  const habit = aHabit('Read');
  await app.begin({
    habits: [habit],
    habitChecks: checksOf(habit, ['2027-03-07', '2027-03-08', '2027-03-09']),
  });
  await app.tap(app.row('Read'));
  await app.tab('Goals & Habits');
  await app.tap(app.radio('Habits'));
  await expect(app.text('4 day streak')).toBeVisible();
});

test('9. background timer', async ({ app, page }) => {
  await app.begin({ settings: { workMin: 1 } });
  await app.press('Start focus', 'Start');
  await expect(page.getByRole('timer')).toContainText('00:5');
  await page.clock.setSystemTime((await page.evaluate(() => Date.now())) + 120_000);
  await page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await expect(page.getByRole('timer')).toContainText('Break03:');
  await app.reload();
  await expect(page.getByRole('button', { name: /^Break, 03:/ })).toBeVisible();
  expect((await app.exported()).focusSessions).toMatchObject([{ minutes: 1, completed: true }]);
});

test('10. insights', async ({ app, page }) => {
  await app.begin({ focusSessions: [aSession('2027-03-10T08:00', 25), aSession('2027-03-10T09:00', 25)] });
  await app.tab('Insights');
  const chart = page.getByRole('img', { name: 'Focus minutes. Mar 10: Focus 50 min' });
  await expect(chart.getByText('50', { exact: true })).toBeVisible();
});

test.describe(() => {
  test.use({ permissions: [] });

  test('11. denied permission', async ({ app, page }) => {
    await app.press('Allow notifications');
    await expect(page.getByText(/^Notifications are off/)).toBeVisible();
    await app.capture('Call the bank at 3pm');
    await app.reload();
    await expect(app.row('Call the bank')).toBeInViewport();
  });
});

test('a task that is finished just before its time does not ring', async ({ app, page }) => {
  await app.begin({ tasks: [aReminder('Call', '2027-03-10T11:00'), aReminder('Oven', '2027-03-10T11:00')] });
  await page.clock.runFor(1000);
  await page.clock.pauseAt(new Date('2027-03-10T10:59:59.950'));
  await app.row('Call').dispatchEvent('click');
  await page.evaluate(() => navigator.locks.request('planner', () => undefined));
  await page.clock.runFor(1000);
  expect(await app.rung()).toEqual(['Oven']);
});

test('12. delete all data', async ({ app, page }) => {
  await app.begin({
    tasks: [
      aReminder('Call', '2027-03-10T11:00'),
      aTask('Done', { status: 'done', completedAt: '2027-03-09T10:00:00-05:00' }),
    ],
    goals: [aGoal('Thesis')],
    habits: [aHabit('Read', { reminderTime: '11:00' })],
  });
  await app.press('Settings', 'Delete all data', 'Delete everything', 'Back');
  await page.clock.fastForward('02:00:00');
  expect(await app.rung()).toEqual([]);
  await app.reload();
  const emptyStates = {
    Today: 'Nothing planned — add a task or block.',
    Tasks: 'No tasks yet',
    'Goals & Habits': 'No goals yet',
    Insights: 'Complete tasks or focus sessions to see insights.',
  };
  for (const [tab, text] of Object.entries(emptyStates)) {
    await app.tab(tab);
    await expect(app.text(text)).toBeVisible();
  }
});
