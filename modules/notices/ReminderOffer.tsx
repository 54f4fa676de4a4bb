import { View } from 'react-native';
import { Chip } from '@/components/controls/Chip';
import { layout } from '@/components/page/layout';
import { remediesFor } from '@/domain/alerts/remedies';
import { dayOf } from '@/domain/days';
import { formatReminder } from '@/domain/format';
import { describeTime } from '@/domain/schedule/wording';
import { format } from '@/services/locale';
import { remindAgain } from '@/store/commands/moves';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectPassedReminders } from '@/store/selectors/alerts';
import { selectNow } from '@/store/selectors/data';

/** Times that will ring, for the reminders that the last move left in the past. */
export function ReminderOffer() {
  const dispatch = useAppDispatch();
  const now = useAppSelector(selectNow);
  const tasks = useAppSelector(selectPassedReminders);
  if (tasks.length === 0) return null;
  return (
    <View style={layout.wrap}>
      {remediesFor(tasks, now).map((remedy) => {
        const label =
          'at' in remedy ? describeTime(remedy.at, dayOf(now), format) : formatReminder(remedy.offsetMin);
        return (
          <Chip
            key={label}
            label={label}
            aria-label={`Remind me: ${label}`}
            onPress={() => void dispatch(remindAgain(tasks, remedy))}
          />
        );
      })}
    </View>
  );
}
