import { occurrencesIn } from '../blocks/recurrence';
import { slicesOn } from '../blocks/slices';
import { type Day, type DayRange, daysIn } from '../days';
import { withCategories } from '../focus/categories';
import { type Consistency, NO_CHECKS, checksByHabit, consistencyOf } from '../habits/streaks';
import { type BlockKind, type Category, type FocusSession, type UserData, findById } from '../records';
import { madeByUserAt } from '../schedule/series';
import { dayWithin } from '../stamps';

export interface DayInsight {
  day: Day;
  planned: Record<BlockKind, number>;
  focusMinutes: number;
  completed: number;
  created: number;
}

export interface CategoryFocus {
  /** Undefined for sessions that count for no category. */
  category: Category | undefined;
  minutes: number;
}

export interface Insights {
  days: DayInsight[];
  habits: Consistency;
  focusByCategory: CategoryFocus[];
  isEmpty: boolean;
}

function plannedMinutes(slices: ReturnType<typeof slicesOn>) {
  const planned = { focus: 0, meeting: 0, break: 0, routine: 0, other: 0 };
  for (const { occurrence, minutes } of slices) planned[occurrence.block.kind] += minutes;
  return planned;
}

function focusByCategory(data: UserData, sessions: FocusSession[]): CategoryFocus[] {
  const totals = new Map<Category | undefined, number>();
  for (const session of withCategories(data, sessions)) {
    const category = findById(data.categories, session.categoryId);
    totals.set(category, (totals.get(category) ?? 0) + session.minutes);
  }
  return Array.from(totals, ([category, minutes]) => ({ category, minutes })).sort(
    (a, b) => b.minutes - a.minutes,
  );
}

function habitConsistency(data: UserData, range: DayRange, today: Day): Consistency {
  const checks = checksByHabit(data.habitChecks);
  return data.habits
    .map((habit) => consistencyOf(habit, checks.get(habit.id) ?? NO_CHECKS, range, today))
    .reduce((sum, one) => ({ kept: sum.kept + one.kept, scheduled: sum.scheduled + one.scheduled }), {
      kept: 0,
      scheduled: 0,
    });
}

export function insightsFor(data: UserData, range: DayRange, today: Day): Insights {
  const occurrences = occurrencesIn(data.blocks, range);
  const days = daysIn(range).map((day): DayInsight => {
    return {
      day,
      planned: plannedMinutes(slicesOn(occurrences, day)),
      focusMinutes: 0,
      completed: 0,
      created: 0,
    };
  });
  const byDay = new Map(days.map((one) => [one.day, one]));
  const dayInRange = dayWithin(range);
  const add = (stamp: string | null, measure: 'focusMinutes' | 'completed' | 'created', amount: number) => {
    const day = dayInRange(stamp);
    const totals = day && byDay.get(day);
    if (totals) totals[measure] += amount;
  };

  for (const task of data.tasks) {
    add(madeByUserAt(task), 'created', 1);
    if (task.status === 'done') add(task.completedAt, 'completed', 1);
  }
  const sessions = data.focusSessions.filter(({ completed, start }) => completed && dayInRange(start));
  for (const { start, minutes } of sessions) add(start, 'focusMinutes', minutes);

  const habits = habitConsistency(data, range, today);
  const hasActivity =
    days.some(({ completed, created }) => completed + created > 0) ||
    sessions.length + occurrences.length + habits.scheduled > 0;
  return { days, habits, focusByCategory: focusByCategory(data, sessions), isEmpty: !hasActivity };
}
