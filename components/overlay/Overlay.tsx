import { type ReactNode, type RefObject, useContext, useEffect, useId, useLayoutEffect } from 'react';
import { AccessibilityInfo, type HostInstance, Keyboard, View } from 'react-native';
import { useBackButton } from '@/hooks/useBackButton';
import { layout } from '../page/layout';
import { modalProps } from './modalProps';
import { OverlayHostContext } from './OverlayHost';

export interface OverlayProps {
  label: string;
  /** Where a screen reader starts. */
  headingRef: RefObject<HostInstance | null>;
  onClose(): void;
  /** On a phone they see the host's contexts, and not those between it and the caller. */
  children: ReactNode;
}

function Content({ headingRef, onClose, children }: OverlayProps) {
  useBackButton(onClose);
  useEffect(() => {
    if (headingRef.current) AccessibilityInfo.sendAccessibilityEvent(headingRef.current, 'focus');
  }, [headingRef]);
  return (
    <View {...modalProps(onClose)} style={layout.fill}>
      {children}
    </View>
  );
}

/**
 * Covers its screen and takes all input. It is no `Modal`: iOS's stack dismisses one without telling
 * React Native, and Android attaches its fields before its window can take the keyboard.
 */
export function Overlay(props: OverlayProps) {
  const host = useContext(OverlayHostContext);
  if (!host) throw new Error('An Overlay needs an OverlayHost above it');
  const id = useId();
  useLayoutEffect(() => {
    // Keys must not reach a covered field. The overlay's own fields mount after this.
    Keyboard.dismiss();
    return () => host.remove(id);
  }, [host, id]);
  // A layout effect, so that the host redraws before the frame is shown.
  useLayoutEffect(() => host.show(id, <Content {...props} />), [host, id, props]);
  return null;
}
