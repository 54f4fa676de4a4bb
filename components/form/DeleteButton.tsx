import { useState } from 'react';
import { Button } from '../controls/Button';
import { type Answer, Confirm } from '../overlay/Confirm';
import { useEditorHost } from './EditorContext';

interface Props {
  /** "task", "block", "goal" or "habit". */
  noun: string;
  message: string;
  answers: Answer[];
}

/** An editor's last button. It asks first, and closes the editor once the record is gone. */
export function DeleteButton({ noun, ...question }: Props) {
  const [isAsking, setIsAsking] = useState(false);
  const { finish } = useEditorHost();
  return (
    <>
      <Button kind="quietDanger" icon="trash-2" label={`Delete ${noun}`} onPress={() => setIsAsking(true)} />
      {isAsking && (
        <Confirm
          {...question}
          title={`Delete this ${noun}?`}
          onClose={() => setIsAsking(false)}
          onDone={finish}
        />
      )}
    </>
  );
}
