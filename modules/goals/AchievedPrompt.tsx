import { View } from 'react-native';
import { Text } from '@/components/content/Text';
import { Button } from '@/components/controls/Button';
import { layout } from '@/components/page/layout';
import { awaitsAchieving } from '@/domain/goals';
import { achieveGoal } from '@/store/commands/goals';
import { useAppDispatch } from '@/store/hooks';
import { useGoal } from './useGoal';

/** Shows only while every task of an active goal is done. */
export function AchievedPrompt({ goalId, namesGoal }: { goalId: string; namesGoal?: boolean }) {
  const dispatch = useAppDispatch();
  const { goal, progress } = useGoal(goalId);
  if (!goal || !awaitsAchieving(goal, progress)) return null;
  return (
    <View style={layout.row}>
      <Text variant="label" tone="doneText" numberOfLines={3} style={layout.fill}>
        {namesGoal ? `“${goal.title}” is at 100%. Mark achieved?` : 'Mark achieved?'}
      </Text>
      <Button kind="quiet" label="Achieved" onPress={() => void dispatch(achieveGoal(goalId))} />
    </View>
  );
}
