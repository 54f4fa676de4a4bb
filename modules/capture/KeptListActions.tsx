import { View } from 'react-native';
import { Chip } from '@/components/controls/Chip';
import { layout } from '@/components/page/layout';
import { tidyLine } from '@/domain/validation';
import type { CaptureControls } from './useCapture';

/** The ways on from a list kept as one task. Joining is for a sentence that was pasted with its line breaks. */
export function KeptListActions({ capture: { entry, shared, setEntry } }: { capture: CaptureControls }) {
  if (!entry.isOneTask || shared.steps.length === 0) return null;
  const separate = { ...entry, isOneTask: false };
  return (
    <View style={layout.wrap}>
      <Chip icon="list" label="Split into tasks" onPress={() => setEntry(separate)} />
      <Chip
        icon="align-left"
        label="Join into one line"
        onPress={() => setEntry({ ...separate, text: tidyLine(entry.text) })}
      />
    </View>
  );
}
