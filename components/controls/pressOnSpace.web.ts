import type { KeyboardEvent } from 'react';

/** react-native-web lets Space press only buttons, but checkboxes, radios and tabs need it too. */
export const pressOnSpace = (onPress: () => void): object => ({
  onKeyDown(event: KeyboardEvent) {
    if (event.key !== ' ' || event.repeat) return;
    event.preventDefault();
    onPress();
  },
});
