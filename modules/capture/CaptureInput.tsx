import { BottomSheetTextInput } from '@gorhom/bottom-sheet';
import { useLayoutEffect, useRef, useState } from 'react';
import type { TextInput } from 'react-native-gesture-handler';
import { useInputStyles } from '@/components/form/Input';
import { submitOnEnter } from '@/components/form/submitOnEnter';
import { useDefaultText } from '@/hooks/useDefaultText';
import { useColours } from '@/hooks/useTheme';
import { CAPTURE_FIELD, CAPTURE_LABEL, type CaptureInputProps } from './captureField';

export function CaptureInput({ text, rewrites, placeholder, onChangeText, onSubmit }: CaptureInputProps) {
  const styles = useInputStyles();
  const { muted, accent } = useColours();
  const input = useRef<TextInput | undefined>(undefined);
  const defaultValue = useDefaultText(text, rewrites);
  const [mounted, setMounted] = useState({ rewrites, text, key: 0 });
  if (mounted.rewrites !== rewrites) {
    // An uncontrolled field can only be cleared or made anew. Clearing keeps the keyboard still between tasks.
    setMounted(text === '' ? { ...mounted, rewrites, text } : { rewrites, text, key: mounted.key + 1 });
  }
  useLayoutEffect(() => {
    if (mounted.text === '') input.current?.clear();
    else input.current?.setSelection(mounted.text.length, mounted.text.length);
  }, [mounted]);

  return (
    <BottomSheetTextInput
      key={mounted.key}
      ref={input}
      aria-label={CAPTURE_LABEL}
      autoFocus
      multiline
      returnKeyType="done"
      defaultValue={defaultValue}
      placeholder={placeholder}
      placeholderTextColor={muted}
      cursorColor={accent}
      onChangeText={onChangeText}
      {...submitOnEnter(onSubmit)}
      style={[styles.input, CAPTURE_FIELD]}
    />
  );
}
