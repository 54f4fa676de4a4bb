import { aTask } from '@/testing/records';
import { expect, test } from './planner';

/** A lecture each Wednesday from `hour` for two hours, and an all-day event that takes no time. */
const timetable = (hour) =>
  `BEGIN:VCALENDAR
VERSION:2.0
PRODID:-//Example//Timetable//EN
X-WR-CALNAME:Spring term
BEGIN:VEVENT
UID:optics@example.com
SUMMARY:Optics <b>lab</b>
LOCATION:Hall B\\, second floor
DTSTART;TZID=America/New_York:20270303T${hour}0000
DURATION:PT2H
RRULE:FREQ=WEEKLY;COUNT=10
END:VEVENT
BEGIN:VEVENT
UID:open-day@example.com
SUMMARY:Open day
DTSTART;VALUE=DATE:20270310
END:VEVENT
END:VCALENDAR
`.replaceAll('\n', '\r\n');
/** The start of a zip, with bytes that are not UTF-8. */
const ZIP = Buffer.from('504b0304140000000800a1b26a5effd9c3e0', 'hex');

async function add(app, content, name = 'timetable.ics') {
  const [chooser] = await Promise.all([
    app.page.waitForEvent('filechooser'),
    app.press('Add a calendar file'),
  ]);
  await chooser.setFiles({ name, mimeType: 'application/octet-stream', buffer: Buffer.from(content) });
}
const lecture = (app) => app.page.getByRole('button', { name: /^Optics/ });

/** Ends in Settings. From 10:00 to 18:00, less lunch, the day has 7 h 30 min without the lecture. */
async function beginWithTimetable(app) {
  await app.begin({ tasks: [aTask('Write', { dueAt: '2027-03-10', estimateMin: 60 })] });
  await app.press('Settings');
  await add(app, timetable(14));
  await expect(app.text(/^Added “Spring term”: 2 events/)).toBeVisible();
}

test('a calendar file shows on Today and Calendar, outlasts a reload, is replaced, and is removed', async ({
  app,
}) => {
  await beginWithTimetable(app);
  await app.press('Back');
  await expect(app.text('Optics <b>lab</b>')).toBeVisible();
  await expect(app.text('1 h of work, 5 h 30 min free')).toBeVisible();
  await app.tab('Calendar');
  await expect(app.button('Open day')).toBeVisible();
  await expect(lecture(app)).toHaveAccessibleName(/2:00.+4:00\sPM, Wednesday.+From your calendar/);
  await app.tap(lecture(app));
  await expect(app.text('Hall B, second floor')).toBeVisible();
  await app.press('Close');

  await app.reload();
  await expect(lecture(app)).toHaveAccessibleName(/Next, 2\b.+4\b.+PM/);

  await app.press('Settings');
  await add(app, timetable(15), 'timetable (1).ics');
  await expect(app.text(/^Updated “Spring term”/)).toBeVisible();
  await expect(app.text('Spring term')).toHaveCount(1);
  await app.press('Back');
  await expect(lecture(app)).toHaveCount(1);
  await expect(lecture(app)).toHaveAccessibleName(/Next, 3\b.+5\b.+PM/);

  await app.press('Settings', 'Remove calendar Spring term', 'Remove calendar');
  await expect(app.text(/Spring term/)).toHaveCount(0);
  await app.reload();
  await expect(app.text('1 h of work, 7 h 30 min free')).toBeVisible();
  await expect(app.text(/Optics|Open day/)).toHaveCount(0);
});

test('a zip is refused with its cause, and changes nothing', async ({ app }) => {
  await beginWithTimetable(app);
  await app.press('Back');
  const { calendars, events } = await app.exported();
  expect([calendars.length, events.length]).toEqual([1, 2]);
  await app.press('Settings');
  await add(app, ZIP, 'timetable.ical.zip');
  await expect(app.text(/^This is a zip file\. Unpack it.+Nothing was changed\.$/)).toBeInViewport();
  await app.press('Back');
  expect(await app.exported()).toMatchObject({ calendars, events });
});

for (const colorScheme of ['light', 'dark']) {
  test.describe(colorScheme, () => {
    test.use({ colorScheme });

    test('axe finds nothing on the screens that show a calendar', async ({ app, page }) => {
      await page.addScriptTag({ path: require.resolve('axe-core/axe.min.js') });
      const found = [];
      async function check(screen, sign) {
        await expect(sign).toBeVisible();
        // Contrast is wrong while something fades in.
        await page.waitForTimeout(400);
        const { violations } = await page.evaluate(() => window.axe.run({ resultTypes: ['violations'] }));
        for (const { id, nodes } of violations)
          found.push(...nodes.map(({ html }) => `${screen}: ${id}: ${html.slice(0, 120)}`));
      }
      await beginWithTimetable(app);
      await check('settings', app.text('Spring term'));
      await add(app, ZIP, 'timetable.zip');
      await check('refusal', app.text(/^This is a zip file/));
      await app.press('Remove calendar Spring term');
      await check('removal', app.button('Remove calendar'));
      await app.press('Cancel', 'Back');
      await check('today', lecture(app));
      await app.tap(lecture(app));
      await check('event', app.text('Hall B, second floor'));
      await app.press('Close');
      await app.tab('Calendar');
      await check('day', app.button('Open day'));
      await app.tap(app.radio('Week'));
      await check('week', lecture(app));
      // The tab bar is in no landmark, with or without a calendar.
      expect(found.filter((line) => !line.includes('region: <div role="tablist"'))).toEqual([]);
    });
  });
}
