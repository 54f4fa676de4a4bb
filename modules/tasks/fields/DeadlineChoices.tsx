import { useState } from 'react';
import { ErrorText } from '@/components/content/ErrorText';
import { Segmented } from '@/components/controls/Segmented';
import { Choices, type ValueProps } from '@/components/form/Choices';
import { DayPicker } from '@/components/pickers/DayPicker';
import type { Day } from '@/domain/days';
import { quickDays } from '@/domain/schedule/due';
import { plannedDayProblem } from '@/domain/tasks/draft';
import type { Problem } from '@/domain/validation';
import { useAppSelector } from '@/store/hooks';
import { selectCalendarSettings } from '@/store/selectors/calendarSettings';

const KINDS = { day: 'On this day', deadline: 'Deadline' };
const PLANNED_LABEL = 'Day to work on it';

export function DeadlineSwitch({ value, onChange }: ValueProps<boolean>) {
  return (
    <Segmented
      label="What the date means"
      options={KINDS}
      value={value ? 'deadline' : 'day'}
      onChange={(kind) => onChange(kind === 'deadline')}
    />
  );
}

export function PlannedChoices({ deadline, value, onChange }: ValueProps<Day | null> & { deadline: Day }) {
  const calendar = useAppSelector(selectCalendarSettings);
  const [refusal, setRefusal] = useState<Problem>(null);
  const quick = quickDays(calendar.today)
    .filter(({ day }) => day <= deadline)
    .map(({ label, day }) => ({ label, value: day }));
  const isQuick = quick.some((option) => option.value === value);
  function pick(day: Day | null) {
    const problem = day && plannedDayProblem(day, deadline, calendar.today);
    setRefusal(problem);
    if (problem === null) onChange(day);
  }
  return (
    <>
      <Choices
        label={PLANNED_LABEL}
        options={[{ label: 'Any day', value: null }, ...quick]}
        value={value}
        onChange={pick}
      >
        <DayPicker {...calendar} label={PLANNED_LABEL} value={isQuick ? null : value} onChange={pick} />
      </Choices>
      <ErrorText message={refusal} />
    </>
  );
}
