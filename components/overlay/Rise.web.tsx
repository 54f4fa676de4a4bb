import { StyleSheet, View, type ViewProps, type ViewStyle } from 'react-native';
import { GLIDE_MS, RISE } from '@/constants/motion';

const prefersStillness = () => matchMedia('(prefers-reduced-motion: reduce)').matches;

/** The browser animates this off the main thread, so the undo bar never waits for a library. */
export function Rise({ style, ...props }: ViewProps) {
  return <View {...props} style={[style, !prefersStillness() && styles.rising]} />;
}

const styles = StyleSheet.create({
  rising: {
    animationKeyframes: { from: { transform: `translateY(${RISE}px)` } },
    animationDuration: `${GLIDE_MS}ms`,
    animationTimingFunction: 'ease-out',
  } as ViewStyle,
});
