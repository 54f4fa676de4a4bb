import { useState } from 'react';
import { View } from 'react-native';
import { Segmented } from '@/components/controls/Segmented';
import { layout } from '@/components/page/layout';
import { countOf } from '@/domain/format';
import { GoalList } from '@/modules/goals/GoalList';
import { HabitList } from '@/modules/habits/HabitList';
import { useAppSelector } from '@/store/hooks';
import { selectGoals, selectHabits } from '@/store/selectors/data';
import { TabScreen } from './TabScreen';

const SEGMENTS = { goals: 'Goals', habits: 'Habits' };

export function GoalsScreen() {
  const [segment, setSegment] = useState<keyof typeof SEGMENTS>('goals');
  const goals = useAppSelector(selectGoals).filter(({ status }) => status === 'active');
  const habits = useAppSelector(selectHabits).filter(({ archived }) => !archived);
  return (
    <TabScreen
      kicker={`${countOf(goals.length, 'goal')} · ${countOf(habits.length, 'habit')}`}
      title="Goals & Habits"
    >
      <View style={layout.gutters}>
        <Segmented label="Show" options={SEGMENTS} value={segment} onChange={setSegment} />
      </View>
      {segment === 'goals' ? <GoalList /> : <HabitList />}
    </TabScreen>
  );
}
