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

export const PAGE_OPTIONS: NativeStackNavigationOptions = {};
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
