import { View } from 'react-native';
import { QuietRow } from '@/components/lists/QuietRow';
import { SectionHeader } from '@/components/lists/SectionHeader';
import { formatDuration } from '@/domain/format';
import { rescheduleTasks } from '@/store/commands/moves';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { selectOffers } from '@/store/selectors/today';

export function BacklogOffers() {
  const dispatch = useAppDispatch();
  const today = useAppSelector(selectToday);
  return (
    <View>
      <SectionHeader isQuiet title="Room for more?" />
      {useAppSelector(selectOffers).map((task) => (
        <QuietRow
          key={task.id}
          isAction
          icon="plus"
          title={task.title}
          detail={task.estimateMin ? formatDuration(task.estimateMin) : undefined}
          aria-label={`Add ${task.title} to today`}
          onPress={() => void dispatch(rescheduleTasks([task], today))}
        />
      ))}
    </View>
  );
}
