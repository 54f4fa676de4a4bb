import { useState } from 'react';
import { View } from 'react-native';
import { Pager } from '@/components/controls/Pager';
import { Segmented } from '@/components/controls/Segmented';
import { layout } from '@/components/page/layout';
import { SPACE } from '@/constants/layout';
import { draggedDraft } from '@/domain/blocks/edits';
import type { Occurrence } from '@/domain/blocks/recurrence';
import { type Day, shiftDay, weekOf } from '@/domain/days';
import { format } from '@/services/locale';
import { moveBlock } from '@/store/commands/blocks';
import { setPreference } from '@/store/commands/settings';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectCalendarView } from '@/store/selectors/calendarDay';
import { selectCalendarSettings } from '@/store/selectors/calendarSettings';
import { calendarDayChosen, calendarDayOpened } from '@/store/slices/calendar';
import { DayHeads } from './DayHeads';
import { DueTasksDialog } from './DueTasksDialog';
import { HourGrid } from './HourGrid';
import { ScopeQuestion } from './ScopeQuestion';
import type { Shift } from './useBlockDrag';
import { useCalendarDays } from './useCalendarDays';
import { VIEW_NAMES } from './views';

interface Move {
  occurrence: Occurrence;
  shift: Shift;
}

export function CalendarView() {
  const dispatch = useAppDispatch();
  const { today, weekStart } = useAppSelector(selectCalendarSettings);
  const view = useAppSelector(selectCalendarView);
  const chosenDay = useAppSelector(({ calendar }) => calendar.chosenDay);
  const [tasksDay, setTasksDay] = useState<Day | null>(null);
  const [asking, setAsking] = useState<Move | null>(null);

  const day = chosenDay ?? today;
  const range = view === 'day' ? { first: day, last: day } : weekOf(day, weekStart);
  const days = useCalendarDays(range.first, range.last);
  const listed = days.find((one) => one.day === tasksDay);

  const openDay = (opened: Day) => dispatch(calendarDayOpened(opened));

  function move(occurrence: Occurrence, shift: Shift) {
    if (occurrence.block.recurrence) setAsking({ occurrence, shift });
    else void dispatch(moveBlock(occurrence, shift, 'all'));
  }

  return (
    <>
      <View style={[layout.gutters, { gap: SPACE.sm, paddingBottom: SPACE.xs }]}>
        <Segmented
          label="View"
          options={VIEW_NAMES}
          value={view}
          onChange={(next) => void dispatch(setPreference({ view: next }))}
        />
        <Pager
          title={view === 'day' ? format.date(day, today) : format.range(range, today)}
          unit={view}
          onStep={(direction) => dispatch(calendarDayChosen(shiftDay(day, direction * days.length)))}
          onToday={() => dispatch(calendarDayChosen(null))}
        />
      </View>
      <DayHeads days={days} onOpenDay={openDay} onShowTasks={setTasksDay} />
      <HourGrid days={days} onMove={move} onShowTasks={setTasksDay} />
      {listed && <DueTasksDialog day={listed} onClose={() => setTasksDay(null)} />}
      {asking && (
        <ScopeQuestion
          occurrence={asking.occurrence}
          draft={draggedDraft(asking.occurrence, asking.shift.days, asking.shift.minutes)}
          onAnswer={(scope) => dispatch(moveBlock(asking.occurrence, asking.shift, scope))}
          onClose={() => setAsking(null)}
        />
      )}
    </>
  );
}
