import { View } from 'react-native';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { IconButton } from '@/components/controls/IconButton';
import { layout } from '@/components/page/layout';
import { RADIUS, SPACE } from '@/constants/layout';
import { SEPARATOR } from '@/constants/typography';
import { countOf } from '@/domain/format';
import type { DeletedTask } from '@/domain/records';
import { describeRepeat } from '@/domain/repeat/describe';
import { scheduleOf } from '@/domain/schedule/schedule';
import { describeSchedule } from '@/domain/schedule/wording';
import { daysLeftInBin } from '@/domain/tasks/bin';
import { themedStyles } from '@/hooks/useTheme';
import { format } from '@/services/locale';
import { restoreDeleted } from '@/store/commands/bin';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';

export function DeletedRow({ task, onPurge }: { task: DeletedTask; onPurge(): void }) {
  const styles = useStyles();
  const dispatch = useAppDispatch();
  const daysLeft = useAppSelector(({ clock }) => daysLeftInBin(task, clock.now));
  const today = useAppSelector(selectToday);
  const when = [
    describeSchedule(scheduleOf(task), today, format),
    task.repeat && describeRepeat(task.repeat, task.repeat.start, format),
  ]
    .filter(Boolean)
    .join(SEPARATOR);
  return (
    <View style={styles.row}>
      <View style={layout.fill}>
        <Text variant="strong" tone="muted" numberOfLines={2}>
          {task.title}
        </Text>
        {when !== '' && (
          <Text variant="caption" tone="muted">
            {when}
          </Text>
        )}
        <Text variant="caption" tone="muted">{`Kept for ${countOf(daysLeft, 'more day')}`}</Text>
      </View>
      <Button
        kind="quiet"
        label="Restore"
        aria-label={`Restore ${task.title}`}
        onPress={() => void dispatch(restoreDeleted([task]))}
      />
      <IconButton isBare icon="trash-2" label={`Remove ${task.title} for good`} onPress={onPurge} />
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  row: {
    minHeight: 58,
    flexDirection: 'row',
    alignItems: 'center',
    marginBottom: SPACE.sm,
    paddingLeft: SPACE.lg,
    paddingVertical: SPACE.sm,
    borderRadius: RADIUS.card,
    backgroundColor: colours.raised,
  },
}));
