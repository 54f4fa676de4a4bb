import type { Task, UserData } from '../records';
import { USUAL_HOURS } from '../records/planningHours';
import { mendSchedules } from '../schedule/mend';
import { workDayOf } from '../schedule/schedule';

/** An order had no day, and is taken to be for the task's own. */
function withNewFields<One extends Task>(task: One): One {
  const rankedOn = task.rank === null ? null : workDayOf(task);
  return { ...task, rankedOn, followsId: null };
}

/** For a store, and for an export whose records have been read. */
export function fromVersion2<Stored extends UserData>(data: Stored): Stored {
  const all = [...data.tasks, ...data.deletedTasks];
  return {
    ...data,
    settings: { ...USUAL_HOURS, ...data.settings },
    tasks: mendSchedules(data.tasks.map(withNewFields), all),
    deletedTasks: mendSchedules(data.deletedTasks.map(withNewFields), all),
  };
}
