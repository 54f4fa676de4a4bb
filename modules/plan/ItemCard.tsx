import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { Card } from '@/components/content/Card';
import { Text } from '@/components/content/Text';
import { IconButton } from '@/components/controls/IconButton';
import { Touchable } from '@/components/controls/Touchable';
import { SPACE, TOUCH_TARGET } from '@/constants/layout';
import { joinFacts } from '@/constants/typography';
import { formatDuration } from '@/domain/format';
import type { PlanItem } from '@/domain/plan/planDay';
import type { Task } from '@/domain/records';
import { editorParams } from '@/modules/tasks/editorParams';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { describeIfDeadline } from './words';

interface Props {
  item: PlanItem;
  /** Of this sitting, or of the work that has none. */
  length: string;
  /** The last sitting says what the day does not hold. */
  tellsOfRest?: boolean;
  /** Then other days cannot hold the rest. */
  isAtRisk?: boolean;
  onToggle(task: Task): void;
}

export function ItemCard({ item, length, tellsOfRest = false, isAtRisk = false, onToggle }: Props) {
  const navigation = useNavigation();
  const today = useAppSelector(selectToday);
  const { task, isLeftOut, missingMin, laterMin } = item;
  const detail = joinFacts(
    task.estimateMin || length === '' ? length : `About ${length}`,
    describeIfDeadline(task, today, format),
    tellsOfRest &&
      !isLeftOut &&
      !isAtRisk &&
      laterMin > 0 &&
      `${formatDuration(laterMin)} left for other days`,
  );
  const shortfall = tellsOfRest && missingMin > 0 && `${formatDuration(missingMin)} more does not fit`;
  return (
    <Card style={styles.card}>
      <Touchable
        aria-label={[`Edit ${task.title}`, detail, shortfall].filter(Boolean).join(', ')}
        onPress={() => navigation.navigate('TaskEditor', editorParams(task))}
        style={styles.words}
      >
        <Text variant="strong" tone={isLeftOut ? 'muted' : 'text'} numberOfLines={2}>
          {task.title}
        </Text>
        {detail !== '' && (
          <Text variant="caption" tone="muted">
            {detail}
          </Text>
        )}
        {shortfall && (
          <Text variant="caption" tone="warningText">
            {shortfall}
          </Text>
        )}
      </Touchable>
      <IconButton
        isBare
        icon={isLeftOut ? 'plus-circle' : 'minus-circle'}
        tone={isLeftOut ? 'accentText' : 'outline'}
        label={`${isLeftOut ? 'Put back' : 'Leave out'} ${task.title}`}
        onPress={() => onToggle(task)}
      />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { flexDirection: 'row', alignItems: 'center', gap: 0, padding: 0 },
  words: {
    flex: 1,
    minHeight: TOUCH_TARGET,
    justifyContent: 'center',
    paddingVertical: SPACE.sm,
    paddingLeft: SPACE.md,
  },
});
