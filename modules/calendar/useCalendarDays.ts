import { occurrencesIn } from '@/domain/blocks/recurrence';
import { releaseTest } from '@/domain/blocks/released';
import { type DaySlice, slicesOn } from '@/domain/blocks/slices';
import { DAY_MINUTES, type Day, daysIn } from '@/domain/days';
import { eventsIn, isAllDay, withEvents } from '@/domain/events/occurrences';
import { dueDayOf } from '@/domain/schedule/schedule';
import { laterOccurrences } from '@/domain/schedule/series';
import { compareByDate } from '@/domain/tasks/groups';
import { useAppSelector } from '@/store/hooks';
import { selectBlocks, selectTasks, selectToday } from '@/store/selectors/data';
import { selectEvents } from '@/store/selectors/events';
import { selectOpenGroups } from '@/store/selectors/tasks';

const fillsItsDay = ({ occurrence, from, to }: DaySlice) =>
  (occurrence.event && from === 0 && to === DAY_MINUTES) || isAllDay(occurrence);

/** Each day's blocks and events, and its open tasks in order, with those that series will bring. */
export function useCalendarDays(first: Day, last: Day) {
  const occurrences = occurrencesIn(useAppSelector(selectBlocks), { first, last });
  const isReleased = releaseTest(
    { tasks: useAppSelector(selectTasks), deletedTasks: useAppSelector(({ data }) => data.deletedTasks) },
    occurrences.map(({ block }) => block),
  );
  const all = withEvents(occurrences, eventsIn(useAppSelector(selectEvents), { first, last }));
  const { overdue, today, upcoming } = useAppSelector(selectOpenGroups);
  const stored = overdue.concat(today, upcoming);
  const dated = stored.concat(laterOccurrences(stored, { first, last }, useAppSelector(selectToday)));
  return daysIn({ first, last }).map((day) => {
    const slices = slicesOn(all, day);
    return {
      day,
      slices: slices.filter((slice) => !fillsItsDay(slice)),
      allDay: slices.filter(fillsItsDay),
      isReleased,
      tasks: dated.filter((task) => dueDayOf(task) === day).sort(compareByDate),
    };
  });
}

export type CalendarDay = ReturnType<typeof useCalendarDays>[number];
