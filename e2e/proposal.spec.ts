import { aBlock, aTask, stamp } from '@/testing/records';
import { expect, test } from './planner';

const TODAY = '2027-03-10';
const forToday = (title, estimateMin, fields = {}) => aTask(title, { dueAt: TODAY, estimateMin, ...fields });
const aDay = () => ({
  tasks: [
    forToday('Draft the budget', 60, { priority: 3 }),
    forToday('Review slides', 30, { priority: 2 }),
    forToday('Email Sam', null, { priority: 1 }),
    aTask('Call the bank', { dueAt: stamp(`${TODAY}T15:00`), estimateMin: 30 }),
    aTask('Lab report', { dueAt: '2027-03-12', isDeadline: true, estimateMin: 180 }),
  ],
  blocks: [aBlock('Lecture', `${TODAY}T12:00`, `${TODAY}T13:30`, { kind: 'meeting' })],
});
const aCrowdedDay = () => ({
  tasks: [
    aTask('Grant application', { dueAt: stamp(`${TODAY}T12:00`), isDeadline: true, estimateMin: 240 }),
    ...Array.from({ length: 199 }, (_none, index) =>
      forToday(`Mark essay ${index + 1}`, index % 2 ? 45 : null),
    ),
  ],
});
const handles = (page) => page.getByRole('button', { name: /^Move task/ });
const handleNames = (page) =>
  handles(page).evaluateAll((all) => all.map(({ ariaLabel }) => ariaLabel.slice('Move task '.length)));

test('the proposal is put in order by touch and by keyboard, and saved in that order', async ({
  app,
  page,
}) => {
  await app.begin(aDay());
  await app.press('Plan my day', 'Reorder');
  await page.waitForTimeout(400);
  await app.drag(app.button('Move task Draft the budget'), { y: 135, holdMs: 50 });
  await expect
    .poll(() => handleNames(page))
    .toEqual(['Review slides', 'Email Sam', 'Draft the budget', 'Lab report']);
  // The lecture moves lunch to 11:30, so the first whole hour comes after both.
  await expect(page.getByText(/^1:30.PM – 2:30/)).toBeVisible();
  await page.waitForTimeout(400);
  await expect(app.button('Move up')).toBeHidden();

  await app.button('Move task Email Sam').press('Enter');
  await app.button('Move to top').press('Enter');
  await expect
    .poll(() => handleNames(page))
    .toEqual(['Email Sam', 'Review slides', 'Draft the budget', 'Lab report']);
  await expect(app.button('Move to top')).toBeFocused();

  await page.waitForTimeout(400);
  await app.press('Move task Review slides');
  await expect(app.text('Task 2 of 4')).toBeVisible();
  await app.press('Move down');
  await expect
    .poll(() => handleNames(page))
    .toEqual(['Email Sam', 'Draft the budget', 'Review slides', 'Lab report']);
  await page.waitForTimeout(400);
  await app.press('Done', 'Accept plan');
  await expect(app.button('Undo')).toBeVisible();
  const { blocks } = await app.exported();
  const titles = blocks.filter(({ byPlanner }) => byPlanner).map(({ title }) => title);
  // The report's share may take more than one sitting.
  expect([...new Set(titles)]).toEqual(['Email Sam', 'Draft the budget', 'Review slides', 'Lab report']);
});

test('an order dragged on Today holds after a restart', async ({ app, page }) => {
  await app.begin(aDay());
  await app.press('Reorder');
  await page.waitForTimeout(400);
  await app.drag(app.button('Move task Email Sam'), { y: -135 });
  const order = ['Email Sam', 'Draft the budget', 'Review slides', 'Lab report'];
  await expect.poll(() => handleNames(page)).toEqual(order);
  await app.reload();
  await app.press('Reorder');
  await expect.poll(() => handleNames(page)).toEqual(order);
});

test('with 200 tasks, what does not fit stays folded and Accept stays in view', async ({ app, page }) => {
  await app.begin(aCrowdedDay());
  await app.press('Plan my day');
  await expect(page.getByRole('button', { name: /^Does not fit/ })).toHaveAttribute('aria-expanded', 'false');
  expect(await page.getByRole('button', { name: /^Leave out/ }).count()).toBeLessThanOrEqual(32);
  await expect(app.button('Accept plan')).toBeInViewport();
  await app.press('Reorder');
  await expect(handles(page)).toHaveCount(30);
});

for (const colorScheme of ['light', 'dark']) {
  test.describe(colorScheme, () => {
    test.use({ colorScheme });

    test('axe finds nothing serious or critical in the proposal', async ({ app, page }) => {
      const { tasks, blocks } = aDay();
      await app.begin({
        tasks: [...tasks, aCrowdedDay().tasks[0], forToday('Clear the garage', 60 * 5)],
        blocks,
      });
      await page.addScriptTag({ path: require.resolve('axe-core/axe.min.js') });
      for (const button of ['Plan my day', 'Leave out Clear the garage', 'Reorder', 'Move task Email Sam']) {
        await app.press(button);
        await page.waitForTimeout(400);
        const { violations } = await page.evaluate(() => window.axe.run({ resultTypes: ['violations'] }));
        expect(
          violations.filter(({ impact }) => impact === 'serious' || impact === 'critical'),
          button,
        ).toEqual([]);
      }
    });
  });
}
