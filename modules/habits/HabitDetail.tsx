import { View } from 'react-native';
import { Card } from '@/components/content/Card';
import { Figure } from '@/components/content/Figure';
import { Text } from '@/components/content/Text';
import { PageTitle, ScreenScroll } from '@/components/page/Screen';
import { SPACE } from '@/constants/layout';
import { shiftDay, weekOf } from '@/domain/days';
import { countOf } from '@/domain/format';
import {
  DAYS_OPEN_TO_CHECKS,
  consistencyOf,
  habitDayStates,
  lifespanOf,
  streakOf,
} from '@/domain/habits/streaks';
import { percentOf } from '@/domain/percent';
import type { Habit } from '@/domain/records';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectCalendarSettings } from '@/store/selectors/calendarSettings';
import { DayStrip } from './DayStrip';
import { describeSchedule } from './describeSchedule';
import { useCheckedDays } from './useHabitChecks';
import { WeeksGrid } from './WeeksGrid';

const WEEKS = 12;

export function HabitDetail({ habit }: { habit: Habit }) {
  const { today, weekStart } = useAppSelector(selectCalendarSettings);
  const checked = useCheckedDays(habit.id);
  const { last } = weekOf(today, weekStart);
  const range = { first: shiftDay(last, 1 - WEEKS * 7), last };
  const { kept, scheduled } = consistencyOf(habit, checked, range, today);
  const summary =
    scheduled === 0 ? 'No days to count' : `Done on ${kept} of ${countOf(scheduled, 'scheduled day')}`;
  const began = lifespanOf(habit, checked, today).first;
  const since = format.dayAndMonth(began > range.first ? began : range.first);

  return (
    <ScreenScroll>
      <View>
        <PageTitle>{habit.name}</PageTitle>
        <Text tone="muted">{describeSchedule(habit, weekStart)}</Text>
      </View>
      {habit.archived && (
        <Card style={{ gap: 0 }}>
          <Text variant="strong">Archived</Text>
          <Text variant="caption" tone="muted">
            It isn’t due, so no days are missed. Edit the habit to unarchive it.
          </Text>
        </Card>
      )}
      <View style={{ flexDirection: 'row', gap: SPACE.md }}>
        <Figure value={String(streakOf(habit, checked, today))} label="Current streak" />
        <Figure
          value={scheduled === 0 ? 'None due' : `${percentOf(kept, scheduled)}%`}
          label="Completion rate"
        />
      </View>
      {!habit.archived && (
        <Card>
          <Text variant="strong">Today and the past {DAYS_OPEN_TO_CHECKS} days</Text>
          <DayStrip habit={habit} length={DAYS_OPEN_TO_CHECKS + 1} />
        </Card>
      )}
      <Card>
        <View>
          <Text variant="strong">Last {WEEKS} weeks</Text>
          <Text variant="caption" tone="muted">{`${summary} since ${since}`}</Text>
        </View>
        <WeeksGrid
          states={habitDayStates(habit, checked, range, today).map(({ state }) => state)}
          weekStart={weekStart}
          colour={habit.colour}
          summary={summary}
        />
      </Card>
    </ScreenScroll>
  );
}
