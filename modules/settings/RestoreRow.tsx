import { useState } from 'react';
import { MenuRow } from '@/components/controls/MenuRow';
import { Confirm } from '@/components/overlay/Confirm';
import type { UserData } from '@/domain/records';
import { replaceData } from '@/store/commands/backup';
import { useAppDispatch } from '@/store/hooks';
import { describeContents, readExportFile } from './exportFile';
import { useFileReading } from './useFileReading';

interface Props {
  onStart(): void;
  onRefused(reason: string): void;
  onRestored(summary: string): void;
}

export function RestoreRow({ onStart, onRefused, onRestored }: Props) {
  const dispatch = useAppDispatch();
  const { choose, dialog } = useFileReading({
    title: 'Checking the export',
    message: 'Nothing is replaced until you confirm.',
  });
  const [data, setData] = useState<UserData | null>(null);

  async function restore() {
    onStart();
    const result = await choose(readExportFile);
    if (result && 'problem' in result) onRefused(`${result.problem} Nothing was changed.`);
    else setData(result && result.data);
  }

  return (
    <>
      <MenuRow icon="download" label="Restore from export" onPress={() => void restore()} />
      {dialog}
      {data && (
        <Confirm
          title="Replace everything with this export?"
          message={`It holds ${describeContents(data)}. What is in the planner now will be lost.`}
          answers={[{ label: 'Replace', perform: () => dispatch(replaceData(data)) }]}
          onClose={() => setData(null)}
          onDone={() => onRestored(`Restored ${describeContents(data)}.`)}
        />
      )}
    </>
  );
}
