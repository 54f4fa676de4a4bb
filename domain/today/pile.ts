import type { Day } from '../days';
import { dueDayOf, hasDeadline } from '../schedule/schedule';
import type { TaskItem } from './timeline';

const [MOST_UNFOLDED, LEFT_SHOWING] = [5, 3];

/** The errands of earlier days that would bury today. A deadline, or what has a time today, is never among them. */
export function pileIn(missed: readonly TaskItem[], today: Day): Set<TaskItem> {
  const old = missed.filter(({ task, block }) => !block && !hasDeadline(task) && dueDayOf(task) !== today);
  return new Set(old.length > MOST_UNFOLDED ? old.slice(LEFT_SHOWING) : []);
}
