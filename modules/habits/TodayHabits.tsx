import { View } from 'react-native';
import { Text } from '@/components/content/Text';
import { CheckCircle } from '@/components/controls/CheckCircle';
import { Touchable } from '@/components/controls/Touchable';
import { layout } from '@/components/page/layout';
import { SPACE, TOUCH_TARGET } from '@/constants/layout';
import { themedStyles } from '@/hooks/useTheme';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { selectTodayHabits } from '@/store/selectors/schedule';
import { useSetCheck } from './useHabitChecks';

export function TodayHabits() {
  const styles = useStyles();
  const today = useAppSelector(selectToday);
  const habits = useAppSelector(selectTodayHabits);
  const setCheck = useSetCheck();
  return (
    <View role="group" aria-label="Habits" style={layout.wrap}>
      {habits.map(({ habit, isChecked }) => (
        <Touchable
          key={habit.id}
          role="checkbox"
          aria-label={habit.name}
          aria-checked={isChecked}
          onPress={() => setCheck(habit.id, today, !isChecked)}
          style={[layout.row, styles.habit]}
        >
          <CheckCircle isChecked={isChecked} colour={habit.colour} />
          <Text variant="label" tone={isChecked ? 'muted' : 'text'} numberOfLines={1} style={layout.shrink}>
            {habit.name}
          </Text>
        </Touchable>
      ))}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  habit: {
    minHeight: TOUCH_TARGET,
    maxWidth: '100%',
    marginBottom: SPACE.sm,
    paddingLeft: 10,
    paddingRight: SPACE.lg,
    borderRadius: TOUCH_TARGET / 2,
    borderWidth: 1,
    borderColor: colours.border,
    backgroundColor: colours.card,
  },
}));
