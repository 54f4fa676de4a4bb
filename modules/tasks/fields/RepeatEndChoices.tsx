import { View } from 'react-native';
import { Segmented } from '@/components/controls/Segmented';
import type { ValueProps } from '@/components/form/Choices';
import { Field } from '@/components/form/Field';
import { NumberField } from '@/components/form/NumberField';
import { layout } from '@/components/page/layout';
import { DayPicker } from '@/components/pickers/DayPicker';
import type { Day } from '@/domain/days';
import { intervalAfter } from '@/domain/repeat/days';
import { patternOf } from '@/domain/repeat/pattern';
import type { RepeatEnd } from '@/domain/tasks/repeatChoice';
import { useAppSelector } from '@/store/hooks';
import { selectCalendarSettings } from '@/store/selectors/calendarSettings';

const KINDS = { never: 'No end', until: 'By date', count: 'By count' };
const FIRST_OFFERED = { months: 3, count: 10 };

export function RepeatEndChoices({ value, start, onChange }: ValueProps<RepeatEnd> & { start: Day }) {
  const calendar = useAppSelector(selectCalendarSettings);
  const { until, count } = value;
  const kind = until !== null ? 'until' : count !== null ? 'count' : 'never';
  function chooseKind(next: keyof typeof KINDS) {
    if (next === kind) return;
    onChange({
      until:
        next === 'until' ? intervalAfter(patternOf('month', { every: FIRST_OFFERED.months }), start) : null,
      count: next === 'count' ? (count ?? FIRST_OFFERED.count) : null,
    });
  }
  return (
    <Field label="Ends">
      <Segmented label="Repeat ends" options={KINDS} value={kind} onChange={chooseKind} />
      {until !== null && (
        <View style={layout.wrap}>
          <DayPicker
            {...calendar}
            label="Repeat until"
            value={until}
            onChange={(day) => onChange({ until: day, count })}
          />
        </View>
      )}
      {count !== null && (
        <NumberField
          label="Times, counting this one"
          initialValue={Number.isNaN(count) ? null : count}
          problem={null}
          onChange={(typed) => onChange({ until, count: typed ?? NaN })}
        />
      )}
    </Field>
  );
}
