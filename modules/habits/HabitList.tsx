import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { Card } from '@/components/content/Card';
import { EmptyState } from '@/components/content/EmptyState';
import { Icon } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { Touchable } from '@/components/controls/Touchable';
import { ShelvedList } from '@/components/lists/ShelvedList';
import { layout } from '@/components/page/layout';
import { TOUCH_TARGET } from '@/constants/layout';
import { streakOf } from '@/domain/habits/streaks';
import type { Habit } from '@/domain/records';
import { useAppSelector } from '@/store/hooks';
import { selectCalendarSettings } from '@/store/selectors/calendarSettings';
import { selectHabits } from '@/store/selectors/data';
import { DayStrip } from './DayStrip';
import { describeSchedule } from './describeSchedule';
import { useCheckedDays } from './useHabitChecks';

function HabitCard({ habit }: { habit: Habit }) {
  const navigation = useNavigation();
  const { today, weekStart } = useAppSelector(selectCalendarSettings);
  const streak = streakOf(habit, useCheckedDays(habit.id), today);
  const tone = streak > 0 ? 'warningText' : 'muted';
  return (
    <Card>
      <Touchable
        onPress={() => navigation.navigate('HabitDetail', { habitId: habit.id })}
        style={[layout.row, { minHeight: TOUCH_TARGET }]}
      >
        <View style={layout.fill}>
          <Text variant="heading" numberOfLines={2}>
            {habit.name}
          </Text>
          <Text variant="caption" tone="muted">
            {describeSchedule(habit, weekStart)}
          </Text>
        </View>
        <Text variant="label" tone={tone}>{`${streak} day streak`}</Text>
        <Icon name="chevron-right" size={16} />
      </Touchable>
      {!habit.archived && <DayStrip habit={habit} length={7} />}
    </Card>
  );
}

export function HabitList() {
  const navigation = useNavigation();
  const habits = useAppSelector(selectHabits);
  return (
    <ShelvedList
      current={habits.filter((habit) => !habit.archived)}
      archived={habits.filter((habit) => habit.archived)}
      renderCard={(habit) => <HabitCard habit={habit} />}
      empty={
        <EmptyState icon="repeat" title="No habits yet" hint="Pick one small thing to do again and again." />
      }
      add={{ label: 'New habit', onPress: () => navigation.navigate('HabitEditor', {}) }}
    />
  );
}
