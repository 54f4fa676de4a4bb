import { useEffect } from 'react';
import { AccessibilityInfo, Platform } from 'react-native';

/** The `aria-live` of what is announced. A browser needs it, and Android would speak twice. */
export const LIVE_IN_BROWSER = Platform.OS === 'web' ? 'polite' : undefined;

/** Speaks each new message on a phone. iOS has no live regions, and Android's miss one that has just appeared. */
export function useAnnouncement(message: string | null | false | undefined): void {
  useEffect(() => {
    if (message) AccessibilityInfo.announceForAccessibility(message);
  }, [message]);
}
