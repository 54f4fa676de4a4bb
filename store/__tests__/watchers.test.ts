import '@/testing/fakeClock';
import { memoryScheduler } from '@/testing/memoryScheduler';
import { pass, startPlanner } from '@/testing/planner';
import { aReminder, at } from '@/testing/records';
import { markTask } from '../commands/tasks';

const logged = jest.spyOn(console, 'error').mockImplementation(() => undefined);
beforeEach(() => logged.mockClear());

test('a watcher that keeps throwing is tried ever more slowly, while the others run on', async () => {
  const alerts = memoryScheduler();
  const onResponse = jest.spyOn(alerts, 'onResponse').mockImplementation(() => {
    throw new Error('broken');
  });
  const task = aReminder('Call', '2027-03-10T15:00');
  const planner = await startPlanner({ alerts, data: { tasks: [task] } });
  await pass(10 * 60_000);
  // At 0, 1, 3, 7, 15, 31 and 63 seconds, then once a minute.
  expect(onResponse).toHaveBeenCalledTimes(15);
  expect(logged).toHaveBeenCalledTimes(15);
  expect(planner.state.clock.now).toBe(at('2027-03-10T10:10'));
  expect(planner.data.scheduledAlerts).toHaveLength(1);
  await planner.run(markTask(task.id, true));
  expect(planner.data.scheduledAlerts).toEqual([]);
});

test('a watcher that threw once does its work after all', async () => {
  const planner = await startPlanner({ data: {} });
  planner.timeZone.mockReturnValue('there').mockImplementationOnce(() => {
    throw new Error('broken');
  });
  await planner.awayUntil('2027-03-10T15:00');
  await pass(2000);
  expect(logged).toHaveBeenCalledTimes(1);
  expect(planner.restartApp).toHaveBeenCalledTimes(1);
});
