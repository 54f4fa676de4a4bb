import type { TextInputProps } from 'react-native';

/** Safari reports the Enter that ends a composition with this code, and not as composing. */
const COMPOSITION_KEY_CODE = 229;

/** react-native-web submits a multiline field only by blurring it. */
export const submitOnEnter = (onSubmit: () => void, { shiftBreaksLine = false } = {}): TextInputProps => ({
  onKeyPress(event) {
    const { key, shiftKey, isComposing, keyCode } = event.nativeEvent as KeyboardEvent & { key: string };
    if (key !== 'Enter' || (shiftKey && shiftBreaksLine) || isComposing || keyCode === COMPOSITION_KEY_CODE)
      return;
    event.preventDefault();
    onSubmit();
  },
});
