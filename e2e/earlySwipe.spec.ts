import { aTask } from '@/testing/records';
import { expect, test } from './planner';

/** Restarts with the gesture libraries held back. Gives the function that lets them load. */
async function startSlowly(app) {
  await app.begin({
    tasks: Array.from({ length: 30 }, (_, index) => aTask(`Task ${index}`, { dueAt: '2027-03-10' })),
  });
  const chunk = /laterScreens.*\.js$/;
  let release;
  const released = new Promise((resolve) => (release = resolve));
  await app.page.route(chunk, (route) => released.then(() => route.continue()));
  // A script that is held may hold the page's load event too.
  const [request] = await Promise.all([
    app.page.waitForRequest(chunk),
    app.reload({ waitUntil: 'domcontentloaded' }),
  ]);
  return async () => {
    release();
    await (await request.response()).finished();
  };
}

test('rows that are swiped before the gesture libraries load are marked done', async ({ app }) => {
  const load = await startSlowly(app);
  for (const title of ['Task 1', 'Task 3']) {
    await app.swipe(title);
    await expect(app.text(`Done: “${title}”`)).toBeVisible();
  }
  await load();
  const { tasks } = await app.exported();
  expect(tasks.filter(({ status }) => status === 'done')).toMatchObject([
    { title: 'Task 1' },
    { title: 'Task 3' },
  ]);
});

test('a swipe survives their arrival under the finger', async ({ app }) => {
  const load = await startSlowly(app);
  await app.drag(app.text('Task 1'), {
    x: 130,
    async beforeRelease() {
      await load();
      await app.page.clock.runFor(1000);
    },
  });
  await expect(app.text('Done: “Task 1”')).toBeVisible();
});

test('until they load, a scroll, a short swipe and a tap complete nothing', async ({ app }) => {
  const load = await startSlowly(app);
  await app.swipe('Task 2', 60);
  await app.drag(app.text('Task 7'), { x: 100, y: -240 });
  await expect(app.text('Task 0')).not.toBeInViewport();
  await app.tap(app.text('Task 12'));
  await load();
  await expect(app.field('Title')).toHaveValue('Task 12');
  await app.reload();
  await app.tab('Tasks');
  await expect(app.button('Today, 30')).toBeVisible();
});
