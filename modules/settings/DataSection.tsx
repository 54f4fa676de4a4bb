import { useEffect, useState } from 'react';
import { Platform, View } from 'react-native';
import { Text } from '@/components/content/Text';
import { MenuRow } from '@/components/controls/MenuRow';
import { Confirm } from '@/components/overlay/Confirm';
import { SPACE } from '@/constants/layout';
import { dayOf } from '@/domain/days';
import { instantOf } from '@/domain/stamps';
import { LIVE_IN_BROWSER, useAnnouncement } from '@/hooks/useAnnouncement';
import { deleteCachedFiles } from '@/services/files';
import { format } from '@/services/locale';
import { deleteAllData, exportData, noteExported } from '@/store/commands/backup';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { selectToday } from '@/store/selectors/data';
import { RestoreRow } from './RestoreRow';
import { Section } from './Section';
import { useExport } from './useExport';

/** Android does not say whether the share sheet was cancelled. */
const IF_SAVED = Platform.OS === 'android' ? ', if you saved the file' : '';

/** `onRefusal` gets the reason why an export or a restore failed, and null once that is out of date. */
export function DataSection({ onRefusal }: { onRefusal(reason: string | null): void }) {
  const dispatch = useAppDispatch();
  const exporting = useExport(
    () => dispatch(exportData()),
    () => void dispatch(noteExported()),
  );
  const exportedAt = useAppSelector(({ data }) => data.device.exportedAt);
  const today = useAppSelector(selectToday);
  useEffect(() => onRefusal(exporting.problem), [exporting.problem, onRefusal]);
  const [isDeleting, setIsDeleting] = useState(false);
  const [success, setSuccess] = useState<string | null>(null);

  useAnnouncement(success);

  function report(news: string | null) {
    setSuccess(news);
    onRefusal(null);
  }

  function startExport() {
    report(null);
    exporting.start();
  }

  async function deleteEverything() {
    deleteCachedFiles();
    return dispatch(deleteAllData());
  }

  return (
    <Section isMenu title="Your data">
      <MenuRow icon="upload" label="Export data" onPress={startExport} />
      <RestoreRow onStart={() => report(null)} onRefused={onRefusal} onRestored={report} />
      <MenuRow isDanger icon="trash-2" label="Delete all data" onPress={() => setIsDeleting(true)} />
      <View style={{ gap: SPACE.sm, paddingBottom: SPACE.md }}>
        <Text variant="caption" tone="muted">
          {exportedAt
            ? `Last export: ${format.relativeDay(dayOf(instantOf(exportedAt)), today)}${IF_SAVED}`
            : 'Not exported yet'}
        </Text>
        <Text
          role="status"
          aria-live={LIVE_IN_BROWSER}
          variant="caption"
          tone={success ? 'doneText' : 'muted'}
        >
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
