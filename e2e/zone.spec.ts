import { aReminder } from '@/testing/records';
import { expect, test } from './planner';

// Chromium takes one override of the zone at a time, and this test sets its own.
test.use({ timezoneId: async ({ browserName: _browserName }, provide) => provide(undefined) });

test('a new time zone loses nothing typed in an editor, and moves no time', async ({
  app,
  context,
  page,
}) => {
  const device = await context.newCDPSession(page);
  const setZone = (timezoneId) => device.send('Emulation.setTimezoneOverride', { timezoneId });
  await setZone('America/New_York');
  await page.reload();
  const task = aReminder('Call', '2027-03-10T15:00');
  await app.begin({ tasks: [task] });
  await app.tap(page.getByRole('button', { name: /^Edit Call/ }));
  await app.field('Title').fill('Call the vet');
  await app.field('Notes').fill('Ask about the diet');

  await setZone('America/Chicago');
  await Promise.all([
    page.waitForEvent('load'),
    page.evaluate(() => void document.dispatchEvent(new Event('visibilitychange'))),
  ]);
  await expect(app.field('Title')).toHaveValue('Call the vet');
  await expect(app.field('Notes')).toHaveValue('Ask about the diet');
  expect(await page.evaluate(() => sessionStorage.length)).toBe(0);
  await app.press('Save');
  await expect(page.getByRole('button', { name: /^Edit Call the vet, Next, 2:00/ })).toBeVisible();
  expect((await app.exported()).tasks).toMatchObject([{ notes: 'Ask about the diet', dueAt: task.dueAt }]);
});
