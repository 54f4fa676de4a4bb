import { View } from 'react-native';
import { SPACE } from '@/constants/layout';
import { weekdaysFrom } from '@/domain/days';
import { toggled } from '@/domain/toggle';
import { format } from '@/services/locale';
import { Chip } from '../controls/Chip';
import { layout } from '../page/layout';
import type { ValueProps } from './Choices';

export function WeekdayChoices({ value, onChange, weekStart }: ValueProps<number[]> & { weekStart: number }) {
  return (
    <View style={[layout.wrap, { columnGap: SPACE.xs }]}>
      {weekdaysFrom(weekStart).map((weekday) => (
        <Chip
          key={weekday}
          isStretched
          role="checkbox"
          label={format.weekday.short(weekday)}
          aria-label={format.weekday.long(weekday)}
          isSelected={value.includes(weekday)}
          onPress={() => onChange(toggled(value, weekday).sort())}
        />
      ))}
    </View>
  );
}
