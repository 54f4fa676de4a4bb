import { ErrorText } from '@/components/content/ErrorText';
import { Button } from '@/components/controls/Button';
import { MessagePage } from '@/components/page/MessagePage';
import { useExport } from '@/modules/settings/useExport';
import { exportData } from '@/store/commands/backup';
import { useAppDispatch } from '@/store/hooks';

export function CrashScreen({ onRetry }: { onRetry(): void }) {
  const dispatch = useAppDispatch();
  const exporting = useExport(() => dispatch(exportData()));
  return (
    <MessagePage
      icon="alert-triangle"
      title="Something went wrong"
      message="A screen could not be drawn. Everything you saved is still stored."
    >
      <ErrorText message={exporting.problem} />
      <Button kind="primary" label="Try again" onPress={onRetry} />
      <Button label="Export data" onPress={exporting.start} />
    </MessagePage>
  );
}
