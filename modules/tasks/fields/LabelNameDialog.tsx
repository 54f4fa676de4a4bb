import { useState } from 'react';
import { TextField } from '@/components/form/TextField';
import { Confirm } from '@/components/overlay/Confirm';
import { type LabelKind, newLabelProblem, tidyLabelName } from '@/domain/records/labels';
import type { Problem } from '@/domain/validation';

interface Props {
  kind: LabelKind;
  title: string;
  action: string;
  initialName?: string;
  takenNames: readonly string[];
  /** Resolves with null once saved, or with why it was not. */
  onName(name: string): Promise<Problem>;
  onClose(): void;
}

/** Names a new category or tag, or renames one. */
export function LabelNameDialog({
  kind,
  title,
  action,
  initialName = '',
  takenNames,
  onName,
  onClose,
}: Props) {
  const [name, setName] = useState(initialName);
  const problem = newLabelProblem(kind, name, takenNames);
  const perform = () => onName(tidyLabelName(name));
  return (
    <Confirm
      title={title}
      answers={[{ label: action, kind: 'primary', disabled: problem !== null, perform }]}
      onClose={onClose}
    >
      {(answerFirst) => (
        <TextField
          autoFocus
          label="Name"
          initialText={initialName}
          autoCapitalize={kind === 'tags' ? 'none' : 'sentences'}
          submitBehavior="submit"
          problem={problem}
          onChangeText={setName}
          onSubmitEditing={answerFirst}
        />
      )}
    </Confirm>
  );
}
