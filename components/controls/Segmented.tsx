import { View } from 'react-native';
import { RADIUS, SPACE, TOUCH_TARGET } from '@/constants/layout';
import { themedStyles } from '@/hooks/useTheme';
import { Text } from '../content/Text';
import { Touchable } from './Touchable';

interface Props<Value extends string> {
  label: string;
  /** Each value with its name. */
  options: Record<Value, string>;
  value: NoInfer<Value>;
  onChange(value: NoInfer<Value>): void;
}

export function Segmented<Value extends string>({ label, options, value, onChange }: Props<Value>) {
  const styles = useStyles();
  return (
    <View role="radiogroup" aria-label={label} style={styles.track}>
      {(Object.keys(options) as Value[]).map((option) => (
        <Touchable
          key={option}
          role="radio"
          aria-checked={option === value}
          onPress={() => onChange(option)}
          style={styles.segment}
        >
          <View style={[styles.pill, option === value && styles.chosen]}>
            <Text variant="label" tone={option === value ? 'onFill' : 'muted'} style={styles.label}>
              {options[option]}
            </Text>
          </View>
        </Touchable>
      ))}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  track: {
    flexDirection: 'row',
    paddingHorizontal: SPACE.xs,
    borderRadius: 14,
    backgroundColor: colours.raised,
  },
  segment: { flex: 1, minHeight: TOUCH_TARGET, paddingVertical: SPACE.xs },
  pill: { flexGrow: 1, justifyContent: 'center', borderRadius: RADIUS.md - 2 },
  chosen: { backgroundColor: colours.accentFill },
  label: { textAlign: 'center' },
}));
