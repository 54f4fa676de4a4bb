import { View } from 'react-native';
import { Text } from '@/components/content/Text';
import { layout } from '@/components/page/layout';
import { SPACE } from '@/constants/layout';
import { weekdaysFrom } from '@/domain/days';
import type { HabitDayState } from '@/domain/habits/streaks';
import { themedStyles } from '@/hooks/useTheme';
import { format } from '@/services/locale';

interface Props {
  /** Whole weeks, in order. */
  states: HabitDayState[];
  weekStart: number;
  colour: string;
  summary: string;
}

const LEGEND = { checked: 'Done', missed: 'Missed', off: 'Not due' } as const;

/** A column for each week and a row for each weekday. */
export function WeeksGrid({ states, weekStart, colour, summary }: Props) {
  const styles = useStyles();
  const paint = {
    checked: { backgroundColor: colour },
    missed: styles.missed,
    due: { borderWidth: 2, borderColor: colour },
    off: styles.off,
  };
  return (
    <View accessible role="img" aria-label={summary} style={styles.grid}>
      {weekdaysFrom(weekStart).map((weekday, row) => (
        <View key={weekday} style={styles.row}>
          <Text variant="small" tone="muted" maxFontSizeMultiplier={1.2} style={styles.weekday}>
            {format.weekday.narrow(weekday)}
          </Text>
          {states
            .filter((_state, index) => index % 7 === row)
            .map((state, week) => (
              <View key={week} style={styles.slot}>
                <View style={[styles.cell, paint[state]]} />
              </View>
            ))}
        </View>
      ))}
      <View style={[layout.wrap, styles.legend]}>
        {(Object.keys(LEGEND) as (keyof typeof LEGEND)[]).map((state) => (
          <View key={state} style={layout.row}>
            <View style={[styles.key, paint[state]]} />
            <Text variant="small" tone="muted">
              {LEGEND[state]}
            </Text>
          </View>
        ))}
      </View>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  grid: { gap: SPACE.xs },
  row: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs },
  weekday: { width: 16 },
  slot: { flex: 1, aspectRatio: 1 },
  cell: { flex: 1, borderRadius: 6 },
  missed: { borderWidth: 1, borderColor: colours.outline },
  off: { backgroundColor: colours.raised },
  legend: { marginTop: SPACE.sm, columnGap: SPACE.lg },
  key: { width: 12, height: 12, borderRadius: 3 },
}));
