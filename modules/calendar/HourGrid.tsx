import { useNavigation } from '@react-navigation/native';
import { useEffect, useRef, useState } from 'react';
import { ScrollView, View, useWindowDimensions } from 'react-native';
import { Text } from '@/components/content/Text';
import { GuardedPressable } from '@/components/taps/GuardedPressable';
import { COLUMN_WIDTH, SPACE } from '@/constants/layout';
import type { Occurrence } from '@/domain/blocks/recurrence';
import { DAY_MINUTES, type Day, instantAt, minuteOfDay } from '@/domain/days';
import { useClearance } from '@/hooks/useClearance';
import { themedStyles } from '@/hooks/useTheme';
import { now } from '@/services/clock';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectNow, selectToday } from '@/store/selectors/data';
import { DayColumn } from './DayColumn';
import { HOURS, HOUR_HEIGHT, RAIL_WIDTH, heightOf } from './grid';
import { tapHeight } from './tapHeight';
import type { Shift } from './useBlockDrag';
import type { CalendarDay } from './useCalendarDays';
import { useMinutesInView } from './useMinutesInView';

const SLOT_MINUTES = 30;

interface Props {
  days: CalendarDay[];
  onMove(occurrence: Occurrence, shift: Shift): void;
  onShowTasks(day: Day): void;
}

function NowLine({ left, width }: { left: number; width: number }) {
  const top = heightOf(minuteOfDay(useAppSelector(selectNow)));
  return <View style={[useStyles().now, { top, left, width }]} />;
}

function HourLines() {
  const styles = useStyles();
  return HOURS.map((hour) => (
    <View key={hour} style={styles.hour}>
      <Text variant="small" tone="muted" maxFontSizeMultiplier={1.15} style={styles.hourLabel}>
        {format.hour(hour)}
      </Text>
      <View style={styles.hourLine} />
    </View>
  ));
}

export function HourGrid({ days, onMove, onShowTasks }: Props) {
  const styles = useStyles();
  const navigation = useNavigation();
  const today = useAppSelector(selectToday);
  const gridWidth = Math.min(useWindowDimensions().width, COLUMN_WIDTH) - RAIL_WIDTH - SPACE.sm;
  const columnWidth = gridWidth / days.length;
  const todayColumn = days.findIndex(({ day }) => day === today);

  const scroll = useRef<ScrollView>(null);
  const [openingTop] = useState(() => heightOf(Math.max(0, Math.min(minuteOfDay(now()) - 180, 14 * 60))));
  useEffect(() => scroll.current?.scrollTo({ y: openingTop, animated: false }), [openingTop]);
  const { inView, scrollProps } = useMinutesInView(openingTop);

  function addBlock(day: Day, height: number) {
    const minute = Math.floor(height / heightOf(SLOT_MINUTES)) * SLOT_MINUTES;
    navigation.navigate('BlockEditor', {
      start: instantAt(day, Math.min(minute, DAY_MINUTES - SLOT_MINUTES)),
    });
  }

  return (
    <ScrollView
      ref={scroll}
      {...scrollProps}
      contentOffset={{ x: 0, y: openingTop }}
      contentContainerStyle={{ paddingTop: SPACE.md, paddingBottom: useClearance() }}
    >
      <View>
        <HourLines />
        <View style={[styles.columns, { width: gridWidth }]}>
          {days.map(({ day }) => (
            <GuardedPressable
              key={day}
              role="button"
              aria-label={`New block on ${format.longDate(day)}`}
              onPress={(event) => addBlock(day, tapHeight(event) ?? heightOf(9 * 60))}
              style={[styles.column, days.length > 1 && styles.ruled]}
            />
          ))}
          {days.map((day, column) => (
            // Keyed by place, so that paging redraws a series' blocks instead of making them anew.
            <DayColumn
              key={column}
              day={day}
              place={{ column, columns: days.length, columnWidth }}
              inView={inView}
              onMove={onMove}
              onShowTasks={onShowTasks}
            />
          ))}
          {todayColumn !== -1 && <NowLine left={todayColumn * columnWidth} width={columnWidth} />}
        </View>
      </View>
    </ScrollView>
  );
}

const useStyles = themedStyles((colours) => ({
  hour: { height: HOUR_HEIGHT, flexDirection: 'row', paddingRight: SPACE.sm },
  hourLabel: { width: RAIL_WIDTH, marginTop: -8, paddingRight: SPACE.xs, textAlign: 'right' },
  hourLine: { flex: 1, borderTopWidth: 1, borderColor: colours.border },
  columns: { position: 'absolute', top: 0, bottom: 0, left: RAIL_WIDTH, flexDirection: 'row' },
  column: { flex: 1 },
  ruled: { borderLeftWidth: 1, borderColor: colours.border },
  now: { position: 'absolute', height: 2, backgroundColor: colours.accent, pointerEvents: 'none' },
}));
