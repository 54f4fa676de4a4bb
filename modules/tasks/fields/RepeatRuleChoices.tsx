import { StyleSheet, View } from 'react-native';
import { Segmented } from '@/components/controls/Segmented';
import type { ValueProps } from '@/components/form/Choices';
import { NumberField } from '@/components/form/NumberField';
import { Toggle } from '@/components/form/Toggle';
import { WeekdayChoices } from '@/components/form/WeekdayChoices';
import { layout } from '@/components/page/layout';
import { SPACE } from '@/constants/layout';
import type { Day } from '@/domain/days';
import { type RepeatPattern, patternOf, pinnedTo } from '@/domain/repeat/pattern';
import { useAppSelector } from '@/store/hooks';
import { selectCalendarSettings } from '@/store/selectors/calendarSettings';
import { RepeatMonthChoices } from './RepeatMonthChoices';

const UNIT = { day: 'Day', week: 'Week', month: 'Month', year: 'Year' };
const UNITS = { day: 'Days', week: 'Weeks', month: 'Months', year: 'Years' };

/** How often, and on which days. */
export function RepeatRuleChoices({ value, start, onChange }: ValueProps<RepeatPattern> & { start: Day }) {
  const { weekStart } = useAppSelector(selectCalendarSettings);
  const pinned = pinnedTo(value, start);
  const { unit, every, until, count, afterDone } = pinned;
  return (
    <>
      <View style={styles.interval}>
        <View style={styles.number}>
          <NumberField
            label="Every"
            initialValue={Number.isNaN(every) ? null : every}
            problem={null}
            onChange={(typed) => onChange({ ...pinned, every: typed ?? NaN })}
          />
        </View>
        <View style={layout.fill}>
          <Segmented
            label="Repeat unit"
            options={every === 1 ? UNIT : UNITS}
            value={unit}
            onChange={(next) =>
              next !== unit && onChange(patternOf(next, { every, until, count, afterDone }))
            }
          />
        </View>
      </View>
      {!afterDone && unit === 'week' && (
        <WeekdayChoices
          weekStart={weekStart}
          value={pinned.weekdays}
          onChange={(weekdays) => weekdays.length > 0 && onChange({ ...pinned, weekdays })}
        />
      )}
      {!afterDone && unit === 'month' && (
        <RepeatMonthChoices value={pinned} start={start} weekStart={weekStart} onChange={onChange} />
      )}
      <Toggle
        label="After I finish it"
        value={afterDone}
        onChange={(isOn) => onChange({ ...pinned, afterDone: isOn })}
      />
    </>
  );
}

const styles = StyleSheet.create({
  interval: { flexDirection: 'row', alignItems: 'flex-end', gap: SPACE.sm },
  number: { width: 64 },
});
