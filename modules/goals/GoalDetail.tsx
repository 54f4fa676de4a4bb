import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { Card } from '@/components/content/Card';
import { EmptyState } from '@/components/content/EmptyState';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { layout } from '@/components/page/layout';
import { PageTitle } from '@/components/page/Screen';
import { SPACE } from '@/constants/layout';
import type { Goal } from '@/domain/records';
import { narrowGroups } from '@/domain/tasks/listRows';
import { GroupedTasks } from '@/modules/tasks/list/GroupedTasks';
import { useAppSelector } from '@/store/hooks';
import { selectTaskGroups } from '@/store/selectors/tasks';
import { AchievedPrompt } from './AchievedPrompt';
import { GoalSummary } from './GoalSummary';

export function GoalDetail({ goal }: { goal: Goal }) {
  const navigation = useNavigation();
  const groups = narrowGroups({ ...useAppSelector(selectTaskGroups), deleted: [] }, (tasks) =>
    tasks.filter((task) => task.goalId === goal.id),
  );
  const header = (
    <View style={[layout.stack, { paddingBottom: SPACE.sm }]}>
      <PageTitle>{goal.title}</PageTitle>
      <Card style={{ gap: SPACE.sm }}>
        {goal.description !== null && <Text>{goal.description}</Text>}
        <GoalSummary goal={goal} />
        <AchievedPrompt goalId={goal.id} />
      </Card>
      <Button
        kind="primary"
        icon="plus"
        label="Add task"
        onPress={() => navigation.navigate('Capture', { goalId: goal.id })}
      />
    </View>
  );
  const empty = <EmptyState icon="list" title="No tasks yet" hint="What is the first small step?" />;
  return <GroupedTasks showsAll groups={groups} header={header} empty={empty} />;
}
