import { type Day, weekOf } from '@/domain/days';
import type { RootState } from '../state';
import { selectToday, selectWeekStart } from './data';

export const selectCalendarView = ({ data, calendar }: RootState) =>
  calendar.isDayOpened ? 'day' : data.settings.view;

/** The day for something added on the Calendar. A week stands for today if it holds today. */
export function selectCalendarDay(state: RootState): Day {
  const today = selectToday(state);
  const day = state.calendar.chosenDay ?? today;
  if (selectCalendarView(state) === 'day') return day;
  const { first, last } = weekOf(day, selectWeekStart(state));
  return first <= today && today <= last ? today : day;
}
