import { StyleSheet, View, type ViewStyle } from 'react-native';
import { GLIDE_MS } from '@/constants/motion';
import type { GlidingViewProps } from './GlidingView';

/** The browser has transitions of its own, which cost far less than an animated view for each row. */
export function GlidingView({ glides, style, ...props }: GlidingViewProps) {
  return <View {...props} style={[style, glides && styles.gliding]} />;
}

const styles = StyleSheet.create({
  gliding: {
    transitionProperty: 'top',
    transitionDuration: `${GLIDE_MS}ms`,
    transitionTimingFunction: 'ease-out',
  } as ViewStyle,
});
