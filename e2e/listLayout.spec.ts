import { aBlock, aHabit, aReminder, aSeries, aTask } from '@/testing/records';
import { enlargeText, expect, test } from './planner';

const TODAY = '2027-03-10';
const errands = (count, fields = {}) =>
  Array.from({ length: count }, (_, index) => aTask(`Task ${index + 10}`, { dueAt: TODAY, ...fields }));

/** Runs in the page. The rows of which no part is off screen or under something else. */
const wholeRows = (controls) =>
  controls
    .filter((control) => {
      const row = control.ariaLabel.endsWith('Meeting') ? control : control.parentElement;
      const { left, right, top, bottom } = row.getBoundingClientRect();
      // Clear of the rounded corners.
      for (let x = left + 20; x < right - 20; x += 8)
        for (const y of [top + 1, (top + bottom) / 2, bottom - 1])
          if (!row.contains(document.elementFromPoint(x, y))) return false;
      return true;
    })
    .map(({ ariaLabel }) => ariaLabel);

/** The list learns its rows' heights as it goes, so one scroll may fall short. */
async function scrollToEnd(page) {
  const list = await page
    .getByRole('checkbox', { name: /^Task/ })
    .first()
    .evaluateHandle((node) => {
      while (getComputedStyle(node).overflowY !== 'auto') node = node.parentElement;
      return node;
    });
  await expect(async () => {
    await list.evaluate((node) => (node.scrollTop = node.scrollHeight));
    await page.waitForTimeout(400);
    expect(
      await list.evaluate((node) => node.scrollHeight - node.scrollTop - node.clientHeight),
    ).toBeLessThan(1);
  }).toPass();
}

for (const [width, height, least] of [
  [390, 844, 5],
  [360, 640, 3],
]) {
  test.describe(`at ${width}×${height}`, () => {
    test.use({ viewport: { width, height } });

    test(`${least} rows show whole with a plan, a meeting and a deadline warning`, async ({ app, page }) => {
      await app.begin({
        tasks: [
          aTask('Grant application', { dueAt: '2027-03-11', isDeadline: true, estimateMin: 1080 }),
          ...errands(4, { estimateMin: 30 }),
        ],
        blocks: [aBlock('Review', `${TODAY}T11:00`, `${TODAY}T12:00`, { kind: 'meeting' })],
        habits: [aHabit('Read'), aHabit('Stretch')],
      });
      await app.press('Plan my day', 'Accept plan');
      await expect(app.button('Undo')).toBeVisible();
      await app.reload();
      await expect(page.getByRole('button', { name: /^At risk/ })).toBeInViewport({ ratio: 1 });
      await expect(app.button('Start focus')).toBeInViewport({ ratio: 1 });
      const rows = page.getByRole('button', { name: /^Edit |, Meeting$/ });
      await expect.poll(async () => (await rows.evaluateAll(wholeRows)).length).toBeGreaterThanOrEqual(least);
    });

    for (const tab of ['Today', 'Tasks']) {
      test(`nothing lies under the + at the end of ${tab}`, async ({ app, page }) => {
        await app.begin({ tasks: errands(20), habits: [aHabit('Read')] });
        await app.tab(tab);
        await scrollToEnd(page);
        const last = tab === 'Today' ? app.row('Read') : app.row('Task 29');
        await expect(last).toBeInViewport({ ratio: 1 });
        const box = await last.boundingBox();
        expect(box.y + box.height).toBeLessThanOrEqual((await app.button('Add').boundingBox()).y);
      });

      test(`the last row of ${tab} can be selected with the undo bar up`, async ({ app, page }) => {
        await app.begin({ tasks: errands(20) });
        await app.tab(tab);
        // A deletion on Today, and a copy on Tasks, put no new section under the last row.
        await app.press('Actions for Task 10', tab === 'Today' ? 'Delete' : 'Duplicate');
        await app.press('Actions for Task 11', 'Select');
        await scrollToEnd(page);
        const last = page.getByRole('checkbox', { name: /^Task/ }).last();
        expect(await last.evaluateAll(wholeRows)).toHaveLength(1);
        await expect(app.button('Undo')).toBeVisible();
        await app.tap(last);
        await expect(app.text('2 selected')).toBeVisible();
      });
    }

    test('Undo stays under the finger when the step before it has more to say', async ({ app, page }) => {
      const tasks = [aReminder('Call', '2027-03-09T09:00'), ...errands(1)];
      await app.begin({ tasks });
      await app.press('Move all to today');
      await app.tap(app.row('Task 10'));
      await expect(app.text('Done: “Task 10”')).toBeVisible();
      const undo = app.button('Undo');
      await undo.tap({ trial: true });
      const place = await undo.boundingBox();
      await app.press('Undo');
      await expect(page.getByText(/Ring instead/)).toBeVisible();
      expect(await undo.boundingBox()).toEqual(place);
      await app.press('Undo');
      expect((await app.exported()).tasks).toMatchObject(tasks);
    });

    test('with large text, the labels of the row menu keep apart', async ({ app, page }) => {
      await app.begin({ tasks: [aSeries('Bins', TODAY, 'week')] });
      await app.press('Actions for Bins');
      await page.evaluate(enlargeText);
      await app.button('Duplicate').tap({ trial: true });
      const boxes = [];
      for (const label of ['Select', 'Start focus', 'Duplicate', 'Skip this one', 'Delete'])
        boxes.push({
          label,
          ...(await page.getByRole('dialog').getByText(label, { exact: true }).boundingBox()),
        });
      const runsInto = (a, b) => b && b.y < a.y + a.height && b.x < a.x + a.width + 8;
      expect(boxes.filter((box, index) => runsInto(box, boxes[index + 1]))).toEqual([]);
    });
  });
}

test('overdue and missed rows are tinted red', async ({ app }) => {
  await app.begin({
    tasks: [aTask('Old', { dueAt: '2027-03-08' }), aReminder('Call', `${TODAY}T09:00`), ...errands(1)],
  });
  const isRed = (title) =>
    app.row(title).evaluate(({ parentElement }) => {
      const [red, green, blue] = getComputedStyle(parentElement).backgroundColor.match(/\d+/g).map(Number);
      return red > Math.max(green, blue);
    });
  expect(await Promise.all(['Old', 'Call', 'Task 10'].map(isRed))).toEqual([true, true, false]);
});
