import { Choices, type ValueProps } from '@/components/form/Choices';
import { DayPicker } from '@/components/pickers/DayPicker';
import { TimePicker } from '@/components/pickers/TimePicker';
import { type ClockTime, type Day, minutesOf } from '@/domain/days';
import { quickDays } from '@/domain/schedule/due';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectCalendarSettings } from '@/store/selectors/calendarSettings';

const USUAL_TIMES = ['09:00', '12:00', '15:00', '18:00'];

export function DayChoices({ value, onChange }: ValueProps<Day | null>) {
  const calendar = useAppSelector(selectCalendarSettings);
  const quick = quickDays(calendar.today).map(({ label, day }) => ({ label, value: day }));
  const isQuick = quick.some((option) => option.value === value);
  return (
    <Choices
      label="Due date"
      options={[{ label: 'No date', value: null }, ...quick]}
      value={value}
      onChange={onChange}
    >
      <DayPicker {...calendar} label="Due date" value={isQuick ? null : value} onChange={onChange} />
    </Choices>
  );
}

export function TimeChoices({ value, onChange }: ValueProps<ClockTime | null>) {
  const usual = USUAL_TIMES.map((time) => ({ label: format.time(minutesOf(time)), value: time }));
  return (
    <Choices
      label="Usual times"
      options={[{ label: 'All day', value: null }, ...usual]}
      value={value}
      onChange={onChange}
    >
      <TimePicker label="Due time" value={value} onChange={onChange} />
    </Choices>
  );
}
