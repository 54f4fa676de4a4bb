import { expect, test } from './planner';

const SIX_CHIPS = 'Draft chapter tomorrow at 17:00 !high #thesis ~45m';
const ROOMS = {
  'a small phone': { width: 360, height: 640 },
  'the room above a keyboard': { width: 375, height: 667 - 260 },
};

async function typing(app, text) {
  await app.begin();
  await app.press('Add');
  await app.field('New task').fill(text);
}

for (const [room, size] of Object.entries(ROOMS)) {
  test(`in ${room}, Add task stays in view with six chips and the date choices`, async ({ app }) => {
    await app.page.setViewportSize(size);
    await typing(app, SIX_CHIPS);
    await expect(app.page.getByRole('button', { name: /^Remove / })).toHaveCount(6);
    await expect(app.button('Add task')).toBeInViewport({ ratio: 1 });
    await app.press('Date: Tomorrow');
    await expect(app.radio('No date')).toBeInViewport({ ratio: 1 });
    await expect(app.button('Add task')).toBeInViewport({ ratio: 1 });
    await app.tap(app.radio('Today'));
    await expect(app.field('New task')).toBeInViewport({ ratio: 1 });
  });
}

test('an arrow shows for as long as there are chips beyond the edge', async ({ app }) => {
  await typing(app, 'Read');
  const [arrow, last] = [app.button('Further choices'), app.button('Reminder')];
  await expect(arrow).toBeInViewport();
  await expect(last).not.toBeInViewport();
  await app.tap(arrow);
  await expect(app.button('Estimate')).toBeInViewport();
  await last.evaluate((chip) => chip.scrollIntoView({ inline: 'start', block: 'nearest' }));
  await expect(arrow).toBeHidden();
});

test('the field grows to show six lines, or a long title, and shrinks again', async ({ app }) => {
  await typing(app, 'Milk');
  const field = app.field('New task');
  const height = () => field.evaluate((area) => area.clientHeight);
  const short = await height();
  for (const text of ['Milk\nEggs\nTea\nRice\nOats\nJam', 'Ask about the long overdue parcel, '.repeat(5)]) {
    await field.fill(text);
    await expect.poll(height).toBeGreaterThan(short);
    expect(await field.evaluate((area) => area.scrollHeight - area.clientHeight)).toBe(0);
  }
  await field.press('Enter');
  await expect.poll(height).toBe(short);
});

test('Shift+Enter begins a second line, and Enter adds both', async ({ app, page }) => {
  await typing(app, 'Milk');
  await page.keyboard.press('Shift+Enter');
  await page.keyboard.type('Eggs');
  await expect(app.field('New task')).toHaveValue('Milk\nEggs');
  await page.keyboard.press('Enter');
  await app.press('Close');
  for (const title of ['Milk', 'Eggs']) await expect(app.row(title)).toBeVisible();
});

test('marks lie behind the words that were read, also when the field wraps and scrolls', async ({ app }) => {
  await typing(app, `${'Ask about the long overdue 📦 parcel, '.repeat(10)}tomorrow !high`);
  await expect(app.page.locator('mark')).toHaveText(['tomorrow', '!high']);
  const field = await app.field('New task').evaluate((area) => {
    area.scrollTop = area.scrollHeight;
    return { width: area.clientWidth, height: area.scrollHeight, scrolled: area.scrollTop };
  });
  expect(field.scrolled).toBeGreaterThan(0);
  const measure = (copy) => ({
    width: copy.offsetWidth,
    height: copy.offsetHeight,
    scrolled: Math.round(copy.parentElement.getBoundingClientRect().top - copy.getBoundingClientRect().top),
  });
  await expect.poll(() => app.page.getByTestId('field marks').evaluate(measure)).toEqual(field);
});

test('marking words does not break a composition', async ({ app }) => {
  await typing(app, 'Call tomorrow ');
  const input = await app.page.context().newCDPSession(app.page);
  for (const text of ['に', 'にほ', 'にほん'])
    await input.send('Input.imeSetComposition', {
      text,
      selectionStart: text.length,
      selectionEnd: text.length,
    });
  await input.send('Input.insertText', { text: '日本' });
  await expect(app.field('New task')).toHaveValue('Call tomorrow 日本');
});

test('a chip that takes the focus comes out from under Add task', async ({ app }) => {
  await app.page.setViewportSize(ROOMS['the room above a keyboard']);
  await typing(app, SIX_CHIPS);
  await app.button('Add task').tap({ trial: true });
  await app.button('Repeat').focus();
  const [chip, add] = [await app.button('Repeat').boundingBox(), await app.button('Add task').boundingBox()];
  expect(chip.y + chip.height).toBeLessThanOrEqual(add.y);
});
