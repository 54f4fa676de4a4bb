import { readFileSync } from 'node:fs';
import { test as base, expect } from '@playwright/test';
import { DOUBLE_TAP_MS, isDoubleTap } from '@/components/taps/tap';
import { writeExport } from '@/domain/backup/writeExport';
import { serveBuild } from '@/scripts/browser';
import { NOW, at, dataWith } from '@/testing/records';

export { expect };

/** Keeps the real Notification, and notes each one that is shown. */
function recordNotifications() {
  window.rung = [];
  window.Notification = new Proxy(Notification, {
    construct(Real, parts) {
      const notification = new Real(...parts);
      window.rung.push(notification);
      return notification;
    },
  });
}

function recordTaps() {
  const record = ({ clientX, clientY, timeStamp }) =>
    (window.lastTap = { x: clientX, y: clientY, at: timeStamp });
  addEventListener('click', record, true);
}

/** Taps as a person who means it: not so soon after a tap on the same spot that the two make a double tap. */
async function tap(target) {
  await target.tap({ trial: true });
  const [last, next] = await target.evaluate((element) => {
    const { x, y, width, height } = element.getBoundingClientRect();
    return [window.lastTap, { x: x + width / 2, y: y + height / 2, at: performance.now() + 1 }];
  });
  if (last && isDoubleTap(last, next)) await target.page().waitForTimeout(DOUBLE_TAP_MS);
  await target.tap();
}

/** Runs in the page. Styles are added as screens load, so it is called on each. */
export function enlargeText() {
  const rules = [...document.styleSheets].flatMap((sheet) => [...sheet.cssRules]);
  for (const { style } of rules.filter(({ selectorText }) => selectorText?.startsWith('.r-'))) {
    for (const size of ['fontSize', 'lineHeight'])
      if (/^[\d.]+px$/.test(style[size])) style[size] = `calc(${style[size]} * 1.5)`;
  }
}

export function drive(page) {
  const button = (name) => page.getByRole('button', { name, exact: true });
  const app = {
    page,
    button,
    tap,
    radio: (name) => page.getByRole('radio', { name, exact: true }),
    row: (name) => page.getByRole('checkbox', { name, exact: true }),
    field: (name) => page.getByRole('textbox', { name, exact: true }),
    text: (text) => page.getByText(text, { exact: true }).filter({ visible: true }),
    tab: (name) => tap(page.getByRole('tab', { name })),
    rung: () => page.evaluate(() => window.rung.map(({ title }) => title)),
    async press(...names) {
      for (const name of names) await tap(button(name));
    },
    async offer(text) {
      const [chooser] = await Promise.all([
        page.waitForEvent('filechooser'),
        app.press('Restore from export'),
      ]);
      await chooser.setFiles({ name: 'my backup.txt', mimeType: 'text/plain', buffer: Buffer.from(text) });
    },
    offerData: (records) => app.offer(writeExport(dataWith(records), at(NOW)).text),
    /** Gets past the welcome card, with `records` restored from an export. */
    async begin(records = undefined) {
      await app.press('Skip');
      if (!records) return;
      await app.press('Settings');
      await app.offerData(records);
      await app.press('Replace', 'Back');
    },
    async capture(...lines) {
      await app.press('Add');
      await expect(app.field('New task')).toBeFocused();
      for (const line of lines) {
        await page.keyboard.type(line);
        await page.keyboard.press('Enter');
      }
      await expect(page.getByText(/^Added(?: to|, due)/)).toBeVisible();
      await app.press('Close');
    },
    /** Waits for every write to land: the app holds this lock while it writes. */
    async reload(options = undefined) {
      await page.evaluate(() => navigator.locks.request('planner', () => undefined));
      await page.reload(options);
    },
    async exported() {
      await app.press('Settings');
      const [download] = await Promise.all([page.waitForEvent('download'), app.press('Export data')]);
      await app.press('Back');
      return JSON.parse(readFileSync(await download.path(), 'utf8'));
    },
    /** A real touch, through the browser's own input. */
    async drag(target, { x = 0, y = 0, holdMs = 0, beforeRelease = undefined }) {
      await target.tap({ trial: true });
      const box = await target.boundingBox();
      const touch = await page.context().newCDPSession(page);
      const pointAt = (share) => [
        { x: box.x + box.width / 2 + x * share, y: box.y + box.height / 2 + y * share },
      ];
      await touch.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints: pointAt(0) });
      await page.waitForTimeout(holdMs);
      for (let step = 1; step <= 16; step += 1) {
        await touch.send('Input.dispatchTouchEvent', { type: 'touchMove', touchPoints: pointAt(step / 16) });
      }
      await beforeRelease?.();
      await touch.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
    },
    swipe: (title, x = 130) => app.drag(app.text(title), { x }),
  };
  return app;
}

/** Every test also proves that the page threw nothing, and asked for nothing beyond its own origin. */
export const test = base.extend({
  origin: [
    async ({ browserName: _browserName }, provide) => provide(await serveBuild()),
    { scope: 'worker' },
  ],
  app: async ({ context, page, origin }, provide) => {
    const faults = [];
    context.on('weberror', (error) => faults.push(error.error().message));
    // The test clock only logs what a timer throws.
    context.on('console', (message) => message.type() === 'error' && faults.push(message.text()));
    await context.route(
      (url) => url.origin !== origin,
      (route) => {
        faults.push(route.request().url());
        return route.abort();
      },
    );
    await context.clock.install({ time: at(NOW) });
    await context.addInitScript(recordNotifications);
    await context.addInitScript(recordTaps);
    await page.goto(origin);
    await provide(drive(page));
    expect(faults).toEqual([]);
  },
});
