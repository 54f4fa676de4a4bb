import type { Ref } from 'react';
import type { View, ViewProps } from 'react-native';
import Animated from 'react-native-reanimated';
import { GLIDE_MS } from '@/constants/motion';

export interface GlidingViewProps extends ViewProps {
  glides: boolean;
  ref?: Ref<View>;
}

const GLIDING = {
  transitionProperty: 'top',
  transitionDuration: GLIDE_MS,
  transitionTimingFunction: 'ease-out',
} as const;
// Reanimated remembers `top` only while a transition is attached, and a glide must start from there.
const STILL = { ...GLIDING, transitionDuration: 0 };

/** While it `glides`, a change of its `top` is animated. */
export function GlidingView({ glides, style, ...props }: GlidingViewProps) {
  return <Animated.View {...props} style={[style, glides ? GLIDING : STILL]} />;
}
