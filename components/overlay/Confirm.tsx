import type { ReactNode } from 'react';
import type { Problem } from '@/domain/validation';
import { useSubmit } from '@/hooks/useSubmit';
import { ErrorText } from '../content/ErrorText';
import { Button, type ButtonKind } from '../controls/Button';
import { Dialog } from './Dialog';

export interface Answer {
  label: string;
  kind?: ButtonKind;
  disabled?: boolean;
  /** Resolves with null once saved, or with why it was not. */
  perform(): Promise<Problem>;
}

interface Props {
  title: string;
  message?: string;
  answers: Answer[];
  cancelLabel?: string;
  onClose(): void;
  /** Called after `onClose`, once an answer has been carried out. */
  onDone?(): void;
  /** Fields above the answers. Their Enter key can give the first answer. */
  children?: (answerFirst: () => void) => ReactNode;
}

/** Asks before a write, and stays open with a message if that write fails. */
export function Confirm({ answers, cancelLabel = 'Cancel', onDone, children, ...dialog }: Props) {
  const { submit, failure } = useSubmit();
  function finish() {
    dialog.onClose();
    onDone?.();
  }
  function give(answer: Answer | undefined) {
    if (answer && !answer.disabled) void submit(answer.perform, finish);
  }
  return (
    <Dialog {...dialog}>
      {children?.(() => give(answers[0]))}
      <ErrorText message={failure} />
      {answers.map((answer) => (
        <Button
          key={answer.label}
          label={answer.label}
          kind={answer.kind ?? 'danger'}
          disabled={answer.disabled}
          onPress={() => give(answer)}
        />
      ))}
      <Button label={cancelLabel} onPress={dialog.onClose} />
    </Dialog>
  );
}
