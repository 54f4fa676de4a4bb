import { useState } from 'react';
import { View } from 'react-native';
import { ErrorText } from '@/components/content/ErrorText';
import { Text } from '@/components/content/Text';
import { Field } from '@/components/form/Field';
import { WeekdayChoices } from '@/components/form/WeekdayChoices';
import { layout } from '@/components/page/layout';
import { TimePicker } from '@/components/pickers/TimePicker';
import { type PlanningHours, hoursProblem } from '@/domain/records/planningHours';
import { setPreference } from '@/store/commands/settings';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectSettings } from '@/store/selectors/data';
import { Section } from './Section';

export function PlanningHoursSection() {
  const dispatch = useAppDispatch();
  const settings = useAppSelector(selectSettings);
  // Moving both ends passes through hours that make no sense, which wait here until they do.
  const [unsaved, setUnsaved] = useState<Partial<PlanningHours>>({});
  const hours = { ...settings, ...unsaved };
  const problem = hoursProblem(hours);
  function change(fields: Partial<PlanningHours>) {
    const next = { ...unsaved, ...fields };
    const isSound = hoursProblem({ ...settings, ...next }) === null;
    setUnsaved(isSound ? {} : next);
    if (isSound) void dispatch(setPreference(next));
  }

  return (
    <Section title="Planning hours">
      <View style={layout.wrap}>
        <TimePicker
          label="Planning starts"
          value={hours.planFrom}
          onChange={(planFrom) => change({ planFrom })}
        />
        <Text tone="muted">to</Text>
        <TimePicker
          label="Planning ends"
          value={hours.planUntil}
          onChange={(planUntil) => change({ planUntil })}
        />
      </View>
      <Field label="On these days, and any other that you ask to plan">
        <WeekdayChoices
          weekStart={settings.weekStart}
          value={hours.planDays}
          onChange={(planDays) => change({ planDays })}
        />
      </Field>
      <ErrorText message={problem && `Not saved yet. ${problem}`} />
    </Section>
  );
}
