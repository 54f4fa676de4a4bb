import { useEffect } from 'react';
import { AccessibilityInfo } from 'react-native';

/** Speaks each new message on a phone. iOS has no live regions, and Android's miss one that has just appeared. */
export function useAnnouncement(message: string | null | false | undefined): void {
  useEffect(() => {
    if (message) AccessibilityInfo.announceForAccessibility(message);
  }, [message]);
}
