import { useNavigation } from '@react-navigation/native';
import { Icon } from '@/components/content/Icon';
import { Text } from '@/components/content/Text';
import { Touchable } from '@/components/controls/Touchable';
import { layout } from '@/components/page/layout';
import { RADIUS, SPACE, TOUCH_TARGET } from '@/constants/layout';
import { PHASE_NAMES, isWaiting } from '@/domain/focus/timer';
import { themedStyles } from '@/hooks/useTheme';
import { useCountdown } from './useCountdown';

/** On Today: the way into the timer, and the timer itself while it runs. */
export function FocusEntry() {
  const styles = useStyles();
  const navigation = useNavigation();
  const { run, clock } = useCountdown();
  const isIdle = isWaiting(run);
  const label = isIdle ? 'Start focus' : `${PHASE_NAMES[run.phase]}${run.paused ? ' paused' : ''}`;
  return (
    <Touchable
      aria-label={isIdle ? label : `${label}, ${clock} left`}
      onPress={() => navigation.navigate('Focus')}
      style={[layout.row, styles.entry]}
    >
      <Icon name={isIdle ? 'play' : run.paused ? 'pause' : 'clock'} size={18} tone="accentText" />
      <Text variant="strong" tone="accentText" style={layout.fill}>
        {label}
      </Text>
      {isIdle ? (
        <Icon name="chevron-right" size={18} tone="accentText" />
      ) : (
        <Text variant="strong" tone="accentText" style={styles.clock}>
          {clock}
        </Text>
      )}
    </Touchable>
  );
}

const useStyles = themedStyles((colours) => ({
  entry: {
    minHeight: TOUCH_TARGET + SPACE.xs,
    marginVertical: SPACE.xs,
    paddingHorizontal: SPACE.lg,
    borderRadius: RADIUS.card,
    backgroundColor: colours.accentSoft,
  },
  clock: { fontVariant: ['tabular-nums'] },
}));
