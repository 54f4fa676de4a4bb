import { occurrencesIn } from '@/domain/blocks/recurrence';
import { releaseTest } from '@/domain/blocks/released';
import { slicesOn } from '@/domain/blocks/slices';
import { type Day, daysIn } from '@/domain/days';
import { dueDayOf } from '@/domain/schedule/schedule';
import { useAppSelector } from '@/store/hooks';
import { selectBlocks, selectTasks } from '@/store/selectors/data';
import { selectOpenGroups } from '@/store/selectors/tasks';

/** Each day's blocks, and its open tasks in list order. */
export function useCalendarDays(first: Day, last: Day) {
  const occurrences = occurrencesIn(useAppSelector(selectBlocks), { first, last });
  const isReleased = releaseTest(
    { tasks: useAppSelector(selectTasks), deletedTasks: useAppSelector(({ data }) => data.deletedTasks) },
    occurrences.map(({ block }) => block),
  );
  const { overdue, today, upcoming } = useAppSelector(selectOpenGroups);
  const dated = overdue.concat(today, upcoming);
  return daysIn({ first, last }).map((day) => ({
    day,
    slices: slicesOn(occurrences, day),
    isReleased,
    tasks: dated.filter((task) => dueDayOf(task) === day),
  }));
}

export type CalendarDay = ReturnType<typeof useCalendarDays>[number];
