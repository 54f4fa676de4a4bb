import { StyleSheet, View } from 'react-native';
import { CircularProgress } from 'react-native-circular-progress';
import { Text } from '@/components/content/Text';
import { SPACE } from '@/constants/layout';
import { PHASE_NAMES, isWaiting } from '@/domain/focus/timer';
import { useColours } from '@/hooks/useTheme';
import { useCountdown } from './useCountdown';

export function TimerRing() {
  const colours = useColours();
  const { run, settings, clock, shareLeft } = useCountdown();
  const isWork = run.phase === 'work';
  const round = `Round ${(run.index % settings.longEvery) + 1} of ${settings.longEvery}`;
  return (
    <View style={styles.ring}>
      <View aria-hidden>
        <CircularProgress
          size={260}
          width={12}
          rotation={0}
          lineCap="round"
          fill={100 * shareLeft}
          tintColor={isWork ? colours.accent : colours.done}
          backgroundColor={colours.border}
        />
      </View>
      <View accessible role="timer" style={styles.face}>
        <Text variant="kicker" tone={isWork ? 'accentText' : 'doneText'} maxFontSizeMultiplier={1.3}>
          {PHASE_NAMES[run.phase]}
        </Text>
        <Text variant="display" maxFontSizeMultiplier={1.1} style={styles.clock}>
          {clock}
        </Text>
        <Text variant="label" tone="muted" maxFontSizeMultiplier={1.3}>
          {run.paused && !isWaiting(run) ? 'Paused' : round}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  ring: { alignItems: 'center', justifyContent: 'center', paddingVertical: SPACE.lg },
  face: { position: 'absolute', alignItems: 'center' },
  clock: { fontVariant: ['tabular-nums'] },
});
