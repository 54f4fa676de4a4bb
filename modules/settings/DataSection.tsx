import { useState } from 'react';
import { View } from 'react-native';
import { ErrorText } from '@/components/content/ErrorText';
import { Text } from '@/components/content/Text';
import { MenuRow } from '@/components/controls/MenuRow';
import { Confirm } from '@/components/overlay/Confirm';
import { SPACE } from '@/constants/layout';
import { deleteCachedFiles } from '@/services/files';
import { deleteAllData, exportData } from '@/store/commands/backup';
import { useAppDispatch } from '@/store/hooks';
import { RestoreRow } from './RestoreRow';
import { Section } from './Section';
import { useExport } from './useExport';

/** `onRefusal` gets the reason why a file cannot be restored, and null once that is out of date. */
export function DataSection({ onRefusal }: { onRefusal(reason: string | null): void }) {
  const dispatch = useAppDispatch();
  const exporting = useExport(() => dispatch(exportData()));
  const [isDeleting, setIsDeleting] = useState(false);
  const [success, setSuccess] = useState<string | null>(null);

  function report(news: string | null) {
    setSuccess(news);
    onRefusal(null);
  }

  async function deleteEverything() {
    deleteCachedFiles();
    return dispatch(deleteAllData());
  }

  return (
    <Section isMenu title="Your data">
      <MenuRow icon="upload" label="Export data" onPress={exporting.start} />
      <RestoreRow onStart={() => report(null)} onRefused={onRefusal} onRestored={report} />
      <MenuRow isDanger icon="trash-2" label="Delete all data" onPress={() => setIsDeleting(true)} />
      <View style={{ gap: SPACE.sm, paddingBottom: SPACE.md }}>
        <ErrorText message={exporting.problem} />
        <Text role="status" aria-live="polite" variant="caption" tone={success ? 'doneText' : 'muted'}>
          {success ?? 'Everything stays on this device, so an export is your only backup.'}
        </Text>
      </View>
      {isDeleting && (
        <Confirm
          title="Delete all data?"
          message="Every task, block, goal, habit and focus session goes, and so do your categories, tags, settings and Recently deleted. Every reminder is cancelled. This cannot be undone."
          answers={[{ label: 'Delete everything', perform: deleteEverything }]}
          onClose={() => setIsDeleting(false)}
          onDone={() => report('All data was deleted.')}
        />
      )}
    </Section>
  );
}
