import { type Occurrence, occurrencesIn } from '../blocks/recurrence';
import { releaseTest } from '../blocks/released';
import { type Day, type DayRange, shiftDay } from '../days';
import type { FocusSession, Task, TimeBlock, UserData } from '../records';
import type { PlanningHours } from '../records/planningHours';
import { workDayOf } from '../schedule/schedule';
import { isOwedEachTime, todaysOccurrence } from '../schedule/series';
import { type OpenGroups, groupOpenTasks } from '../tasks/groups';

const DAYS_AHEAD = 14;

/** All that the planner looks at. */
export interface Agenda {
  /** The open tasks that are due, or planned, before the end of the fortnight. */
  tasks: Task[];
  /** The fortnight's blocks, less those that are released. */
  occurrences: Occurrence[];
  /** By task. */
  finishedSessions: Map<string, FocusSession[]>;
  /** Whether the timer is on this block or its task, or has been on the block. */
  isInUse(block: TimeBlock): boolean;
  hours: PlanningHours;
}

export const fortnightFrom = (today: Day): DayRange => ({ first: today, last: shiftDay(today, DAYS_AHEAD) });

/** A session counts for its task, or else for its block's. */
function sessionsByTask({ focusSessions, blocks }: UserData, tasks: readonly Task[]) {
  const byTask = new Map<string, FocusSession[]>();
  for (const { id, estimateMin } of tasks) if (estimateMin) byTask.set(id, []);
  let taskOfBlock: Map<string, string | null> | undefined;
  for (const session of byTask.size === 0 ? [] : focusSessions) {
    const { taskId, blockId, completed } = session;
    if (!taskId && blockId)
      taskOfBlock ??= new Map(
        blocks.filter((block) => block.taskId).map((block) => [block.id, block.taskId]),
      );
    const owner = completed && (taskId ?? (blockId && taskOfBlock?.get(blockId)));
    if (owner) byTask.get(owner)?.push(session);
  }
  return byTask;
}

/** A caller that has the groups or the fortnight's occurrences at hand may pass them. */
export function agendaOf(
  data: UserData,
  today: Day,
  { overdue, today: dueToday, upcoming }: OpenGroups = groupOpenTasks(data.tasks, today),
  occurrences = occurrencesIn(data.blocks, fortnightFrom(today)),
): Agenda {
  const { last } = fortnightFrom(today);
  // Today's occurrence of a series stands for a missed one too.
  const tasks = overdue
    .filter((task) => isOwedEachTime(task) || !todaysOccurrence(task, today))
    .concat(
      dueToday,
      upcoming.filter((task) => (workDayOf(task) ?? last) <= last),
    );
  const isReleased = releaseTest(
    data,
    occurrences.map(({ block }) => block),
  );
  const run = data.settings.timerRun?.startedAt ? data.settings.timerRun : null;
  return {
    tasks,
    occurrences: occurrences.filter((one) => !isReleased(one)),
    finishedSessions: sessionsByTask(data, tasks),
    isInUse: ({ id, taskId }) =>
      run?.blockId === id ||
      run?.taskId === taskId ||
      data.focusSessions.some(({ blockId }) => blockId === id),
    hours: data.settings,
  };
}
