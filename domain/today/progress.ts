import type { Day } from '../days';
import type { Agenda } from '../plan/agenda';
import { isLastPart } from '../plan/logging';
import type { Sitting } from '../plan/progress';
import type { Task } from '../records';
import { hasDeadline } from '../schedule/schedule';

/** Open tasks of which some was ticked off on the day. */
export const workedOn = (tasks: readonly Task[], day: Day) =>
  tasks.filter(({ workLog }) => workLog?.some((work) => work.day === day && work.minutes > 0));

/** Earlier days' sittings that nobody has ticked. One that was the whole of an overdue task has that task's row. */
export function unansweredIn({ tasks, progressOf, today }: Agenda): { task: Task; sitting: Sitting }[] {
  return tasks.flatMap((task) => {
    const progress = progressOf(task);
    return progress.sittings
      .filter((sitting) => sitting.day < today && sitting.openMin > 0 && task.estimateMin)
      .filter((sitting) => hasDeadline(task) || !isLastPart(progress, { sitting }))
      .map((sitting) => ({ task, sitting }));
  });
}
