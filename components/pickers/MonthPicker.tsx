import { useState } from 'react';
import { View } from 'react-native';
import { TOUCH_TARGET } from '@/constants/layout';
import { type Day, daysIn, monthOf, shiftDay, weekOf, weekdaysFrom } from '@/domain/days';
import { themedStyles } from '@/hooks/useTheme';
import { format } from '@/services/locale';
import { Text } from '../content/Text';
import { Pager } from '../controls/Pager';
import { Touchable } from '../controls/Touchable';

export interface CalendarSettings {
  today: Day;
  weekStart: number;
}

interface Props extends CalendarSettings {
  value: Day | null;
  onPick(day: Day): void;
}

/** Enough for any month. All get as many, so that the arrows stay under the finger. */
const WEEK_ROWS = [0, 1, 2, 3, 4, 5];

export function MonthPicker({ value, today, weekStart, onPick }: Props) {
  const styles = useStyles();
  const [month, setMonth] = useState(monthOf(value ?? today));

  function renderDay(day: Day) {
    const isInMonth = day >= month.first && day <= month.last;
    const tone = day === value ? 'onFill' : day === today ? 'accentText' : isInMonth ? 'text' : 'muted';
    return (
      <Touchable key={day} aria-label={format.longDate(day)} onPress={() => onPick(day)} style={styles.day}>
        <View style={[styles.disc, day === today && styles.today, day === value && styles.chosen]}>
          <Text variant={isInMonth ? 'label' : 'caption'} tone={tone} maxFontSizeMultiplier={1.4}>
            {Number(day.slice(-2))}
          </Text>
        </View>
      </Touchable>
    );
  }

  return (
    <View>
      <Pager
        title={format.month(month.first)}
        unit="month"
        onStep={(direction) =>
          setMonth(monthOf(shiftDay(direction < 0 ? month.first : month.last, direction)))
        }
      />
      <View aria-hidden style={styles.weekdays}>
        {weekdaysFrom(weekStart).map((weekday) => (
          <Text key={weekday} variant="small" tone="muted" style={styles.weekday}>
            {format.weekday.narrow(weekday)}
          </Text>
        ))}
      </View>
      {WEEK_ROWS.map((row) => (
        <View key={row} style={styles.week}>
          {daysIn(weekOf(shiftDay(month.first, 7 * row), weekStart)).map(renderDay)}
        </View>
      ))}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  weekdays: { flexDirection: 'row', paddingVertical: 8 },
  weekday: { flex: 1, textAlign: 'center' },
  week: { flexDirection: 'row' },
  day: { flex: 1, height: TOUCH_TARGET, alignItems: 'center', justifyContent: 'center' },
  disc: { width: 36, height: 36, borderRadius: 18, alignItems: 'center', justifyContent: 'center' },
  today: { borderWidth: 1, borderColor: colours.accent },
  chosen: { backgroundColor: colours.accentFill },
}));
