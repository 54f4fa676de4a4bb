import { View } from 'react-native';
import { ProgressBar } from '@/components/content/ProgressBar';
import { Text } from '@/components/content/Text';
import { layout } from '@/components/page/layout';
import { joinFacts } from '@/constants/typography';
import { countOf } from '@/domain/format';
import { describeStatus } from '@/domain/goals';
import { percentOf } from '@/domain/percent';
import type { Goal } from '@/domain/records';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { useGoal } from './useGoal';

export function GoalSummary({ goal }: { goal: Goal }) {
  const today = useAppSelector(selectToday);
  const { done, total } = useGoal(goal.id).progress;
  const percent = percentOf(done, total);
  const status = joinFacts(
    describeStatus(goal, { done, total }),
    goal.targetDate && `Target ${format.date(goal.targetDate, today)}`,
  );
  const isLate = goal.status === 'active' && goal.targetDate !== null && goal.targetDate < today;
  return (
    <>
      {status !== '' && (
        <Text variant="caption" tone={isLate ? 'dangerText' : 'muted'}>
          {status}
        </Text>
      )}
      <View style={layout.row}>
        <Text variant="label" tone="muted" style={layout.fill}>
          {total === 0 ? 'Add tasks' : `${done} of ${countOf(total, 'task')} done`}
        </Text>
        <Text variant="strong" tone="accentText">{`${percent}%`}</Text>
      </View>
      <ProgressBar label={`Progress of ${goal.title}`} percent={percent} />
    </>
  );
}
