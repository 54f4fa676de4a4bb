import type { ViewProps } from 'react-native';

/** Fabric ignores `aria-modal`, and would flatten the view that VoiceOver's escape is sent to. */
export const modalProps = (onClose: () => void): ViewProps => ({
  role: 'dialog',
  'aria-modal': true,
  accessibilityViewIsModal: true,
  collapsable: false,
  onAccessibilityEscape: onClose,
});
