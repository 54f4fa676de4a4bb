import { deepStrictEqual } from 'node:assert';
import { sampleData } from '@/bench/sampleData';
import { writeExport } from '@/domain/backup/writeExport';
import { NOW, aReminder, aTask, at } from '@/testing/records';
import { drive, expect, test } from './planner';

test('ten years are restored from a file saved on Windows, reopen, and export unchanged', async ({ app }) => {
  const file = JSON.parse(writeExport(sampleData(3652, at(NOW)), at(NOW)).text);
  await app.begin();
  await app.press('Settings');
  await app.offer(`\uFEFF${JSON.stringify(file, null, 1).replaceAll('\n', '\r\n')}`);
  await app.press('Replace');
  await expect(app.button('Replace')).toBeHidden();
  await app.reload();
  deepStrictEqual({ ...(await app.exported()), exportedAt: file.exportedAt }, file);
});

test('a foreign file is refused with its cause, and changes nothing', async ({ app, page }) => {
  await app.begin({ tasks: [aTask('Kept')] });
  await app.press('Settings');
  await app.offer('title,due\nMilk,today');
  await expect(page.getByText(/not an export from this planner/)).toBeInViewport();
  await app.press('Back');
  expect((await app.exported()).tasks).toMatchObject([{ title: 'Kept' }]);
});

test('two tabs show each other’s changes, and lose nothing', async ({ app, context, origin }) => {
  await app.begin();
  await app.capture('Before');
  const other = drive(await context.newPage());
  await other.page.goto(origin);
  await Promise.all([app.capture('One a', 'One b', 'One c'), other.capture('Two a', 'Two b', 'Two c')]);
  await other.row('Before').tap();
  async function showsAll({ button, page }) {
    await expect(button('Done today, 1')).toBeVisible();
    await expect(page.getByRole('checkbox', { name: /^(One|Two) / })).toHaveCount(6);
  }
  for (const tab of [app, other]) await showsAll(tab);
  await app.reload();
  await showsAll(app);
});

test('a write that the browser refuses keeps the text, and takes back a swipe', async ({ app, page }) => {
  await app.begin({ tasks: [aTask('Post parcel', { dueAt: '2027-03-10' })] });
  await page.evaluate(() => {
    IDBObjectStore.prototype.put = () => {
      throw new DOMException('Full', 'QuotaExceededError');
    };
  });
  await app.swipe('Post parcel');
  await expect(app.text("Couldn't save, try again")).toBeVisible();
  await expect(app.row('Post parcel')).toBeInViewport();
  await expect(app.row('Post parcel')).not.toBeChecked();
  await app.press('Add');
  await app.field('New task').fill('Call the bank');
  await app.press('Add task');
  await expect(app.text("Couldn't save, try again")).toBeVisible();
  await expect(app.field('New task')).toHaveValue('Call the bank');
});

test('lists roll over at midnight with no tap', async ({ app, page }) => {
  await app.begin();
  await app.capture('Water ferns today');
  await page.clock.fastForward('14:00:00');
  await expect(app.button('Edit Water ferns, Yesterday, late')).toBeVisible();
  await expect(app.button('Move all to today')).toBeVisible();
});

test.describe('in Chicago, in British English', () => {
  test.use({ timezoneId: 'America/Chicago', locale: 'en-GB' });

  test('a task made for 15:00 in New York shows 14:00', async ({ app }) => {
    await app.begin({ tasks: [aReminder('Call', '2027-03-10T15:00')] });
    await expect(app.button('Edit Call, Next, 14:00, reminder set')).toBeVisible();
  });
});
