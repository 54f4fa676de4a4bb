import { View } from 'react-native';
import { Choices } from '@/components/form/Choices';
import { RADIUS, SPACE } from '@/constants/layout';
import { type EntryField, choose, chooseTags } from '@/domain/entry';
import { formatDuration } from '@/domain/format';
import { type TaskDraft, plannedOnOf } from '@/domain/tasks/draft';
import { themedStyles } from '@/hooks/useTheme';
import { DeadlineSwitch, PlannedChoices } from '@/modules/tasks/fields/DeadlineChoices';
import { DayChoices, TimeChoices } from '@/modules/tasks/fields/DueChoices';
import { CategoryChoices, TagChoices } from '@/modules/tasks/fields/LabelChoices';
import { PriorityChoices } from '@/modules/tasks/fields/PriorityChoices';
import { TaskReminderChoices } from '@/modules/tasks/fields/TaskReminderChoices';
import { RepeatDialog } from './RepeatDialog';
import type { CaptureControls } from './useCapture';

const ESTIMATES = [
  { value: null, label: 'None' },
  ...[5, 15, 30, 45, 60, 90, 120, 180].map((value) => ({ value, label: formatDuration(value) })),
];

interface Props {
  capture: CaptureControls;
  field: EntryField;
  onChosen(): void;
}

function Options({ capture: { entry, context, shared, setEntry }, field, onChosen }: Props) {
  const setter =
    <Field extends EntryField>(name: Field) =>
    (value: TaskDraft[Field]) => {
      setEntry(choose(entry, context, name, value));
      // A time may be typed digit by digit, so its choices stay open.
      if (name !== 'time') onChosen();
    };
  switch (field) {
    case 'day':
      return (
        <>
          <DeadlineSwitch
            value={shared.isDeadline}
            onChange={(value) => setEntry(choose(entry, context, 'isDeadline', value))}
          />
          <DayChoices value={shared.day} onChange={setter('day')} />
        </>
      );
    case 'plannedOn':
      return (
        shared.day && (
          <PlannedChoices deadline={shared.day} value={plannedOnOf(shared)} onChange={setter('plannedOn')} />
        )
      );
    case 'time':
      return <TimeChoices value={shared.time} onChange={setter('time')} />;
    case 'priority':
      return <PriorityChoices value={shared.priority} onChange={setter('priority')} />;
    case 'category':
      return <CategoryChoices value={shared.category} onChange={setter('category')} />;
    case 'tags':
      return (
        <TagChoices value={shared.tags} onChange={(tags) => setEntry(chooseTags(entry, context, tags))} />
      );
    case 'estimateMin':
      return (
        <Choices
          label="Estimate"
          options={ESTIMATES}
          value={shared.estimateMin}
          onChange={setter('estimateMin')}
        />
      );
    case 'reminderOffsetMin':
      return <TaskReminderChoices draft={shared} onChange={setter('reminderOffsetMin')} />;
  }
}

/** The quick choices behind a chip. */
export function PartChoices(props: Props) {
  const styles = useStyles();
  if (props.field === 'repeat') return <RepeatDialog capture={props.capture} onClose={props.onChosen} />;
  const { isDeadline, day } = props.capture.shared;
  // Typing can take the deadline away while these choices are open.
  if (props.field === 'plannedOn' && !(isDeadline && day)) return null;
  return (
    <View style={styles.panel}>
      <Options {...props} />
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  panel: {
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.sm,
    borderRadius: RADIUS.card,
    backgroundColor: colours.raised,
  },
}));
