import { Button } from '@/components/controls/Button';
import { Dialog } from '@/components/overlay/Dialog';
import { chooseRepeat } from '@/domain/entry';
import { RepeatChoices } from '@/modules/tasks/fields/RepeatChoices';
import type { CaptureControls } from './useCapture';

interface Props {
  capture: CaptureControls;
  onClose(): void;
}

/** A custom rule has fields of its own, and is too tall for the sheet above a keyboard. */
export function RepeatDialog({ capture: { entry, context, shared, setEntry }, onClose }: Props) {
  return (
    <Dialog title="Repeat" onClose={onClose}>
      <RepeatChoices
        draft={shared}
        onChange={(fields) => setEntry(chooseRepeat(entry, context, fields))}
        onSettled={onClose}
      />
      <Button kind="primary" label="Done" onPress={onClose} />
    </Dialog>
  );
}
