import { useEffect } from 'react';
import type { ViewProps } from 'react-native';
import Animated, { useAnimatedStyle, useSharedValue, withSpring } from 'react-native-reanimated';
import { RISE, SPRING } from '@/constants/motion';

/** Springs its content up into place as it appears. */
export function Rise({ style, ...props }: ViewProps) {
  const below = useSharedValue(RISE);
  useEffect(() => below.set(withSpring(0, SPRING)), [below]);
  const rising = useAnimatedStyle(() => ({ transform: [{ translateY: below.get() }] }));
  return <Animated.View {...props} style={[style, rising]} />;
}
