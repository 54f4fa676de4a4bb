import { useNavigation } from '@react-navigation/native';
import { Card } from '@/components/content/Card';
import { EmptyState } from '@/components/content/EmptyState';
import { Text } from '@/components/content/Text';
import { Touchable } from '@/components/controls/Touchable';
import { ShelvedList } from '@/components/lists/ShelvedList';
import { SPACE } from '@/constants/layout';
import type { Goal } from '@/domain/records';
import { useAppSelector } from '@/store/hooks';
import { selectGoals } from '@/store/selectors/data';
import { AchievedPrompt } from './AchievedPrompt';
import { GoalSummary } from './GoalSummary';

function GoalCard({ goal }: { goal: Goal }) {
  const navigation = useNavigation();
  return (
    <Card>
      <Touchable
        onPress={() => navigation.navigate('GoalDetail', { goalId: goal.id })}
        style={{ gap: SPACE.xs }}
      >
        <Text variant="heading" numberOfLines={2}>
          {goal.title}
        </Text>
        <GoalSummary goal={goal} />
      </Touchable>
      <AchievedPrompt goalId={goal.id} />
    </Card>
  );
}

export function GoalList() {
  const navigation = useNavigation();
  const goals = useAppSelector(selectGoals);
  const withStatus = (status: Goal['status']) => goals.filter((goal) => goal.status === status);
  return (
    <ShelvedList
      current={[...withStatus('active'), ...withStatus('achieved')]}
      archived={withStatus('archived')}
      renderCard={(goal) => <GoalCard goal={goal} />}
      empty={
        <EmptyState icon="target" title="No goals yet" hint="Name something big, then break it into tasks." />
      }
      add={{ label: 'New goal', onPress: () => navigation.navigate('GoalEditor', {}) }}
    />
  );
}
