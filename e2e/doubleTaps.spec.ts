import { aGoal, aHabit, aReminder, aTask } from '@/testing/records';
import { expect, test } from './planner';

const today = (...titles) => ({ tasks: titles.map((title) => aTask(title, { dueAt: '2027-03-10' })) });

async function centreOf(target) {
  // Lets a sheet come to rest.
  await target.page().clock.runFor(1000);
  await target.scrollIntoViewIfNeeded();
  const { x, y, width, height } = await target.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

/** Real touches at one spot. The page's clock moves by exactly `gapMs` between them, however busy the machine is. */
async function tapsAt(page, { x, y }, gapMs, count = 2) {
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 2000);
  for (let tap = 0; tap < count; tap += 1) {
    // A finger never comes down on quite the same pixel.
    await page.touchscreen.tap(x + (tap % 2) * 3, y);
    // Writes and CSS animations go by the real clock.
    await page.waitForTimeout(gapMs);
    await page.clock.runFor(gapMs);
  }
  await page.clock.runFor(1000);
  await page.clock.resume();
}

for (const gapMs of [120, 300]) {
  const doubleTap = async (target) => tapsAt(target.page(), await centreOf(target), gapMs);

  /** Sizes the window so that `answer` will appear right under the finger that taps `opener`. */
  async function doubleTapOverAnswer(app, opener, answer) {
    const { page } = app;
    const answerButton = page.getByRole('dialog').getByRole('button', { name: answer, exact: true });
    await app.press(opener);
    const { width, height } = page.viewportSize();
    const aboveBottom = height - (await centreOf(answerButton)).y;
    await page.keyboard.press('Escape');
    await expect(answerButton).toBeHidden();
    const top = await app.button(opener).evaluate((element) => {
      for (let parent = element; parent; parent = parent.parentElement) parent.scrollTop = 0;
      const { y, height } = element.getBoundingClientRect();
      return y + height / 2;
    });
    await page.setViewportSize({ width, height: Math.round(top + aboveBottom) });
    const spot = await centreOf(app.button(opener));
    await tapsAt(page, spot, gapMs);
    await expect(answerButton).toBeVisible();
    expect(Math.abs((await centreOf(answerButton)).y - spot.y)).toBeLessThan(20);
    await page.keyboard.press('Escape');
  }

  test.describe(`two taps ${gapMs} ms apart`, () => {
    test('on a circle finish one task, and leave the next one its reminder', async ({ app, page }) => {
      await app.begin({
        tasks: [aReminder('Call', '2027-03-10T11:00'), aReminder('Write', '2027-03-10T11:01')],
      });
      await doubleTap(app.row('Call'));
      await expect(app.button('Done today, 1')).toBeVisible();
      await page.clock.fastForward('01:05:00');
      await expect.poll(app.rung).toEqual(['Write']);
    });

    test('on Delete all data only ask', async ({ app }) => {
      await app.begin(today('Call'));
      await app.press('Settings');
      await doubleTapOverAnswer(app, 'Delete all data', 'Delete everything');
      await app.press('Back');
      await expect(app.row('Call')).toBeVisible();
    });

    test("on a category's bin only ask", async ({ app }) => {
      await app.begin({ categories: [{ id: 'lab', name: 'Lab', colour: '#6366F1' }] });
      await app.press('Settings');
      await doubleTapOverAnswer(app, 'Delete Lab', 'Delete');
      await expect(app.button('Delete Lab')).toBeVisible();
    });

    for (const [noun, list, records] of [
      ['habit', 'Habits', { habits: [aHabit('Read')] }],
      ['goal', 'Goals', { goals: [aGoal('Read')] }],
    ]) {
      test(`on Delete ${noun} only ask`, async ({ app, page }) => {
        await page.setViewportSize({ width: 375, height: 667 });
        await app.begin(records);
        await app.tab('Goals & Habits');
        await app.tap(app.radio(list));
        await app.tap(app.text('Read'));
        await app.press(`Edit ${noun}`);
        await doubleTapOverAnswer(app, `Delete ${noun}`, /^Delete/);
        await expect(app.button(`Delete ${noun}`)).toBeVisible();
      });
    }

    test('on ⋮, and on Pick a date, choose no day', async ({ app }) => {
      await app.begin(today('A', 'B', 'C', 'D', 'E', 'F'));
      await doubleTap(app.button('Actions for E'));
      await doubleTap(app.button('Pick a date'));
      await expect(app.button('Next month')).toBeVisible();
      await app.press('Cancel');
      await expect(app.page.getByRole('checkbox', { checked: false })).toHaveCount(6);
    });

    test('on Undo take back one step', async ({ app }) => {
      await app.begin();
      await app.capture('First today', 'Second today');
      await doubleTap(app.button('Undo'));
      expect((await app.exported()).tasks).toMatchObject([{ title: 'First' }]);
    });

    test("on a chip's × remove one chip", async ({ app, page }) => {
      await app.begin();
      await app.press('Add');
      await app.field('New task').fill('Call !high #lab');
      const removals = page.getByRole('button', { name: /^Remove / });
      await expect(removals).toHaveCount(3);
      await doubleTap(app.button('Remove priority: High'));
      await expect(removals).toHaveCount(2);
    });

    test('on Save do not open Settings', async ({ app, page }) => {
      await app.begin(today('Call'));
      await app.tap(page.getByRole('button', { name: /^Edit Call/ }));
      await app.field('Title').fill('Call back');
      await doubleTap(app.button('Save'));
      await expect(app.row('Call back')).toBeVisible();
      await expect(app.button('Export data')).toBeHidden();
    });

    test('on Start run the timer, and on Skip skip one interval', async ({ app, page }) => {
      await app.begin();
      await app.press('Start focus');
      await doubleTap(app.button('Start'));
      await expect(app.button('Pause')).toBeVisible();
      await doubleTap(app.button('Skip'));
      await expect(page.getByRole('timer')).toContainText('Break');
    });

    test('leave open the sheet or dialog that the first one opened', async ({ app }) => {
      await app.begin(today('Call'));
      await doubleTap(app.button('Actions for Call'));
      await app.press('Cancel');
      await doubleTap(app.button('Add'));
      await expect(app.field('New task')).toBeVisible();
    });

    test('on a backdrop make no block in the slot behind it', async ({ app, page }) => {
      await app.begin();
      await app.tab('Calendar');
      await app.press('Add');
      await centreOf(app.button('Close'));
      await tapsAt(page, { x: 200, y: 350 }, gapMs);
      await expect(app.field('New task')).toBeHidden();
      await expect(app.field('Title')).toBeHidden();
    });
  });
}

test('ticking down a list at a normal pace finishes every task', async ({ app, page }) => {
  await app.begin(today('A', 'B', 'C', 'D'));
  await tapsAt(page, await centreOf(app.row('A')), 400, 3);
  await expect(app.button('Done today, 3')).toBeVisible();
});

test('quick taps on one spot step the month picker through a year', async ({ app, page }) => {
  await app.begin(today('Call'));
  await app.press('Actions for Call', 'Pick a date');
  await tapsAt(page, await centreOf(app.button('Next month')), 120, 12);
  await expect(app.text('March 2028')).toBeVisible();
});

test('a key press right after another counts', async ({ app, page }) => {
  await app.begin();
  await app.capture('First today', 'Second today');
  await app.button('Undo').focus();
  await page.keyboard.press('Enter');
  await page.keyboard.press('Enter');
  expect((await app.exported()).tasks).toEqual([]);
});
