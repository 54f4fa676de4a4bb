import { sampleData } from '@/bench/sampleData';
import { NOW, aTask, at } from '@/testing/records';
import { enlargeText, expect, test } from './planner';

/** Visits every screen, calling `check` on each. */
async function tour(app, check) {
  const { page } = app;
  const visit = async (name, ...steps) => {
    for (const step of steps) await (typeof step === 'string' ? app.press(step) : step());
    await page.waitForTimeout(400);
    await check(name);
  };
  const tab = (name) => () => app.tab(name);
  const radio = (name) => () => app.tap(app.radio(name));
  const first = (name) => () => app.tap(page.getByRole('button', { name }).first());

  await visit('welcome', () => app.button('Skip').waitFor());
  await visit('empty Today', 'Skip');
  for (const name of ['Calendar', 'Tasks', 'Goals & Habits', 'Insights'])
    await visit(`empty ${name}`, tab(name));
  await visit(
    'restore',
    'Settings',
    () => app.offerData(sampleData(90, at(NOW))),
    () => app.button('Replace').waitFor(),
  );
  await visit('settings', 'Replace');
  await visit('insights', 'Back');
  await visit('today', tab('Today'), () => app.tap(page.getByRole('checkbox').first()));
  await visit('task menu', first(/^Actions for/));
  await visit('month picker', 'Pick a date');
  await visit(
    'capture',
    'Cancel',
    'Add',
    () => app.field('New task').fill('Viva Friday 10am !high #the'),
    'Date: Friday',
  );
  await visit('task editor', 'More', 'Add a step', () => page.keyboard.type('Print slides'), 'Repeat, Never');
  await visit('block editor', 'Repeat, Never', 'Schedule as block', radio('Weekly'));
  await visit(
    'focus',
    'Cancel',
    'Discard',
    () => page.mouse.move(150, 300),
    () => page.mouse.wheel(0, 250),
    'Start focus',
    'Start',
  );
  await visit('tasks', 'Back', tab('Tasks'));
  await visit('day', tab('Calendar'));
  await visit('week', radio('Week'));
  await visit('goals', tab('Goals & Habits'));
  await visit('goal', first(/^Submit the thesis/));
  await visit('goal editor', 'Edit goal');
  await visit('habits', 'Cancel', 'Back', radio('Habits'));
  await visit('habit', first(/^Read/));
  await visit('habit editor', 'Edit habit');
}

/** Runs in the page. A chip in a sideways strip is meant to run on. */
const beyondEdge = () =>
  [
    ...document.querySelectorAll(
      'button, input, textarea, [role=radio], [role=tab], [role=heading], [role=img]',
    ),
  ]
    .filter((node) => !node.closest('[inert]') && node.getBoundingClientRect().right > innerWidth + 1)
    .filter((node) => getComputedStyle(node.parentElement.parentElement.parentElement).overflowX !== 'auto')
    .map((node) => node.ariaLabel ?? node.textContent);

for (const colorScheme of ['light', 'dark']) {
  test.describe(colorScheme, () => {
    test.use({ colorScheme });

    test('axe finds nothing serious or critical on any screen', async ({ app, page }) => {
      test.slow();
      await page.addScriptTag({ path: require.resolve('axe-core/axe.min.js') });
      const found = [];
      await tour(app, async (screen) => {
        const { violations } = await page.evaluate(() => window.axe.run({ resultTypes: ['violations'] }));
        const grave = violations.filter(({ impact }) => impact === 'serious' || impact === 'critical');
        found.push(
          ...grave.map(
            ({ id, nodes }) => `${screen}: ${id}: ${nodes[0].html.slice(0, 120)} ${nodes[0].failureSummary}`,
          ),
        );
      });
      expect(found).toEqual([]);
    });
  });
}

test.describe('at 320 px with reduced motion', () => {
  test.use({ viewport: { width: 320, height: 568 }, contextOptions: { reducedMotion: 'reduce' } });

  test('every screen works, and no control lies beyond the edge', async ({ app, page }) => {
    test.slow();
    await tour(app, async (screen) => expect(await page.evaluate(beyondEdge), screen).toEqual([]));
  });

  test('a swipe still completes a task', async ({ app }) => {
    await app.begin({ tasks: [aTask('Post parcel', { dueAt: '2027-03-10' })] });
    await app.swipe('Post parcel', 110);
    await expect(app.text('All done for today')).toBeVisible();
  });
});

test('with text half as large again, every screen works and no control lies beyond the edge', async ({
  app,
  page,
}) => {
  test.slow();
  await tour(app, async (screen) => {
    await page.evaluate(enlargeText);
    expect(await page.evaluate(beyondEdge), screen).toEqual([]);
  });
});

test('the core job can be done by keyboard alone', async ({ app, page }) => {
  async function reach(target, key) {
    await target.waitFor();
    for (
      let presses = 0;
      presses < 80 && !(await target.evaluate((node) => node === document.activeElement));
      presses += 1
    ) {
      await page.keyboard.press('Tab');
    }
    await expect(target).toBeFocused();
    await page.keyboard.press(key);
  }
  await reach(app.button('Skip'), 'Enter');
  await reach(app.button('Add'), 'Enter');
  await expect(app.field('New task')).toBeFocused();
  for (const title of ['Post parcel', 'Oil hinge']) await page.keyboard.type(`${title}\n`);
  await page.keyboard.press('Escape');
  await reach(app.row('Post parcel'), 'Space');
  await expect(app.button('Done today, 1')).toBeVisible();
  await reach(app.button('Undo'), 'Enter');
  await reach(app.button('Actions for Oil hinge'), 'Enter');
  await reach(app.button('Tomorrow, Thu, Mar 11'), 'Enter');
  await reach(page.getByRole('tab', { name: 'Tasks' }), 'Enter');
  await expect(app.button('Upcoming, 1')).toBeVisible();
  await expect(app.button('Today, 1')).toBeVisible();
});
