import { View } from 'react-native';
import { Icon } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { Chip } from '@/components/controls/Chip';
import { Touchable } from '@/components/controls/Touchable';
import { layout } from '@/components/page/layout';
import { SPACE } from '@/constants/layout';
import { type Day, weekdayOf } from '@/domain/days';
import { countOf } from '@/domain/format';
import { themedStyles } from '@/hooks/useTheme';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { RAIL_WIDTH } from './grid';
import type { CalendarDay } from './useCalendarDays';

interface Props {
  days: CalendarDay[];
  onOpenDay(day: Day): void;
  onShowTasks(day: Day): void;
}

/** Above the grid: the week's dates, and how many tasks are due on each day. */
export function DayHeads({ days, onOpenDay, onShowTasks }: Props) {
  const styles = useStyles();
  const today = useAppSelector(selectToday);
  const only = days.length === 1 ? days[0] : undefined;
  if (only) {
    return (
      <View style={[styles.heads, layout.gutters]}>
        {only.tasks.length > 0 && (
          <Chip
            icon="flag"
            label={`${countOf(only.tasks.length, 'task')} due`}
            onPress={() => onShowTasks(only.day)}
          />
        )}
      </View>
    );
  }
  return (
    <View style={[styles.heads, styles.week]}>
      {days.map(({ day, tasks }) => (
        <Touchable
          key={day}
          aria-label={`${format.weekday.short(weekdayOf(day))} ${Number(day.slice(8))}, ${countOf(tasks.length, 'task')} due`}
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
        </Touchable>
      ))}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  heads: { flexDirection: 'row', paddingBottom: SPACE.xs, borderBottomWidth: 1, borderColor: colours.border },
  week: { paddingLeft: RAIL_WIDTH, paddingRight: SPACE.sm },
  head: { flex: 1, alignItems: 'center', gap: 2 },
  date: { width: 28, height: 28, borderRadius: 14, alignItems: 'center', justifyContent: 'center' },
  today: { backgroundColor: colours.accentFill },
}));
