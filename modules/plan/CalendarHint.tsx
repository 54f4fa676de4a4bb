import { useNavigation } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { QuietRow } from '@/components/lists/QuietRow';
import type { Day } from '@/domain/days';
import { noteCalendarsMentioned } from '@/store/commands/calendars';
import { useAppDispatch, useAppSelector, useAppStore } from '@/store/hooks';
import { selectAgenda } from '@/store/selectors/plan';

/** Shown on one proposal, the first for a day that looks empty of meetings. */
export function CalendarHint({ day }: { day: Day }) {
  const dispatch = useAppDispatch();
  const store = useAppStore();
  const navigation = useNavigation();
  const [isNews] = useState(() => !store.getState().data.device.calendarsMentioned);
  const isShown = useAppSelector(
    (state) =>
      isNews &&
      !state.data.device.readsCalendars &&
      state.data.calendars.length === 0 &&
      !selectAgenda(state).occurrences.some((one) => one.day === day && one.block.kind === 'meeting'),
  );
  useEffect(() => {
    if (isShown) void dispatch(noteCalendarsMentioned());
  }, [isShown, dispatch]);
  if (!isShown) return null;
  return (
    <QuietRow
      isAction
      icon="calendar"
      title="Have meetings? Add your calendar"
      onPress={() => navigation.navigate('Settings')}
    />
  );
}
