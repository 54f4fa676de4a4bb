import { useNavigation } from '@react-navigation/native';
import { View } from 'react-native';
import { Icon } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { Touchable } from '@/components/controls/Touchable';
import { QuietRow } from '@/components/lists/QuietRow';
import { layout } from '@/components/page/layout';
import { SPACE, TOUCH_TARGET } from '@/constants/layout';
import { formatDuration } from '@/domain/format';
import { lengthMinOf } from '@/domain/spans';
import type { DayRow } from '@/domain/today/rows';
import { themedStyles } from '@/hooks/useTheme';
import { format } from '@/services/locale';

type Stretch = Extract<DayRow, { type: 'free' }>;

/** Time that a deadline needs is not called free. */
function describeStretch(stretch: Stretch): string {
  const { need, kind, start, end } = stretch;
  const length = formatDuration(lengthMinOf(stretch));
  if (!need)
    return {
      gap: `${length} free`,
      lunch: 'Lunch',
      long: `Free until ${format.timeAt(end)}`,
      last: `Free from ${format.timeAt(start)}`,
    }[kind];
  const needed = `${formatDuration(need.minutes)} needed for ${need.task.title}`;
  return kind === 'last' || need.minutes >= lengthMinOf(stretch) ? needed : `${length}, with ${needed}`;
}

export function FreeLine({ stretch, onToggle }: { stretch: Stretch; onToggle(): void }) {
  const styles = useStyles();
  const words = describeStretch(stretch);
  const tone = stretch.need ? 'warningText' : 'muted';
  return (
    <View style={styles.place}>
      <Touchable aria-label={words} aria-expanded={stretch.isOpen} onPress={onToggle} style={styles.line}>
        <Text variant="small" tone={tone} numberOfLines={1} style={layout.shrink}>
          {words}
        </Text>
        <View style={styles.rule} />
        <Icon name={stretch.isOpen ? 'chevron-up' : 'chevron-down'} size={14} />
      </Touchable>
    </View>
  );
}

export function FreeHour({ start }: { start: number }) {
  const navigation = useNavigation();
  return (
    <QuietRow
      icon="plus"
      title={format.timeAt(start)}
      aria-label={`Add a block at ${format.timeAt(start)}`}
      onPress={() => navigation.navigate('BlockEditor', { start })}
    />
  );
}

const useStyles = themedStyles((colours) => ({
  // It takes its taps from the gap under the row above too, so that it can be drawn thin.
  place: { marginTop: -SPACE.sm },
  line: {
    minHeight: TOUCH_TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.sm,
    paddingHorizontal: SPACE.md,
  },
  rule: { flexGrow: 1, height: 1, backgroundColor: colours.border },
}));
