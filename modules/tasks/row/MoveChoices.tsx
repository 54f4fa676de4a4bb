import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import type { IconName } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { MenuRow } from '@/components/controls/MenuRow';
import { MonthPicker } from '@/components/pickers/MonthPicker';
import type { Day } from '@/domain/days';
import type { Task } from '@/domain/records';
import { quickDays } from '@/domain/schedule/due';
import { hasDeadline, workDayOf } from '@/domain/schedule/schedule';
import { deadlineWarning, lostByMove, pickerWarning } from '@/domain/schedule/wording';
import { format } from '@/services/locale';
import { rescheduleTasks } from '@/store/commands/moves';
import type { Saving } from '@/store/commands/saving';
import { useAppSelector } from '@/store/hooks';
import { selectCalendarSettings } from '@/store/selectors/calendarSettings';

const QUICK_DAY_ICONS: IconName[] = ['sun', 'sunrise', 'coffee', 'skip-forward'];

interface Props {
  tasks: readonly Task[];
  perform(command: Saving): void;
  /** Above and below the days. They give way to the month picker too. */
  before?: ReactNode;
  after?: ReactNode;
}

/** The days that a row's menu, or a selection, can move tasks to. */
export function MoveChoices({ tasks, perform, before, after }: Props) {
  const calendar = useAppSelector(selectCalendarSettings);
  const [isPicking, setIsPicking] = useState(false);
  const moveTo = (day: Day | null) => perform(rescheduleTasks(tasks, day));
  if (isPicking) {
    const [sharedDay = null, ...otherDays] = new Set(tasks.map(workDayOf));
    const warning = pickerWarning(tasks, calendar.today, format);
    return (
      <View>
        {warning !== null && (
          <Text variant="caption" tone="warningText">
            {warning}
          </Text>
        )}
        <MonthPicker {...calendar} value={otherDays.length === 0 ? sharedDay : null} onPick={moveTo} />
      </View>
    );
  }

  const lost = lostByMove(tasks, calendar.today, tasks.some(hasDeadline));
  const noDateWarning = lost === '' ? undefined : `Removes the ${lost}`;
  return (
    <View>
      {before}
      {quickDays(calendar.today).map(({ label, day }, index) => {
        const date = format.date(day, calendar.today);
        const warning = deadlineWarning(tasks, day);
        return (
          <MenuRow
            key={label}
            icon={QUICK_DAY_ICONS[index]}
            label={label}
            aria-label={[label, date, warning].filter(Boolean).join(', ')}
            trailing={
              <View style={styles.detail}>
                <Text variant="caption" tone="muted">
                  {date}
                </Text>
                {warning !== null && (
                  <Text variant="caption" tone="warningText">
                    {warning}
                  </Text>
                )}
              </View>
            }
            onPress={() => moveTo(day)}
          />
        );
      })}
      <MenuRow icon="calendar" label="Pick a date" onPress={() => setIsPicking(true)} />
      <MenuRow
        icon="inbox"
        label="No date"
        aria-label="No date"
        detail={noDateWarning}
        accessibilityHint={noDateWarning}
        onPress={() => moveTo(null)}
      />
      {after}
    </View>
  );
}

const styles = StyleSheet.create({ detail: { maxWidth: '60%', alignItems: 'flex-end' } });
