import { shiftDay } from '../days';
import type { Agenda } from '../plan/agenda';
import type { Outlook } from '../plan/outlook';
import type { Task } from '../records';
import { dueDayOf, hasDeadline } from '../schedule/schedule';
import { isOwedEachTime, laterOccurrences } from '../schedule/series';
import { compareByDate } from '../tasks/groups';
import { newestFirst } from '../tasks/order';
import { type DaySheet, tasksOf } from './sheet';

// What Today mentions beside its own list.

const DAYS_AHEAD = 7;
const LIGHT_DAY = { mostTasks: 4, leastFreeMin: 60 };
const MOST_OFFERED = 3;

/** The deadlines that are not in the list, nearest first: the next week's, and missed ones that have had their share. */
export function comingUp({ tasks, today }: Agenda, sheet: DaySheet): Task[] {
  const [listed, last] = [new Set(tasksOf(sheet)), shiftDay(today, DAYS_AHEAD)];
  const behind = tasks.filter((task) => isOwedEachTime(task) && (dueDayOf(task) ?? today) < today);
  return tasks
    .concat(laterOccurrences(behind, { first: today, last }, today))
    .filter((task) => {
      const day = hasDeadline(task) ? dueDayOf(task) : null;
      return day !== null && day !== today && day <= last && !listed.has(task);
    })
    .sort(compareByDate);
}

/** Tasks with no date, for a day with few tasks and at least half of its time to spare. */
export function offersFor(
  undated: readonly Task[],
  sheet: DaySheet,
  { workMin, freeMin, risks }: Outlook,
): Task[] {
  const isLight =
    risks.length === 0 &&
    freeMin >= Math.max(LIGHT_DAY.leastFreeMin, 2 * workMin) &&
    tasksOf(sheet).length <= LIGHT_DAY.mostTasks;
  if (!isLight) return [];
  return newestFirst(undated.filter(({ estimateMin }) => (estimateMin ?? 0) <= freeMin - workMin))
    .sort((a, b) => b.priority - a.priority)
    .slice(0, MOST_OFFERED);
}
