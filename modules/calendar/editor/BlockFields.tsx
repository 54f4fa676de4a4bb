import { View } from 'react-native';
import { ErrorText } from '@/components/content/ErrorText';
import { Choices } from '@/components/form/Choices';
import { Field } from '@/components/form/Field';
import { ReminderChoices } from '@/components/form/ReminderChoices';
import { TextField } from '@/components/form/TextField';
import { layout } from '@/components/page/layout';
import { DayPicker } from '@/components/pickers/DayPicker';
import { TimePicker } from '@/components/pickers/TimePicker';
import { forecastOf } from '@/domain/alerts/forecast';
import { blockRings } from '@/domain/alerts/rings';
import {
  BLOCK_KINDS,
  type BlockDraft,
  KIND_NAMES,
  type blockProblems,
  repeatFollowing,
  withEndTime,
  withStart,
} from '@/domain/blocks/draft';
import { type BlockEdit, describeClash, savedBlock, scopesOf } from '@/domain/blocks/outcome';
import { wholeReleaseTest } from '@/domain/blocks/released';
import type { Day } from '@/domain/days';
import { type Commitments, firstClash } from '@/domain/events/clash';
import { ReminderNote } from '@/modules/tasks/fields/ReminderNote';
import { TaskLink } from '@/modules/tasks/fields/TaskLink';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectRingConditions } from '@/store/selectors/alerts';
import { selectCalendarSettings } from '@/store/selectors/calendarSettings';
import { KIND_COLOURS } from '../kinds';
import { RepeatFields } from './RepeatFields';

const KINDS = BLOCK_KINDS.map((value) => ({ value, label: KIND_NAMES[value], dot: KIND_COLOURS[value] }));

interface Props {
  edit: BlockEdit;
  problems: ReturnType<typeof blockProblems>;
  update(fields: Partial<BlockDraft>): void;
  /** Every other block, as it was when the editor opened. */
  others: Commitments;
}

export function BlockFields({ edit, problems, update, others }: Props) {
  const { draft, occurrence } = edit;
  const calendar = useAppSelector(selectCalendarSettings);
  const conditions = useAppSelector(selectRingConditions);
  const block = problems.length || problems.days || problems.until ? null : savedBlock(edit, 'all');
  const isReleased = useAppSelector(({ data }) => block !== null && wholeReleaseTest(data, [block])(block));
  // Where there is a choice this is about the occurrence in hand; the question warns about the whole series.
  const [scope] = scopesOf(edit);
  const clash = block && firstClash(edit, scope, others, calendar.today);
  const warning = clash && `Overlaps ${describeClash(clash, calendar.today, format)}. You can still save.`;

  function chooseStartDay(day: Day) {
    // The weekdays of a saved series move only if the answer is All.
    const recurrence = occurrence?.block.recurrence ? draft.recurrence : repeatFollowing(draft, day);
    update({ ...withStart(draft, day, draft.startTime), recurrence });
  }

  return (
    <>
      <TextField
        label="Title"
        initialText={draft.title}
        autoFocus={draft.title === ''}
        problem={problems.title}
        onChangeText={(title) => update({ title })}
      />
      <Field label="Kind">
        <Choices label="Kind" options={KINDS} value={draft.kind} onChange={(kind) => update({ kind })} />
      </Field>
      <Field label="Starts">
        <View style={layout.wrap}>
          <DayPicker {...calendar} label="Start date" value={draft.startDay} onChange={chooseStartDay} />
          <TimePicker
            label="Start time"
            value={draft.startTime}
            onChange={(time) => update(withStart(draft, draft.startDay, time))}
          />
        </View>
      </Field>
      <Field label="Ends" problem={problems.length}>
        <View style={layout.wrap}>
          <DayPicker
            {...calendar}
            label="End date"
            value={draft.endDay}
            onChange={(endDay) => update({ endDay })}
          />
          <TimePicker
            label="End time"
            value={draft.endTime}
            onChange={(endTime) => update(withEndTime(draft, endTime))}
          />
        </View>
        <ErrorText tone="warningText" message={warning} />
      </Field>
      <RepeatFields draft={draft} problems={problems} onChange={(recurrence) => update({ recurrence })} />
      <Field label="Reminder">
        <ReminderChoices
          value={draft.reminderOffsetMin}
          onChange={(reminderOffsetMin) => update({ reminderOffsetMin })}
        />
        {draft.reminderOffsetMin !== null && block && (
          <ReminderNote
            forecast={
              isReleased
                ? { status: 'released' }
                : forecastOf('block', blockRings(block, conditions.now), conditions, block.id)
            }
          />
        )}
      </Field>
      <Field label="Task">
        <TaskLink taskId={draft.taskId} onChange={(task) => update({ taskId: task?.id ?? null })} />
      </Field>
    </>
  );
}
