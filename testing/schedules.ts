import { draftOfTask } from '@/domain/tasks/draft';
import { saveTask } from '@/store/commands/tasks';
import { startPlanner } from './planner';
import { at } from './records';

/** The week of `NOW`. */
export const [MON, TUE, WED, THU, FRI, SAT] = ['08', '09', '10', '11', '12', '13'].map(
  (day) => `2027-03-${day}`,
);

export function plannerAt(local, data) {
  jest.setSystemTime(at(local));
  return startPlanner({ data });
}

export const openTasks = ({ data }) => data.tasks.filter(({ status }) => status === 'open');
export const allSeries = ({ data }) => data.tasks.filter(({ repeat }) => repeat);
export const lastBar = ({ state }) => state.notices.undoSteps.at(-1);

/** When the device will next ring. Compare it with `instants`. */
export const nextRings = ({ alerts }, count = Infinity) =>
  alerts
    .held()
    .slice(0, count)
    .map(({ fireAt }) => new Date(fireAt));
export const instants = (...locals) => locals.map((local) => new Date(local));

/** Saves an editor that was opened on `task`. */
export function editTask(planner, task, fields) {
  const opened = draftOfTask(task, planner.data);
  return planner.run(saveTask(task.id, opened, { ...opened, ...fields }));
}
