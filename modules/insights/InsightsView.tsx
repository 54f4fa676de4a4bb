import { useState } from 'react';
import { EmptyState } from '@/components/content/EmptyState';
import { Pager } from '@/components/controls/Pager';
import { Segmented } from '@/components/controls/Segmented';
import { ScreenScroll } from '@/components/page/Screen';
import { type Day, monthOf, shiftDay, weekOf } from '@/domain/days';
import { insightsFor } from '@/domain/insights';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectCalendarSettings } from '@/store/selectors/calendarSettings';
import { Charts } from './Charts';

const UNITS = { week: 'Week', month: 'Month' };

export function InsightsView() {
  const data = useAppSelector((state) => state.data);
  const { today, weekStart } = useAppSelector(selectCalendarSettings);
  // A null day follows today.
  const [{ unit, day }, setShown] = useState<{ unit: keyof typeof UNITS; day: Day | null }>({
    unit: 'week',
    day: null,
  });
  const range = unit === 'week' ? weekOf(day ?? today, weekStart) : monthOf(day ?? today);
  const insights = insightsFor(data, range, today);

  return (
    <ScreenScroll>
      <Segmented
        label="Range"
        options={UNITS}
        value={unit}
        onChange={(next) => setShown({ unit: next, day: null })}
      />
      <Pager
        title={unit === 'week' ? format.range(range, today) : format.month(range.first)}
        unit={unit}
        isAtEnd={range.last >= today}
        onStep={(direction) =>
          setShown({ unit, day: shiftDay(direction < 0 ? range.first : range.last, direction) })
        }
      />
      {insights.isEmpty ? (
        <EmptyState icon="bar-chart-2" title="Complete tasks or focus sessions to see insights." />
      ) : (
        <Charts insights={insights} />
      )}
    </ScreenScroll>
  );
}
