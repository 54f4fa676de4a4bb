import { Segmented } from '@/components/controls/Segmented';
import { Field } from '@/components/form/Field';
import { Toggle } from '@/components/form/Toggle';
import { VIEW_NAMES } from '@/modules/calendar/views';
import { type Preference, setPreference } from '@/store/commands/settings';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectSettings } from '@/store/selectors/data';
import { PlanningHoursSection } from './PlanningHoursSection';
import { Section } from './Section';
import { TimerLengths } from './TimerLengths';

const WEEK_STARTS = { monday: 'Monday', sunday: 'Sunday' };
const ALERT_KINDS = [
  ['notifyTasks', 'Tasks'],
  ['notifyBlocks', 'Time blocks'],
  ['notifyHabits', 'Habits'],
  ['notifyTimer', 'Focus timer'],
] as const;

export function Preferences() {
  const dispatch = useAppDispatch();
  const settings = useAppSelector(selectSettings);
  const change = (fields: Preference) => void dispatch(setPreference(fields));
  return (
    <>
      <Section title="Calendar">
        <Field label="Week starts on">
          <Segmented
            label="Week starts on"
            options={WEEK_STARTS}
            value={settings.weekStart === 1 ? 'monday' : 'sunday'}
            onChange={(day) => change({ weekStart: day === 'monday' ? 1 : 0 })}
          />
        </Field>
        <Field label="Default view">
          <Segmented
            label="Default view"
            options={VIEW_NAMES}
            value={settings.view}
            onChange={(view) => change({ view })}
          />
        </Field>
      </Section>
      <PlanningHoursSection />
      <TimerLengths />
      <Section isMenu title="Notifications">
        <Toggle
          label="Allow reminders"
          value={settings.notifyEnabled}
          onChange={(notifyEnabled) => change({ notifyEnabled })}
        />
        {ALERT_KINDS.map(([key, label]) => (
          <Toggle
            key={key}
            label={label}
            disabled={!settings.notifyEnabled}
            value={settings[key]}
            onChange={(isOn) => change({ [key]: isOn })}
          />
        ))}
      </Section>
    </>
  );
}
