import { View } from 'react-native';
import { Chip } from '@/components/controls/Chip';
import { layout } from '@/components/page/layout';
import { joinedIntoLine, splitIntoTasks } from '@/domain/entry/reshape';
import type { CaptureControls } from './useCapture';

export function KeptListActions({
  capture: { entry, context, drafts, setEntry },
}: {
  capture: CaptureControls;
}) {
  if (drafts.every(({ steps }) => steps.length === 0)) return null;
  return (
    <View style={layout.wrap}>
      <Chip icon="list" label="Split into tasks" onPress={() => setEntry(splitIntoTasks(entry, context))} />
      {entry.isOneTask && (
        <Chip icon="align-left" label="Join into one line" onPress={() => setEntry(joinedIntoLine(entry))} />
      )}
    </View>
  );
}
