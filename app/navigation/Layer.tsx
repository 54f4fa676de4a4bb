import type { NativeStackNavigationOptions } from '@react-navigation/native-stack';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { layout } from '@/components/page/layout';

export interface LayerProps {
  isActive: boolean;
  /** An inactive layer still shows under the capture sheet. */
  isVisible: boolean;
  children: ReactNode;
}

// From iOS 26 a swipe anywhere would go back, the done swipe too.
export const PAGE_OPTIONS: NativeStackNavigationOptions = { fullScreenGestureEnabled: false };
export const EDITOR_OPTIONS: NativeStackNavigationOptions = { presentation: 'fullScreenModal' };

/** One screen of the stack or the tabs. */
export function Layer({ isActive, children }: LayerProps) {
  return (
    // Left collapsable, Fabric would move the screen to a new parent each time it is hidden or shown.
    <View collapsable={false} aria-hidden={!isActive} style={layout.fill}>
      {children}
    </View>
  );
}
