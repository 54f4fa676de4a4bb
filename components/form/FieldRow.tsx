import type { ReactNode } from 'react';
import { View } from 'react-native';
import { SPACE, TOUCH_TARGET } from '@/constants/layout';
import type { Problem } from '@/domain/validation';
import { themedStyles } from '@/hooks/useTheme';
import { Dot } from '../content/Dot';
import { ErrorText } from '../content/ErrorText';
import { Icon, type IconName } from '../content/Icon';
import { Text } from '../content/Text';
import { Touchable } from '../controls/Touchable';

export interface Disclosure {
  label: string;
  isOpen: boolean;
  onToggle(): void;
}

interface Props extends Disclosure {
  icon: IconName;
  /** Null while the field is not set, which `emptyValue` puts in words. */
  value: string | null;
  emptyValue?: string;
  dot?: string;
  isFirst?: boolean;
  problem?: Problem;
  /** Shows whether the row is open or not. */
  note?: ReactNode;
  children: ReactNode;
}

/** A field as one line that shows its value, and opens its choices on a tap. */
export function FieldRow({
  icon,
  label,
  value,
  emptyValue = 'None',
  dot,
  isFirst,
  isOpen,
  onToggle,
  problem,
  note,
  children,
}: Props) {
  const styles = useStyles();
  const isSet = value !== null;
  return (
    <View style={!isFirst && styles.divided}>
      <Touchable
        aria-label={`${label}, ${value ?? emptyValue}`}
        aria-expanded={isOpen}
        onPress={onToggle}
        style={styles.row}
      >
        <Icon name={icon} tone={isSet ? 'accentText' : 'muted'} />
        <Text>{label}</Text>
        <View style={styles.value}>
          {dot !== undefined && <Dot colour={dot} />}
          <Text variant="label" tone={isSet ? 'accentText' : 'muted'} numberOfLines={3} style={styles.words}>
            {value ?? emptyValue}
          </Text>
          <Icon name={isOpen ? 'chevron-up' : 'chevron-down'} size={16} tone="outline" />
        </View>
      </Touchable>
      {Boolean(isOpen || note || problem) && (
        <View style={styles.below}>
          {isOpen && children}
          {note}
          <ErrorText message={problem} />
        </View>
      )}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  divided: { borderTopWidth: 1, borderColor: colours.border },
  row: {
    minHeight: TOUCH_TARGET + SPACE.xs,
    flexDirection: 'row',
    alignItems: 'center',
    gap: SPACE.lg,
    paddingHorizontal: SPACE.md,
    paddingVertical: SPACE.sm,
  },
  value: { flex: 1, flexDirection: 'row', alignItems: 'center', justifyContent: 'flex-end', gap: SPACE.sm },
  words: { flexShrink: 1, textAlign: 'right' },
  below: { gap: SPACE.xs, paddingHorizontal: SPACE.md, paddingBottom: SPACE.md },
}));
