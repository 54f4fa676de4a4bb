import { useNavigation } from '@react-navigation/native';
import { Chip } from '@/components/controls/Chip';
import { PHASE_NAMES, isWaiting } from '@/domain/focus/timer';
import { useCountdown } from './useCountdown';

/** On Today: the way into the timer, and the timer itself while it runs. */
export function FocusEntry() {
  const navigation = useNavigation();
  const { run, clock } = useCountdown();
  const open = () => navigation.navigate('Focus');
  if (isWaiting(run)) return <Chip isAction icon="play" label="Start focus" onPress={open} />;
  const phase = `${PHASE_NAMES[run.phase]}${run.paused ? ' paused' : ''}`;
  return (
    <Chip
      isSelected
      icon={run.paused ? 'pause' : 'clock'}
      label={`${phase} ${clock}`}
      aria-label={`${phase}, ${clock} left`}
      onPress={open}
    />
  );
}
