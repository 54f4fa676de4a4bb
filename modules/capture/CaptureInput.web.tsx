import { useEffectEvent, useLayoutEffect, useRef } from 'react';
import { StyleSheet, TextInput, View } from 'react-native';
import { useInputStyles } from '@/components/form/Input';
import { submitOnEnter } from '@/components/form/submitOnEnter';
import { useFitHeight } from '@/hooks/useFitHeight';
import { useColours } from '@/hooks/useTheme';
import { CAPTURE_FIELD, CAPTURE_LABEL, type CaptureInputProps } from './captureField';
import { FieldMarks } from './FieldMarks.web';

export function CaptureInput({
  text,
  rewrites,
  parts,
  placeholder,
  onChangeText,
  onSubmit,
}: CaptureInputProps) {
  const styles = useInputStyles();
  const { muted } = useColours();
  const input = useRef<TextInput & HTMLTextAreaElement>(null);
  const rewrite = useEffectEvent(() => {
    if (!input.current) return;
    input.current.value = text;
    // The sheet may still be below the window, and the browser would scroll there.
    (input.current as HTMLTextAreaElement).focus({ preventScroll: true });
  });
  useLayoutEffect(() => rewrite(), [rewrites]);

  useFitHeight(input, true, text);

  return (
    <View>
      <TextInput
        ref={input}
        multiline
        aria-label={CAPTURE_LABEL}
        enterKeyHint="done"
        placeholder={placeholder}
        placeholderTextColor={muted}
        onChangeText={onChangeText}
        {...submitOnEnter(onSubmit, { shiftBreaksLine: true })}
        style={[styles.input, styles.multiline, CAPTURE_FIELD, overMarks.field]}
      />
      <FieldMarks field={input} text={text} parts={parts} />
    </View>
  );
}

// A set line height keeps an emoji's taller line the same in the field and in its marks.
const overMarks = StyleSheet.create({
  field: { position: 'relative', zIndex: 1, lineHeight: 22, backgroundColor: 'transparent' },
});
