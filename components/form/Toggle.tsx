import { View } from 'react-native';
import { themedStyles } from '@/hooks/useTheme';
import { MenuRow } from '../controls/MenuRow';
import type { ValueProps } from './Choices';

interface Props extends ValueProps<boolean> {
  label: string;
  disabled?: boolean;
}

/** The whole row is the switch, which makes a far larger target than the knob. */
export function Toggle({ value, onChange, ...row }: Props) {
  const styles = useStyles();
  const knob = (
    <View style={[styles.track, value && styles.on]}>
      <View style={styles.knob} />
    </View>
  );
  return (
    <MenuRow {...row} role="switch" aria-checked={value} trailing={knob} onPress={() => onChange(!value)} />
  );
}

const useStyles = themedStyles((colours) => ({
  track: { width: 46, padding: 3, borderRadius: 14, backgroundColor: colours.outline },
  on: { alignItems: 'flex-end', backgroundColor: colours.accentFill },
  knob: { width: 22, height: 22, borderRadius: 11, backgroundColor: colours.onFill },
}));
