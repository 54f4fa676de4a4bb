import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { QuietRow } from '@/components/lists/QuietRow';
import { SectionHeader } from '@/components/lists/SectionHeader';
import { joinFacts } from '@/constants/typography';
import { countOf, formatDuration } from '@/domain/format';
import type { Task } from '@/domain/records';
import { dueDayOf, scheduleOf } from '@/domain/schedule/schedule';
import { describeSchedule } from '@/domain/schedule/wording';
import { editorParams } from '@/modules/tasks/editorParams';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { selectOutlook, selectProgressOf } from '@/store/selectors/plan';
import { selectComingUp } from '@/store/selectors/today';

const MOST_NAMED = 3;

export function ComingUp() {
  const navigation = useNavigation();
  const today = useAppSelector(selectToday);
  const deadlines = useAppSelector(selectComingUp);
  const progressOf = useAppSelector(selectProgressOf);
  const { coming } = useAppSelector(selectOutlook);
  function detailOf(task: Task) {
    const { leftMin } = progressOf(task);
    const early = coming.find((one) => one.task.id === task.id && one.dueDay === dueDayOf(task));
    const work = early ? `${formatDuration(early.minutes)} today` : leftMin > 0 && formatDuration(leftMin);
    return joinFacts(work, describeSchedule(scheduleOf(task), today, format));
  }
  return (
    <View>
      <SectionHeader isQuiet title="Coming up" />
      {deadlines.slice(0, MOST_NAMED).map((task) => (
        <QuietRow
          key={task.id}
          icon="flag"
          title={task.title}
          detail={detailOf(task)}
          onPress={() => navigation.navigate('TaskEditor', editorParams(task))}
        />
      ))}
      {deadlines.length > MOST_NAMED && (
        <QuietRow
          icon="more-horizontal"
          title={countOf(deadlines.length - MOST_NAMED, 'more deadline')}
          onPress={() => navigation.navigate('Tabs', { screen: 'Tasks' })}
        />
      )}
    </View>
  );
}
