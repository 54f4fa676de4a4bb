import { StyleSheet, View } from 'react-native';
import { Dot } from '@/components/content/Dot';
import { Text } from '@/components/content/Text';
import { CheckCircle } from '@/components/controls/CheckCircle';
import { Touchable } from '@/components/controls/Touchable';
import { SPACE, TOUCH_TARGET } from '@/constants/layout';
import { daysIn, shiftDay, weekdayOf } from '@/domain/days';
import { isScheduled } from '@/domain/habits/streaks';
import type { Habit } from '@/domain/records';
import { useColours } from '@/hooks/useTheme';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { useCheckedDays, useSetCheck } from './useHabitChecks';

const CIRCLE = 28;

/** The last days up to today, each of which can be checked if the habit was due on it. */
export function DayStrip({ habit, length }: { habit: Habit; length: number }) {
  const colours = useColours();
  const today = useAppSelector(selectToday);
  const checked = useCheckedDays(habit.id);
  const setCheck = useSetCheck();
  return (
    <View style={styles.strip}>
      {daysIn({ first: shiftDay(today, 1 - length), last: today }).map((day) => {
        const isChecked = checked.has(day);
        const isDayOff = !isChecked && !isScheduled(habit, day);
        return (
          <Touchable
            key={day}
            role="checkbox"
            aria-label={`${habit.name}, ${format.longDate(day)}`}
            aria-checked={isChecked}
            disabled={isDayOff}
            onPress={() => setCheck(habit.id, day, !isChecked)}
            style={styles.day}
          >
            <Text
              variant="small"
              tone={day === today ? 'accentText' : 'muted'}
              numberOfLines={1}
              maxFontSizeMultiplier={1.2}
            >
              {format.weekday.short(weekdayOf(day))}
            </Text>
            <View style={styles.mark}>
              {isDayOff ? (
                <Dot colour={colours.outline} size={6} />
              ) : (
                <CheckCircle
                  isChecked={isChecked}
                  size={CIRCLE}
                  colour={isChecked || day === today ? habit.colour : undefined}
                />
              )}
            </View>
          </Touchable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  strip: { flexDirection: 'row', marginHorizontal: -SPACE.sm },
  day: { flex: 1, minHeight: TOUCH_TARGET, alignItems: 'center', gap: SPACE.xs },
  mark: { height: CIRCLE, justifyContent: 'center' },
});
