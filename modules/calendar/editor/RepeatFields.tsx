import { View } from 'react-native';
import { Choices } from '@/components/form/Choices';
import { Field } from '@/components/form/Field';
import { WeekdayChoices } from '@/components/form/WeekdayChoices';
import { layout } from '@/components/page/layout';
import { DayPicker } from '@/components/pickers/DayPicker';
import type { BlockDraft } from '@/domain/blocks/draft';
import { weekdayOf } from '@/domain/days';
import type { Recurrence } from '@/domain/records';
import type { Problem } from '@/domain/validation';
import { useAppSelector } from '@/store/hooks';
import { selectCalendarSettings } from '@/store/selectors/calendarSettings';

const FREQUENCIES = [
  { value: null, label: 'Never' },
  { value: 'daily', label: 'Daily' },
  { value: 'weekdays', label: 'Weekdays' },
  { value: 'weekly', label: 'Weekly' },
] as const;

interface Props {
  draft: BlockDraft;
  problems: { days: Problem; until: Problem };
  onChange(recurrence: Recurrence | null): void;
}

export function RepeatFields({ draft: { recurrence, startDay }, problems, onChange }: Props) {
  const calendar = useAppSelector(selectCalendarSettings);
  function chooseFrequency(freq: Recurrence['freq'] | null) {
    if (freq === (recurrence?.freq ?? null)) return;
    onChange(
      freq && {
        freq,
        days: freq === 'weekly' ? [weekdayOf(startDay)] : [],
        until: recurrence?.until ?? null,
      },
    );
  }
  return (
    <>
      <Field label="Repeat" problem={problems.days}>
        <Choices
          label="Repeat"
          options={FREQUENCIES}
          value={recurrence?.freq ?? null}
          onChange={chooseFrequency}
        />
        {recurrence?.freq === 'weekly' && (
          <WeekdayChoices
            weekStart={calendar.weekStart}
            value={recurrence.days}
            onChange={(days) => onChange({ ...recurrence, days })}
          />
        )}
      </Field>
      {recurrence && (
        <Field label="Repeat until" problem={problems.until}>
          <View style={layout.wrap}>
            <DayPicker
              {...calendar}
              label="Repeat until"
              value={recurrence.until}
              onChange={(until) => onChange({ ...recurrence, until })}
              onClear={() => onChange({ ...recurrence, until: null })}
            />
          </View>
        </Field>
      )}
    </>
  );
}
