import { dayOf, shiftDay } from '../days';
import { agendaOf } from '../plan/agenda';
import { type Outlook, outlookOf } from '../plan/outlook';
import type { Data, Task } from '../records';
import { foresee } from '../schedule/apply';
import { appointmentTimeOf, dueDayOf, hasDeadline, startDayOf } from '../schedule/schedule';
import { instantOf } from '../stamps';
import { toDay } from '../tasks/edits';
import { type DaySheet, type Entry, tasksOf } from './sheet';

/** What "Move the rest to tomorrow" takes, and the deadlines that it would break. What has a time still ahead stays. */
export function restOf(
  sheet: DaySheet,
  { jobs }: Outlook,
  now: number,
): { movable: Task[]; staying: Task[] } {
  const today = dayOf(now);
  const isDue = (task: Task) => (dueDayOf(task) ?? today) <= today;
  const isFixed = ({ slice }: Entry) => !slice?.occurrence.block.byPlanner;
  const ahead = new Set(
    sheet.entries.filter((entry) => isFixed(entry) && entry.end > now).map(({ task }) => task),
  );
  const hasTimeAhead = (task: Task) =>
    ahead.has(task) ||
    [appointmentTimeOf(task), task.snoozedUntil && instantOf(task.snoozedUntil)].some(
      (at) => at && at > now && dayOf(at) === today,
    );
  const cannotWait = (task: Task) =>
    hasDeadline(task) && (isDue(task) || (jobs.get(task.id)?.mustMin ?? 0) > 0);
  const tasks = tasksOf(sheet);
  return {
    // A task for a later day is here only for its block, and is never pulled forward.
    movable: tasks.filter(
      (task) =>
        !hasTimeAhead(task) &&
        !cannotWait(task) &&
        (hasDeadline(task) ? (startDayOf(task) ?? today) <= today : isDue(task)),
    ),
    staying: tasks.filter(cannotWait),
  };
}

/** The same, once the errands that move have taken their part of tomorrow. */
export function safeRestOf(data: Data, sheet: DaySheet, outlook: Outlook, now: number) {
  const errands = restOf(sheet, outlook, now).movable.filter((task) => !hasDeadline(task));
  const outcomes = foresee(data.tasks, errands, toDay(shiftDay(dayOf(now), 1)), now);
  const moved = new Map(outcomes.map(({ stored, tasks }) => [stored, tasks]));
  const tasks = data.tasks.flatMap((task) => moved.get(task) ?? task);
  return restOf(sheet, outlookOf(agendaOf({ ...data, tasks }, dayOf(now)), now), now);
}
