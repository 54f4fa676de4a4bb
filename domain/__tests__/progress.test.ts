import { aTask, stamp } from '@/testing/records';
import { doneOn } from '../tasks/groups';

const TODAY = '2027-03-10';
const done = (title, dueAt, local) => aTask(title, { dueAt, status: 'done', completedAt: stamp(local) });

const tasks = [
  done('Due today, done early', TODAY, '2027-03-08T10:00'),
  done('Done last night', '2027-03-09', '2027-03-09T23:59'),
  done('Overdue', '2027-02-01', '2027-03-10T00:00'),
  done('Undated', null, '2027-03-10T09:30'),
  done('Due tomorrow', '2027-03-11', '2027-03-10T09:00'),
  aTask('Open', { dueAt: TODAY, estimateMin: 20 }),
];

test('Done today goes by when a task was finished, newest first', () => {
  expect(doneOn(tasks, TODAY).map(({ title }) => title)).toEqual(['Undated', 'Due tomorrow', 'Overdue']);
});
