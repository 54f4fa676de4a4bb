import { useState } from 'react';
import { View } from 'react-native';
import { Segmented } from '@/components/controls/Segmented';
import { Choices } from '@/components/form/Choices';
import { Field } from '@/components/form/Field';
import { TextField } from '@/components/form/TextField';
import { Toggle } from '@/components/form/Toggle';
import { WeekdayChoices } from '@/components/form/WeekdayChoices';
import { layout } from '@/components/page/layout';
import { TimePicker } from '@/components/pickers/TimePicker';
import { SWATCHES } from '@/constants/colours';
import { EVERY_WEEKDAY } from '@/domain/days';
import { type HabitDraft, habitProblems } from '@/domain/habits/edits';
import { useAppSelector } from '@/store/hooks';
import { selectWeekStart } from '@/store/selectors/data';
import { HabitReminderNote } from './HabitReminderNote';

const SCHEDULES = { daily: 'Daily', chosen: 'Chosen days' };
const COLOUR_CHOICES = Object.entries(SWATCHES).map(([label, value]) => ({
  label,
  value: value as string,
  dot: value,
}));

export function HabitFields({
  draft,
  update,
}: {
  draft: HabitDraft;
  update(fields: Partial<HabitDraft>): void;
}) {
  const weekStart = useAppSelector(selectWeekStart);
  const [schedule, setSchedule] = useState<keyof typeof SCHEDULES>(
    draft.days.length === 7 ? 'daily' : 'chosen',
  );
  const problems = habitProblems(draft);
  function chooseSchedule(next: keyof typeof SCHEDULES) {
    if (next === schedule) return;
    setSchedule(next);
    update({ days: next === 'daily' ? EVERY_WEEKDAY : [] });
  }
  return (
    <>
      <TextField
        label="Name"
        initialText={draft.name}
        autoFocus={draft.name === ''}
        problem={problems.name}
        onChangeText={(name) => update({ name })}
      />
      <Field label="Schedule" problem={problems.days}>
        <Segmented label="Schedule" options={SCHEDULES} value={schedule} onChange={chooseSchedule} />
        {schedule === 'chosen' && (
          <WeekdayChoices weekStart={weekStart} value={draft.days} onChange={(days) => update({ days })} />
        )}
      </Field>
      <View>
        <Toggle
          label="Remind me"
          value={draft.reminderTime !== null}
          onChange={(isOn) => update({ reminderTime: isOn ? '09:00' : null })}
        />
        {draft.reminderTime !== null && (
          <View style={layout.wrap}>
            <TimePicker
              label="Reminder time"
              value={draft.reminderTime}
              onChange={(reminderTime) => update({ reminderTime })}
            />
          </View>
        )}
        {draft.reminderTime !== null && <HabitReminderNote draft={draft} />}
      </View>
      <Field label="Colour">
        <Choices
          label="Colour"
          options={COLOUR_CHOICES}
          value={draft.colour}
          onChange={(colour) => update({ colour })}
        />
      </Field>
    </>
  );
}
