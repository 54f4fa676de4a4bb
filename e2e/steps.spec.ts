import { aTask } from '@/testing/records';
import { expect, test } from './planner';

const handles = (page) => page.getByRole('button', { name: /^Move step/ });

/** The list takes no drag until it has measured its rows, and nothing on the page shows when that is. */
async function openOrder(app) {
  await app.press('Reorder steps');
  await expect(handles(app.page).first()).toBeVisible();
  await app.page.waitForTimeout(600);
}

test('steps are typed, pasted, ticked and moved by keyboard and by touch', async ({ app, page }) => {
  await app.begin({ tasks: [aTask('Shop', { dueAt: '2027-03-10' })] });
  await app.tap(page.getByRole('button', { name: /^Edit Shop/ }));
  await app.press('Add a step');
  await page.keyboard.type('Milk\nEggs\n');
  await page.keyboard.insertText('- Tea\n- Rice');
  await expect(app.field('Step 3')).toHaveValue('Tea');
  await expect(app.field('Step 5')).toBeFocused();
  await app.row('Eggs').press('Space');
  await expect(app.row('Eggs')).toBeChecked();

  await openOrder(app);
  await app.drag(app.button('Move step Milk'), { y: 135, holdMs: 50 });
  await expect(handles(page).nth(2)).toHaveAccessibleName('Move step Milk');
  await app.button('Move step Rice').press('Enter');
  await app.button('Move to top').press('Enter');
  await expect(app.button('Move to top')).toBeFocused();
  await app.press('Done');
  await expect(app.field('Step 1')).toHaveValue('Rice');
  await app.press('Save');
  const [{ steps }] = (await app.exported()).tasks;
  expect(steps).toMatchObject([
    { text: 'Rice' },
    { text: 'Eggs', isDone: true },
    { text: 'Tea' },
    { text: 'Milk' },
  ]);
});

test('a step that is held at the edge of a long list scrolls it', async ({ app, page }) => {
  const steps = Array.from({ length: 30 }, (_, index) => ({
    id: `s${index}`,
    text: `Item ${index + 1}`,
    isDone: false,
  }));
  await app.begin({ tasks: [aTask('Shop', { dueAt: '2027-03-10', steps })] });
  await app.tap(page.getByRole('button', { name: /^Edit Shop/ }));
  await openOrder(app);
  const handle = app.button('Move step Item 1');
  await handle.tap({ trial: true });
  await expect(app.button('Move step Item 20')).not.toBeInViewport();
  const from = await handle.boundingBox();
  await app.drag(handle, {
    y: page.viewportSize().height - from.y - from.height,
    beforeRelease: () => expect(app.button('Move step Item 30')).toBeInViewport({ ratio: 1 }),
  });
  await app.press('Done');
  await expect(app.field('Step 1')).toHaveValue('Item 2');
  await app.press('Save');
  const [saved] = (await app.exported()).tasks;
  expect(saved.steps.findIndex(({ text }) => text === 'Item 1')).toBeGreaterThan(25);
});
