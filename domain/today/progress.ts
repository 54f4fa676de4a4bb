import type { Agenda } from '../plan/agenda';
import { isLastPart } from '../plan/logging';
import type { Outlook } from '../plan/outlook';
import type { Sitting } from '../plan/progress';
import type { Task } from '../records';
import { dueDayOf, hasDeadline } from '../schedule/schedule';

/** Open tasks of which some was ticked off today, or whose share the timer has done. */
export function workedToday(open: readonly Task[], { today, progressOf }: Agenda, { jobs }: Outlook): Task[] {
  const ticked = open.filter(({ workLog }) =>
    workLog?.some(({ day, minutes }) => day === today && minutes > 0),
  );
  const timed = [...jobs.values()].filter(({ minutes, coveredMin }) => minutes === 0 && coveredMin > 0);
  return [...new Set(ticked.concat(timed.map(({ task }) => task)))].filter((task) =>
    progressOf(task).doneByDay.get(today),
  );
}

/** Earlier days' sittings that nobody has ticked. One that was the whole of an overdue task has that task's row. */
export function unansweredIn({ tasks, progressOf, today }: Agenda): { task: Task; sitting: Sitting }[] {
  return tasks.flatMap((task) => {
    const progress = progressOf(task);
    const asksOfEach = hasDeadline(task) && ((dueDayOf(task) ?? today) >= today || progress.doneMin > 0);
    return progress.sittings
      .filter((sitting) => sitting.day < today && sitting.openMin > 0 && task.estimateMin)
      .filter((sitting) => asksOfEach || !isLastPart(progress, { sitting }))
      .map((sitting) => ({ task, sitting }));
  });
}
