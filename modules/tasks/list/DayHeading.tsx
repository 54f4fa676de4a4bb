import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Icon } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { layout } from '@/components/page/layout';
import { SPACE } from '@/constants/layout';
import { SEPARATOR } from '@/constants/typography';
import { type Day, daysBetween, weekdayOf } from '@/domain/days';
import { formatDuration } from '@/domain/format';
import { describeDayLoad, describeWork } from '@/domain/plan/wording';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { selectLacksMeetings } from '@/store/selectors/events';
import { useWeekAhead } from './useWeekAhead';

export function DayHeading({ day, children }: { day: Day; children?: ReactNode }) {
  const today = useAppSelector(selectToday);
  const distance = daysBetween(today, day);
  const isNear = distance >= -1 && distance <= 7;
  const name = distance === 7 ? format.weekday.long(weekdayOf(day)) : format.relativeDay(day, today);
  return (
    <View style={styles.heading}>
      <Text role="heading" aria-level={3} variant="label">
        {isNear ? `${name}${SEPARATOR}${format.dayAndMonth(day)}` : format.date(day, today)}
      </Text>
      {children}
    </View>
  );
}

/** With the day's load, and the work on later deadlines that is part of it. */
export function WeekDayHeading({ day }: { day: Day }) {
  const load = useWeekAhead().get(day);
  const lacksMeetings = useAppSelector(selectLacksMeetings);
  const isOverfull = load !== undefined && load.workMin > load.freeMin;
  return (
    <View>
      <DayHeading day={day}>
        {load && (
          <View style={[layout.row, styles.load]}>
            {isOverfull && <Icon name="alert-triangle" size={13} tone="warningText" />}
            <Text variant="caption" tone={isOverfull ? 'warningText' : 'muted'}>
              {`${isOverfull ? 'Too full: ' : ''}${lacksMeetings ? describeWork(load) : describeDayLoad(load)}`}
            </Text>
          </View>
        )}
      </DayHeading>
      {load && load.shares.length > 0 && (
        <Text variant="caption" tone="muted" numberOfLines={2} style={styles.shares}>
          {load.shares
            .map(({ task, minutes }) => `${formatDuration(minutes)} on ${task.title}`)
            .join(SEPARATOR)}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  heading: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: SPACE.md,
    paddingVertical: SPACE.sm,
  },
  load: { gap: SPACE.xs },
  shares: { marginTop: -SPACE.xs, paddingBottom: SPACE.sm },
});
