import { type AccessibilityActionEvent, View } from 'react-native';
import { MomentTag } from '@/components/content/MomentTag';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { CheckCircle } from '@/components/controls/CheckCircle';
import { IconButton } from '@/components/controls/IconButton';
import { Touchable } from '@/components/controls/Touchable';
import { layout } from '@/components/page/layout';
import { RADIUS, SPACE } from '@/constants/layout';
import type { Task } from '@/domain/records';
import { themedStyles, useColours } from '@/hooks/useTheme';
import { PRIORITY_COLOURS } from '../priorities';
import { SelectionMark } from '../selection/SelectionMark';
import { DetailLine } from './DetailLine';
import type { RowPart } from './useRowPart';
import { spokenDetails, useTaskDetails } from './useTaskDetails';

export interface RowAction {
  label: string;
  perform(): void;
}

interface Props {
  task: Task;
  showsDay: boolean;
  part: RowPart;
  moment?: string;
  isMissed?: boolean;
  /** Null outside a selection. Within one, the checkbox shows this. */
  isSelected: boolean | null;
  /** What swipes and drags do, offered to screen readers as the row's actions. */
  actions: RowAction[];
  onToggle(): void;
  onOpen(): void;
  onHold?(): void;
  onMenu(): void;
  /** For a sitting that has passed. */
  onNotDone?(): void;
}

export function TaskCard({
  task,
  showsDay,
  part,
  moment,
  isMissed,
  isSelected,
  actions,
  onToggle,
  onOpen,
  onHold,
  onMenu,
  onNotDone,
}: Props) {
  const styles = useStyles();
  const colours = useColours();
  const details = useTaskDetails(task, showsDay, part);
  const isDone = task.status === 'done';
  const verb = isSelected === null ? 'Edit' : isSelected ? 'Deselect' : 'Select';
  const perform = ({ nativeEvent }: AccessibilityActionEvent) =>
    actions.find(({ label }) => label === nativeEvent.actionName)?.perform();

  return (
    <View
      style={[
        styles.card,
        (isMissed || details.isOverdue) && styles.overdue,
        moment === 'Now' && styles.current,
        isSelected && styles.selected,
      ]}
    >
      {task.priority > 0 && !isDone && !part.sitting && (
        <View style={[styles.edge, { backgroundColor: colours[PRIORITY_COLOURS[task.priority]] }]} />
      )}
      <Touchable
        role="checkbox"
        aria-label={task.title}
        aria-checked={isSelected ?? isDone}
        onPress={onToggle}
        style={styles.check}
      >
        {isSelected === null ? (
          <CheckCircle isChecked={isDone} isPart={part.partMin !== null} />
        ) : (
          <SelectionMark isSelected={isSelected} />
        )}
      </Touchable>
      <Touchable
        aria-label={[`${verb} ${task.title}`, ...(moment ? [moment] : []), ...spokenDetails(details)].join(
          ', ',
        )}
        accessibilityActions={actions.map(({ label }) => ({ name: label, label }))}
        onAccessibilityAction={perform}
        onPress={onOpen}
        onLongPress={onHold}
        style={styles.body}
      >
        <View style={styles.title}>
          <Text
            variant="strong"
            tone={isDone ? 'muted' : 'text'}
            numberOfLines={2}
            style={[layout.shrink, isDone && styles.struck]}
          >
            {task.title}
          </Text>
          <MomentTag moment={moment} />
        </View>
        <DetailLine {...details} />
      </Touchable>
      {onNotDone && (
        <Button
          kind="quiet"
          label="Not done"
          aria-label={`Not done: ${task.title}`}
          onPress={onNotDone}
          style={styles.notDone}
        />
      )}
      <IconButton
        isBare
        icon="more-vertical"
        tone="outline"
        label={`Actions for ${task.title}`}
        onPress={onMenu}
      />
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  card: {
    minHeight: 58,
    flexDirection: 'row',
    borderRadius: RADIUS.card,
    borderWidth: 1,
    borderColor: colours.border,
    backgroundColor: colours.card,
  },
  overdue: { backgroundColor: colours.dangerSoft },
  current: { borderColor: colours.accent },
  selected: { borderColor: colours.accent, backgroundColor: colours.accentSoft },
  edge: {
    position: 'absolute',
    left: 0,
    top: 14,
    bottom: 14,
    width: 3,
    borderTopRightRadius: 3,
    borderBottomRightRadius: 3,
  },
  check: { width: 52, alignItems: 'center', justifyContent: 'center' },
  body: { flex: 1, justifyContent: 'center', paddingVertical: SPACE.sm, userSelect: 'none' },
  title: { flexDirection: 'row', alignItems: 'baseline' },
  notDone: { paddingRight: 0 },
  struck: { textDecorationLine: 'line-through' },
}));
