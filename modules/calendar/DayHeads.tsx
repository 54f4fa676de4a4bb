import { View } from 'react-native';
import { Icon } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { Chip } from '@/components/controls/Chip';
import { ChipStrip } from '@/components/controls/ChipStrip';
import { Touchable } from '@/components/controls/Touchable';
import { SPACE } from '@/constants/layout';
import { type Day, weekdayOf } from '@/domain/days';
import { countOf } from '@/domain/format';
import { themedStyles } from '@/hooks/useTheme';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { RAIL_WIDTH } from './grid';
import type { CalendarDay } from './useCalendarDays';
import { useOpenOccurrence } from './useOpenOccurrence';

interface Props {
  days: CalendarDay[];
  onOpenDay(day: Day): void;
  onShowTasks(day: Day): void;
}

/** Above the grid: the week's dates, and how many tasks are due on each day. */
export function DayHeads({ days, onOpenDay, onShowTasks }: Props) {
  const styles = useStyles();
  const today = useAppSelector(selectToday);
  const { open, dialog } = useOpenOccurrence();
  const only = days.length === 1 ? days[0] : undefined;
  if (only) {
    return (
      <View style={styles.rule}>
        {only.tasks.length + only.allDay.length > 0 && (
          <ChipStrip>
            {only.tasks.length > 0 && (
              <Chip
                icon="flag"
                label={`${countOf(only.tasks.length, 'task')} due`}
                onPress={() => onShowTasks(only.day)}
              />
            )}
            {only.allDay.map(({ key, occurrence }) => (
              <Chip
                key={key}
                icon="calendar"
                label={occurrence.block.title}
                onPress={() => open(occurrence)}
              />
            ))}
          </ChipStrip>
        )}
        {dialog}
      </View>
    );
  }
  return (
    <View style={[styles.rule, styles.week]}>
      {days.map(({ day, tasks, allDay }) => (
        <Touchable
          key={day}
          aria-label={`${format.weekday.short(weekdayOf(day))} ${Number(day.slice(8))}, ${countOf(tasks.length, 'task')} due${allDay.map(({ occurrence }) => `, ${occurrence.block.title}`).join('')}`}
          onPress={() => onOpenDay(day)}
          style={styles.head}
        >
          <Text variant="small" tone="muted" numberOfLines={1} maxFontSizeMultiplier={1.2}>
            {format.weekday.short(weekdayOf(day))}
          </Text>
          <View style={[styles.date, day === today && styles.today]}>
            <Text variant="label" tone={day === today ? 'onFill' : 'text'} maxFontSizeMultiplier={1.2}>
              {Number(day.slice(8))}
            </Text>
          </View>
          {tasks.length > 0 && (
            <Text variant="small" tone="accentText" maxFontSizeMultiplier={1.2}>
              <Icon name="flag" size={10} tone="accentText" /> {tasks.length}
            </Text>
          )}
          {allDay.length > 0 && <Icon name="calendar" size={11} />}
        </Touchable>
      ))}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  rule: { paddingBottom: SPACE.xs, borderBottomWidth: 1, borderColor: colours.border },
  week: { flexDirection: 'row', paddingLeft: RAIL_WIDTH, paddingRight: SPACE.sm },
  head: { flex: 1, alignItems: 'center', gap: 2 },
  date: { width: 28, height: 28, borderRadius: 14, alignItems: 'center', justifyContent: 'center' },
  today: { backgroundColor: colours.accentFill },
}));
