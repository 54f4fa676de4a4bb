import { useState } from 'react';
import type { Problem } from '@/domain/validation';
import { ErrorText } from '../content/ErrorText';
import { Field } from './Field';
import { Input, type InputProps } from './Input';

interface Props extends InputProps {
  problem?: Problem;
  onChangeText(text: string): void;
}

export function TextField({ problem, onChangeText, ...input }: Props) {
  // A field that is merely not filled in yet says so calmly.
  const [isUntouched, setIsUntouched] = useState(!input.initialText);
  function change(text: string) {
    setIsUntouched(false);
    onChangeText(text);
  }
  return (
    <Field label={input.label}>
      <Input {...input} onChangeText={change} />
      <ErrorText message={problem} tone={isUntouched ? 'muted' : 'dangerText'} />
    </Field>
  );
}
