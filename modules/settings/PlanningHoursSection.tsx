import { useState } from 'react';
import { View } from 'react-native';
import { ErrorText } from '@/components/content/ErrorText';
import { Text } from '@/components/content/Text';
import { Field } from '@/components/form/Field';
import { Toggle } from '@/components/form/Toggle';
import { WeekdayChoices } from '@/components/form/WeekdayChoices';
import { layout } from '@/components/page/layout';
import { TimePicker } from '@/components/pickers/TimePicker';
import { type PlanningHours, USUAL_LUNCH, hoursProblem } from '@/domain/records/planningHours';
import { setPreference } from '@/store/commands/settings';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectSettings } from '@/store/selectors/data';
import { Section } from './Section';

type FromUntil = NonNullable<PlanningHours['weekendHours']>;

function Hours({
  name,
  from,
  until,
  onChange,
}: FromUntil & { name: string; onChange(hours: FromUntil): void }) {
  return (
    <View style={layout.wrap}>
      <TimePicker
        label={`${name} starts`}
        value={from}
        onChange={(time) => onChange({ from: time, until })}
      />
      <Text tone="muted">to</Text>
      <TimePicker label={`${name} ends`} value={until} onChange={(time) => onChange({ from, until: time })} />
    </View>
  );
}

/** Hours for a weekend that is never planned would do nothing, so its days are ticked too. */
const withWeekend = ({ planFrom, planUntil, planDays }: PlanningHours) => ({
  weekendHours: { from: planFrom, until: planUntil },
  planDays: planDays.some((day) => day % 6 === 0) ? planDays : [0, ...planDays, 6],
});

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
      <Hours
        name="Planning"
        from={hours.planFrom}
        until={hours.planUntil}
        onChange={({ from, until }) => change({ planFrom: from, planUntil: until })}
      />
      <Field label="On these days, and any other that you ask to plan">
        <WeekdayChoices
          weekStart={settings.weekStart}
          value={hours.planDays}
          onChange={(planDays) => change({ planDays })}
        />
      </Field>
      <Toggle
        label="Other hours at weekends"
        value={hours.weekendHours !== null}
        onChange={(isOn) => change(isOn ? withWeekend(hours) : { weekendHours: null })}
      />
      {hours.weekendHours && (
        <Hours
          name="Weekend planning"
          {...hours.weekendHours}
          onChange={(weekendHours) => change({ weekendHours })}
        />
      )}
      <Toggle
        label="Keep half an hour for lunch"
        value={hours.lunchAt !== null}
        onChange={(isOn) => change({ lunchAt: isOn ? USUAL_LUNCH : null })}
      />
      {hours.lunchAt !== null && (
        <View style={layout.wrap}>
          <TimePicker
            label="Lunch starts"
            value={hours.lunchAt}
            onChange={(lunchAt) => change({ lunchAt })}
          />
        </View>
      )}
      <ErrorText message={problem && `Not saved yet. ${problem}`} />
    </Section>
  );
}
