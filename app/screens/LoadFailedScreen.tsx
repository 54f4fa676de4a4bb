import { useState } from 'react';
import { ErrorText } from '@/components/content/ErrorText';
import { Button } from '@/components/controls/Button';
import { Confirm } from '@/components/overlay/Confirm';
import { MessagePage } from '@/components/page/MessagePage';
import { useExport } from '@/modules/settings/useExport';
import { exportStoredBytes, retryLoad, startOver } from '@/store/commands/backup';
import { useAppDispatch } from '@/store/hooks';
import type { LoadFault } from '@/store/persistence/loadError';

const CAUSES: Record<LoadFault, string> = {
  unreadable: 'The device would not read what is stored.',
  damaged: 'Part of what is stored is missing or damaged.',
  newer: 'It was saved by a newer version of the planner. Update the app to open it.',
};

export function LoadFailedScreen({ fault }: { fault: LoadFault }) {
  const dispatch = useAppDispatch();
  const exporting = useExport(() => dispatch(exportStoredBytes()));
  const [isAsking, setIsAsking] = useState(false);
  return (
    <MessagePage
      icon="alert-triangle"
      title="Couldn’t open your data"
      message={`${CAUSES[fault]} Nothing has been changed.`}
    >
      <ErrorText message={exporting.problem} />
      <Button kind="primary" label="Try again" onPress={() => void dispatch(retryLoad())} />
      <Button label="Export what is stored" onPress={exporting.start} />
      <Button kind="quietDanger" label="Start over" onPress={() => setIsAsking(true)} />
      {isAsking && (
        <Confirm
          title="Erase everything and start over?"
          message="What is stored will be gone for good. Export it first if you may want it back."
          answers={[{ label: 'Erase and start over', perform: () => dispatch(startOver()).then(() => null) }]}
          onClose={() => setIsAsking(false)}
        />
      )}
    </MessagePage>
  );
}
