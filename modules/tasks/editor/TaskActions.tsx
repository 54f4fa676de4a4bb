import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon, type IconName } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { Touchable, type TouchableProps } from '@/components/controls/Touchable';
import { useEditorHost } from '@/components/form/EditorContext';
import { layout } from '@/components/page/layout';
import { SPACE, TOUCH_TARGET } from '@/constants/layout';
import type { Task } from '@/domain/records';
import { DeleteQuestion } from '../row/DeleteQuestion';

interface ActionProps extends TouchableProps {
  icon: IconName;
  label: string;
  isDanger?: boolean;
}

function Action({ icon, label, isDanger, ...props }: ActionProps) {
  return (
    <Touchable aria-label={label} {...props} style={styles.action}>
      <Icon name={icon} tone={isDanger ? 'dangerText' : 'accentText'} />
      <Text variant="small" tone={isDanger ? 'dangerText' : 'text'} style={layout.centredText}>
        {label}
      </Text>
    </Touchable>
  );
}

interface Props {
  /** Absent for a new task. */
  task: Task | undefined;
  isDone: boolean;
  canSave: boolean;
  onFocus(): void;
  onSchedule(): void;
  onDuplicate(): void;
}

/** The editor's foot. All but Delete save the edits first, so they wait for a draft that can be saved. */
export function TaskActions({ task, isDone, canSave, onFocus, onSchedule, onDuplicate }: Props) {
  const { finish } = useEditorHost();
  // Held here, since the question must outlast the task.
  const [doomed, setDoomed] = useState<Task | null>(null);
  return (
    <View style={styles.bar}>
      {!isDone && <Action icon="play" label="Start focus" disabled={!canSave} onPress={onFocus} />}
      <Action icon="calendar" label="Schedule as block" disabled={!canSave} onPress={onSchedule} />
      {task && <Action icon="copy" label="Duplicate" disabled={!canSave} onPress={onDuplicate} />}
      {task && (
        <Action
          isDanger
          icon="trash-2"
          label="Delete"
          aria-label="Delete task"
          onPress={() => setDoomed(task)}
        />
      )}
      {doomed && <DeleteQuestion tasks={[doomed]} onClose={() => setDoomed(null)} onDone={finish} />}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', paddingHorizontal: SPACE.sm },
  action: {
    flexGrow: 1,
    flexShrink: 1,
    minWidth: TOUCH_TARGET,
    alignItems: 'center',
    gap: SPACE.xs,
    paddingHorizontal: SPACE.xs,
    paddingVertical: SPACE.md,
  },
});
