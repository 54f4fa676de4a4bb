import { expect, test } from './planner';

test('the reason for a refusal is in view when the row is at the bottom edge', async ({ app, page }) => {
  await app.begin();
  await app.press('Settings');
  await app.button('Restore from export').evaluate((row) => row.scrollIntoView({ block: 'end' }));
  await app.offer('Shopping list');
  await expect(page.getByText(/not an export.*Nothing was changed/)).toBeInViewport({ ratio: 1 });
});

test('a long label name leaves its buttons on screen', async ({ app }) => {
  const name = 'W'.repeat(30);
  await app.begin({ tags: [{ id: 'long', name }] });
  await app.press('Settings');
  const { x, width } = await app.button(`Delete ${name}`).boundingBox();
  expect(x + width).toBeLessThanOrEqual(390);
});

test('Settings says when the data was last exported, also after a restart', async ({ app, page }) => {
  await app.begin();
  await app.press('Settings');
  await expect(app.text('Not exported yet')).toBeVisible();
  await app.press('Export data');
  await expect(app.text('Last export: Today')).toBeVisible();
  await page.clock.fastForward('24:00:00');
  await app.reload();
  await app.press('Settings');
  await expect(app.text('Last export: Yesterday')).toBeVisible();
});

test('a failed export is told on screen, and does not count as a backup', async ({ app, page }) => {
  await app.begin();
  await app.press('Settings');
  await page.evaluate(() => {
    URL.createObjectURL = () => {
      throw new Error('Out of memory');
    };
  });
  await app.button('Export data').evaluate((row) => row.scrollIntoView({ block: 'end' }));
  await app.press('Export data');
  await expect(page.getByText(/^Couldn.t export/)).toBeInViewport({ ratio: 1 });
  await expect(app.text('Not exported yet')).toBeVisible();
});
