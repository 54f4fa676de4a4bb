import { aBlock, aSeries, aTask, repeating } from '@/testing/records';
import { expect, test } from './planner';

const today = (...titles) => ({ tasks: titles.map((title) => aTask(title, { dueAt: '2027-03-10' })) });
const many = today(...Array.from({ length: 300 }, (_, index) => `Task ${index}`));
const leftEdges = (page) =>
  page
    .getByRole('checkbox', { name: /^Task/ })
    .evaluateAll((rows) => [...new Set(rows.map((row) => row.getBoundingClientRect().x))]);

test('a scroll that drifts sideways, and a short swipe, complete nothing', async ({ app }) => {
  await app.begin(many);
  await app.drag(app.text('Task 1'), { x: 100, y: 240 });
  await app.swipe('Task 2', 60);
  await app.drag(app.text('Task 7'), { x: 100, y: -240 });
  await expect(app.text('Task 0')).not.toBeInViewport();
  await app.reload();
  await app.tab('Tasks');
  await expect(app.button('Today, 300')).toBeVisible();
});

test('the undo bar names each swiped task, covers neither the tabs nor the +, and undoes both', async ({
  app,
  page,
}) => {
  await app.begin(today('Post parcel', 'Oil hinge'));
  for (const title of ['Post parcel', 'Oil hinge']) {
    await app.swipe(title);
    await expect(app.text(`Done: “${title}”`)).toBeVisible();
  }
  for (const control of [app.button('Add'), page.getByRole('tab', { name: 'Today' })])
    await control.tap({ trial: true });
  await app.press('Undo', 'Undo');
  await expect(page.getByRole('checkbox', { checked: false })).toHaveCount(2);
});

test('a swipe to the left offers Reschedule and Delete, on one row at a time', async ({ app }) => {
  await app.begin(today('Call', 'Write'));
  await app.swipe('Write', -140);
  await expect(app.button('Delete')).toBeVisible();
  await app.swipe('Call', -100);
  await expect(app.button('Reschedule')).toHaveCount(1);
  await app.press('Reschedule', 'Tomorrow, Thu, Mar 11');
  await expect(app.text('Moved to Tomorrow: “Call”')).toBeVisible();
  await app.swipe('Write', -140);
  await app.press('Delete');
  expect((await app.exported()).tasks).toMatchObject([{ title: 'Call', dueAt: '2027-03-11' }]);
});

test('holding a row selects it, swipes then do nothing, and Escape closes a dialog before the selection', async ({
  app,
  page,
}) => {
  await app.begin(today('Call', 'Write', 'Read'));
  await app.drag(app.text('Call'), { holdMs: 800 });
  await app.swipe('Read');
  await app.tap(app.text('Write'));
  await expect(app.text('2 selected')).toBeVisible();
  await app.press('Move selected');
  await expect(app.text('Move 2 tasks')).toBeVisible();
  await page.keyboard.press('Escape');
  await expect(app.text('Move 2 tasks')).toBeHidden();
  await expect(app.text('2 selected')).toBeVisible();
  await page.keyboard.press('Escape');
  await expect(app.button('Add')).toBeVisible();
  await expect(page.getByRole('checkbox', { checked: false })).toHaveCount(3);
});

test('the fullest menu fits a small phone', async ({ app, page }) => {
  await page.setViewportSize({ width: 360, height: 640 });
  const title = 'Water the plants on the balcony and in the hall';
  await app.begin({ tasks: [aSeries(title, '2027-03-10T09:00', 'day')] });
  await app.press(`Actions for ${title}`);
  for (const name of ['Later today, 1:00 PM', 'Skip this one', 'Cancel'])
    await expect(app.button(name)).toBeInViewport({ ratio: 1 });
});

for (const tab of ['Today', 'Tasks']) {
  test(`on ${tab}, the rows below a finished task glide up, and back on Undo`, async ({ app, page }) => {
    await app.begin(today('A', 'B', 'C', 'D', 'E'));
    await app.tab(tab);
    // A row that is moved in the document loses its glide, so this waits for each to end.
    await page.evaluate(() =>
      addEventListener('transitionend', ({ propertyName, target }) => {
        const row = propertyName === 'top' && target.querySelector('[role=checkbox]');
        if (row) window.glided?.add(row.ariaLabel);
      }),
    );
    for (const control of [app.row('B'), app.button('Undo')]) {
      await page.evaluate(() => void (window.glided = new Set()));
      await app.tap(control);
      await expect.poll(() => page.evaluate(() => [...window.glided].sort())).toEqual(['C', 'D', 'E']);
    }
  });
}

