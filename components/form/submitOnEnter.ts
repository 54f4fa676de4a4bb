import type { TextInputProps } from 'react-native';

/** For a field that wraps but holds one line: Enter submits, and the keyboard stays. */
export const submitOnEnter = (
  onSubmit: () => void,
  _keys?: { shiftBreaksLine: boolean },
): TextInputProps => ({
  submitBehavior: 'submit',
  onSubmitEditing: () => onSubmit(),
});
