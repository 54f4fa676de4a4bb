import { occurrencesIn } from '@/domain/blocks/recurrence';
import { releaseTest } from '@/domain/blocks/released';
import { slicesOn } from '@/domain/blocks/slices';
import { type Day, daysIn } from '@/domain/days';
import { dueDayOf } from '@/domain/schedule/schedule';
import { laterOccurrences } from '@/domain/schedule/series';
import { compareByDate } from '@/domain/tasks/groups';
import { useAppSelector } from '@/store/hooks';
import { selectBlocks, selectTasks, selectToday } from '@/store/selectors/data';
import { selectOpenGroups } from '@/store/selectors/tasks';

/** Each day's blocks, and its open tasks in order, with those that series will bring. */
export function useCalendarDays(first: Day, last: Day) {
  const occurrences = occurrencesIn(useAppSelector(selectBlocks), { first, last });
  const isReleased = releaseTest(
    { tasks: useAppSelector(selectTasks), deletedTasks: useAppSelector(({ data }) => data.deletedTasks) },
    occurrences.map(({ block }) => block),
  );
  const { overdue, today, upcoming } = useAppSelector(selectOpenGroups);
  const stored = overdue.concat(today, upcoming);
  const dated = stored.concat(laterOccurrences(stored, { first, last }, useAppSelector(selectToday)));
  return daysIn({ first, last }).map((day) => ({
    day,
    slices: slicesOn(occurrences, day),
    isReleased,
    tasks: dated.filter((task) => dueDayOf(task) === day).sort(compareByDate),
  }));
}

export type CalendarDay = ReturnType<typeof useCalendarDays>[number];