test('a recycled row does not inherit a swipe', async ({ app, page }) => {
  await app.begin(many);
  const resting = await leftEdges(page);
  await app.swipe('Task 1', -140);
  await app.swipe('Task 3');
  await app.swipe('Task 2', -140);
  await expect(app.button('Reschedule')).toHaveCount(1);
  await page.mouse.move(200, 400);
  await page.mouse.wheel(0, 4000);
  await expect(app.row('Task 62')).toBeVisible();
  await expect.poll(() => leftEdges(page)).toEqual(resting);
  await expect(app.button('Reschedule')).toBeHidden();
  expect(await page.getByRole('checkbox').count()).toBeLessThan(40);
});

test('searching a list that is scrolled keeps the field focused, and shows the first match', async ({
  app,
  page,
}) => {
  await app.begin(many);
  await app.tab('Tasks');
  await page.mouse.move(200, 400);
  await page.mouse.wheel(0, 4000);
  await expect(app.row('Task 62')).toBeVisible();
  await app.field('Search tasks').pressSequentially('task 2', { delay: 100 });
  await expect(app.field('Search tasks')).toHaveValue('task 2');
  await expect(app.row('Task 2')).toBeInViewport();
});

test('a swipe by mouse completes the task, and a short one does not open it', async ({ app, page }) => {
  await app.begin(today('Post parcel', 'Oil hinge'));
  for (const [title, distance] of [
    ['Oil hinge', 50],
    ['Post parcel', 130],
  ]) {
    await app.text(title).hover();
    const { x, y } = await app.text(title).boundingBox();
    await page.mouse.move(x + 20, y + 10);
    await page.mouse.down();
    await page.mouse.move(x + 20 + distance, y + 10, { steps: 10 });
    await page.mouse.up();
  }
  await expect(app.button('Done today, 1')).toBeVisible();
  await expect(app.text('Edit task')).toBeHidden();
});

test('Enter that ends a composition does not save', async ({ app, page, context }) => {
  await app.begin();
  await app.press('Add');
  await expect(app.field('New task')).toBeFocused();
  const input = await context.newCDPSession(page);
  await input.send('Input.imeSetComposition', { text: '買い物', selectionStart: 3, selectionEnd: 3 });
  await input.send('Input.dispatchKeyEvent', {
    type: 'rawKeyDown',
    key: 'Enter',
    windowsVirtualKeyCode: 229,
  });
  await input.send('Input.insertText', { text: '買い物' });
  await expect(app.field('New task')).toHaveValue('買い物');
  await page.keyboard.press('Enter');
  await page.keyboard.press('Enter');
  await app.press('Close');
  expect((await app.exported()).tasks).toMatchObject([{ title: '買い物' }]);
});

test('a draft survives a tap on the backdrop, and a pull on the handle', async ({ app, page }) => {
  await app.begin();
  await app.press('Add');
  await app.field('New task').fill('Half a thought');
  await app.button('Close').tap({ trial: true });
  await page.touchscreen.tap(100, 100);
  await expect(app.field('New task')).toBeHidden();
  await app.press('Add');
  await expect(app.field('New task')).toHaveValue('Half a thought');
  await app.drag(page.getByTestId('sheet handle'), { y: 350 });
  await expect(app.field('New task')).toBeHidden();
});

test.describe('the calendar', () => {
  const gym = (page) => page.getByRole('button', { name: /^Gym, .*Wednesday/ });

  test('a long press and drag moves a block by days and quarter hours; a plain drag scrolls', async ({
    app,
    page,
  }) => {
    await app.begin({
      blocks: [aBlock('Gym', '2027-03-10T09:00', '2027-03-10T10:00')],
      settings: { view: 'week' },
    });
    await app.tab('Calendar');
    await app.drag(gym(page), { y: 60 });
    await page.waitForTimeout(800);
    await app.drag(gym(page), { x: 50, y: 44, holdMs: 700 });
    await expect(page.getByRole('button', { name: /^Gym, 9:45\sAM – 10:45\sAM, Thursday/ })).toBeVisible();
  });

  test('dragging an occurrence asks which', async ({ app, page }) => {
    await app.begin({ blocks: [aBlock('Gym', '2027-03-01T09:00', '2027-03-01T10:00', repeating('daily'))] });
    await app.tab('Calendar');
    await app.drag(gym(page), { y: 112, holdMs: 700 });
    await app.press('All');
    expect((await app.exported()).blocks).toMatchObject([{ start: '2027-03-01T11:00:00-05:00' }]);
  });

  test('a tap on a slot starts a block there, and a tap on a block opens it', async ({ app, page }) => {
    await app.begin();
    await app.tab('Calendar');
    const { y } = await app.text('1 PM').boundingBox();
    await page.touchscreen.tap(200, y + 45);
    await expect(page.getByLabel('Start time')).toHaveValue('13:30');
    await app.field('Title').fill('Gym');
    await app.press('Save');
    await app.tap(gym(page));
    await expect(app.text('Edit block')).toBeVisible();
  });
});
