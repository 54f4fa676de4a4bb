import { View } from 'react-native';
import { Chip } from '@/components/controls/Chip';
import { layout } from '@/components/page/layout';
import { splitIntoTasks } from '@/domain/entry/reshape';
import { tidyLine } from '@/domain/validation';
import type { CaptureControls } from './useCapture';

/** The ways on from a task with steps. Joining is for a sentence that was pasted with its line breaks. */
export function KeptListActions({ capture: { entry, shared, setEntry } }: { capture: CaptureControls }) {
  if (shared.steps.length === 0) return null;
  const separate = splitIntoTasks(entry);
  return (
    <View style={layout.wrap}>
      <Chip icon="list" label="Split into tasks" onPress={() => setEntry(separate)} />
      {entry.isOneTask && (
        <Chip
          icon="align-left"
          label="Join into one line"
          onPress={() => setEntry({ ...separate, text: tidyLine(separate.text) })}
        />
      )}
    </View>
  );
}
