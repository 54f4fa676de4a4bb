import { View } from 'react-native';
import { Card } from '@/components/content/Card';
import { Text } from '@/components/content/Text';
import { CheckCircle } from '@/components/controls/CheckCircle';
import { Touchable } from '@/components/controls/Touchable';
import { layout } from '@/components/page/layout';
import { SPACE } from '@/constants/layout';
import { SEPARATOR } from '@/constants/typography';
import { formatDuration } from '@/domain/format';
import { describeLeft } from '@/domain/plan/wording';
import type { Task } from '@/domain/records';
import { themedStyles } from '@/hooks/useTheme';
import { unlogToday } from '@/store/commands/work';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { selectProgressOf } from '@/store/selectors/plan';

/** Under Done today: the part of an open task that was done. The timer's minutes cannot be unticked. */
export function WorkedRow({ task }: { task: Task }) {
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const today = useAppSelector(selectToday);
  const progress = useAppSelector((state) => selectProgressOf(state)(task));
  return (
    <Card style={styles.card}>
      <Touchable
        role="checkbox"
        aria-label={task.title}
        aria-checked
        disabled={!task.workLog?.some(({ day, minutes }) => day === today && minutes > 0)}
        onPress={() => void dispatch(unlogToday(task))}
        style={styles.check}
      >
        <CheckCircle isChecked />
      </Touchable>
      <View style={[layout.fill, styles.words]}>
        <Text variant="strong" tone="muted" numberOfLines={2}>
          {task.title}
        </Text>
        <Text variant="caption" tone="muted">
          {`${formatDuration(progress.doneByDay.get(today) ?? 0)} today${SEPARATOR}${describeLeft(progress)}`}
        </Text>
      </View>
    </Card>
  );
}

const useStyles = themedStyles(() => ({
  card: { minHeight: 58, flexDirection: 'row', gap: 0, padding: 0, marginBottom: SPACE.sm },
  check: { width: 52, alignItems: 'center', justifyContent: 'center' },
  words: { justifyContent: 'center', paddingVertical: SPACE.sm },
}));
