import '@/testing/fakeClock';
import { readExport } from '@/domain/backup/readExport';
import { writeExport } from '@/domain/backup/writeExport';
import { startPlanner } from '@/testing/planner';
import { NOW, aSeries, aTask, at, dataWith, stamp } from '@/testing/records';
import { FRI, THU, WED } from '@/testing/schedules';
import { saveQuietly } from '../commands/saving';

const { repeat } = aSeries('Series', WED, 'day');

describe.each([
  ['A deadline needs a date', { isDeadline: true }],
  ['A repeat needs a date', { repeat }],
  ['The start day is after the deadline', { dueAt: THU, isDeadline: true, plannedOn: FRI }],
  ['Only a deadline can have a start day', { dueAt: THU, plannedOn: WED }],
  ['A finished task cannot repeat', { dueAt: WED, repeat, status: 'done', completedAt: stamp(NOW) }],
])('%s', (message, fields) => {
  test('so a write is refused, and changes nothing', async () => {
    const task = aTask('Sound');
    const planner = await startPlanner({ data: { tasks: [task] } });
    for (const tasks of [{ put: [aTask('New', fields)] }, { patch: [{ id: task.id, ...fields }] }])
      expect(await planner.run(saveQuietly('tasks/edited', { tasks }))).toBe(message);
    await planner.relaunch();
    expect(planner.data.tasks).toEqual([task]);
  });

  test.each(['tasks', 'deletedTasks'])('so Restore refuses it in %s', (name) => {
    const data = dataWith({ [name]: [{ ...aTask('Bad', fields), deletedAt: stamp(NOW) }] });
    expect(readExport(writeExport(data, at(NOW)).text)).toEqual({
      problem: `This export has a fault in ${name}, item 1: ${message}.`,
    });
  });
});
