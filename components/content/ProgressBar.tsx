import { View } from 'react-native';
import { themedStyles } from '@/hooks/useTheme';

export function ProgressBar({ percent, label }: { percent: number; label: string }) {
  const styles = useStyles();
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      style={styles.track}
    >
      <View style={[styles.bar, percent === 100 && styles.full, { width: `${percent}%` }]} />
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  track: { height: 6, borderRadius: 3, backgroundColor: colours.border, overflow: 'hidden' },
  bar: { height: 6, borderRadius: 3, backgroundColor: colours.accent },
  full: { backgroundColor: colours.done },
}));
