import { aTask } from '@/testing/records';
import { expect, test } from './planner';

const titles = (first, count) => Array.from({ length: count }, (_, index) => `Task ${first + index}`);
const today = (count) => ({
  tasks: titles(100, count).map((title) => aTask(title, { dueAt: '2027-03-10' })),
});

/** Tab passes these rows in turn, and the document, which a screen reader follows, has all rows as shown. */
async function expectOrder({ page, row }, [first, ...others]) {
  const isInOrder = (rows) =>
    rows
      .map((one) => one.getBoundingClientRect().y)
      .every((y, index, all) => index === 0 || y > all[index - 1]);
  await expect(row(first)).toBeInViewport();
  await expect.poll(() => page.getByRole('checkbox', { name: /^Task/ }).evaluateAll(isInOrder)).toBe(true);
  await row(first).focus();
  for (const title of others) {
    // A row has its circle, its words and its menu.
    for (let stop = 0; stop < 3; stop += 1) await page.keyboard.press('Tab');
    await expect(row(title)).toBeFocused();
  }
}

for (const tab of ['Today', 'Tasks']) {
  test(`on ${tab}, rows are read in the order shown after scrolling`, async ({ app, page }) => {
    await app.begin(today(200));
    await app.tab(tab);
    await page.mouse.move(200, 400);
    await page.mouse.wheel(0, 4000);
    await expectOrder(app, titles(162, 25));
    await page.mouse.wheel(0, -10_000);
    await expectOrder(app, titles(100, 8));
  });

  test(`on ${tab}, rows are read in the order shown after a change`, async ({ app }) => {
    await app.begin(today(5));
    await app.tab(tab);
    await app.capture('Task of note today !high');
    await expectOrder(app, ['Task of note', ...titles(100, 5)]);
    await app.tap(app.row('Task 101'));
    await expectOrder(app, ['Task of note', 'Task 100', 'Task 102']);
    await app.press('Undo');
    await expectOrder(app, ['Task of note', ...titles(100, 5)]);
  });
}
