import { StyleSheet, View } from 'react-native';
import { Chip } from '@/components/controls/Chip';
import { Segmented } from '@/components/controls/Segmented';
import type { ValueProps } from '@/components/form/Choices';
import { type Day, weekdayOf, weekdaysFrom } from '@/domain/days';
import { NTH_NAMES, ordinal } from '@/domain/repeat/describe';
import { LAST_MONTH_DAY, type RepeatPattern } from '@/domain/repeat/pattern';
import { format } from '@/services/locale';

const KINDS = { date: 'On a date', weekday: 'On a weekday' };
const MONTH_DAYS = Array.from({ length: LAST_MONTH_DAY }, (_, index) => index + 1);
const NTHS = ([1, 2, 3, 4, -1] as const).map((value) => ({
  value,
  label: NTH_NAMES[value].replace(/^./, (letter) => letter.toUpperCase()),
}));

interface Props extends ValueProps<RepeatPattern> {
  start: Day;
  weekStart: number;
}

/** Which day of its month a monthly repeat falls on. */
export function RepeatMonthChoices({ value, start, weekStart, onChange }: Props) {
  const kind = value.nth === null ? 'date' : 'weekday';
  const date = Number(start.slice(8));
  function chooseKind(next: keyof typeof KINDS) {
    if (next === kind) return;
    const nth = NTHS[Math.floor((date - 1) / 7)]?.value ?? -1;
    onChange(
      next === 'date'
        ? { ...value, monthDay: date, nth: null, weekdays: [] }
        : { ...value, monthDay: null, nth, weekdays: [weekdayOf(start)] },
    );
  }
  return (
    <View>
      <Segmented label="Falls on" options={KINDS} value={kind} onChange={chooseKind} />
      {kind === 'date' ? (
        <View role="radiogroup" aria-label="Day of the month" style={styles.grid}>
          {MONTH_DAYS.map((monthDay) => {
            const isLast = monthDay === LAST_MONTH_DAY;
            return (
              <View key={monthDay} style={[styles.cell, isLast && styles.lastCell]}>
                <Chip
                  isStretched
                  role="radio"
                  label={isLast ? 'Last day' : `${monthDay}`}
                  aria-label={isLast ? 'Last day' : ordinal(monthDay)}
                  isSelected={monthDay === value.monthDay}
                  onPress={() => onChange({ ...value, monthDay })}
                />
              </View>
            );
          })}
        </View>
      ) : (
        <>
          <View role="radiogroup" aria-label="Week of the month" style={styles.grid}>
            {NTHS.map(({ value: nth, label }) => (
              <View key={nth} style={[styles.cell, styles.nthCell]}>
                <Chip
                  isStretched
                  role="radio"
                  label={label}
                  isSelected={nth === value.nth}
                  onPress={() => onChange({ ...value, nth })}
                />
              </View>
            ))}
          </View>
          <View role="radiogroup" aria-label="Weekday" style={styles.grid}>
            {weekdaysFrom(weekStart).map((weekday) => (
              <View key={weekday} style={styles.cell}>
                <Chip
                  isStretched
                  role="radio"
                  label={format.weekday.short(weekday)}
                  aria-label={format.weekday.long(weekday)}
                  isSelected={weekday === value.weekdays[0]}
                  onPress={() => onChange({ ...value, weekdays: [weekday] })}
                />
              </View>
            ))}
          </View>
        </>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', marginHorizontal: -2 },
  cell: { width: '14.28%', paddingHorizontal: 2 },
  nthCell: { width: 'auto', flexGrow: 1 },
  lastCell: { width: '28.56%' },
});
