import { useState } from 'react';
import { ProgressBar } from '@/components/content/ProgressBar';
import { Button } from '@/components/controls/Button';
import { MenuRow } from '@/components/controls/MenuRow';
import { Confirm } from '@/components/overlay/Confirm';
import { Dialog } from '@/components/overlay/Dialog';
import type { UserData } from '@/domain/records';
import { replaceData } from '@/store/commands/backup';
import { useAppDispatch } from '@/store/hooks';
import { chooseExport, describeContents } from './chooseExport';

type Stage = { data: UserData } | { percent: number; cancel(): void };

interface Props {
  onStart(): void;
  onRefused(reason: string): void;
  onRestored(summary: string): void;
}

export function RestoreRow({ onStart, onRefused, onRestored }: Props) {
  const dispatch = useAppDispatch();
  const [stage, setStage] = useState<Stage | null>(null);
  const close = () => setStage(null);

  async function restore() {
    onStart();
    const check = new AbortController();
    function cancel() {
      check.abort();
      close();
    }
    const result = await chooseExport((percent) => setStage({ percent, cancel }), check.signal);
    if (result && 'problem' in result) {
      close();
      onRefused(`${result.problem} Nothing was changed.`);
    } else setStage(result);
  }

  return (
    <>
      <MenuRow icon="download" label="Restore from export" onPress={() => void restore()} />
      {stage && 'percent' in stage && (
        <Dialog
          title="Checking the export"
          message="Nothing is replaced until you confirm."
          onClose={stage.cancel}
        >
          <ProgressBar label="Checked" percent={stage.percent} />
          <Button label="Cancel" onPress={stage.cancel} />
        </Dialog>
      )}
      {stage && 'data' in stage && (
        <Confirm
          title="Replace everything with this export?"
          message={`It holds ${describeContents(stage.data)}. What is in the planner now will be lost.`}
          answers={[{ label: 'Replace', perform: () => dispatch(replaceData(stage.data)) }]}
          onClose={close}
          onDone={() => onRestored(`Restored ${describeContents(stage.data)}.`)}
        />
      )}
    </>
  );
}
