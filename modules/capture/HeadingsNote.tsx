import { View } from 'react-native';
import { Text } from '@/components/content/Text';
import { Chip } from '@/components/controls/Chip';
import { layout } from '@/components/page/layout';
import type { CaptureControls } from './useCapture';

/** Names the lines that will not be saved, since a task can look like a heading. */
export function HeadingsNote({ capture: { entry, headings, setEntry } }: { capture: CaptureControls }) {
  if (headings.length === 0) return null;
  const isOne = headings.length === 1;
  return (
    <View style={layout.row}>
      <Text variant="caption" tone="muted" numberOfLines={2} style={layout.fill}>
        {`${isOne ? 'Heading' : 'Headings'}, not added: ${headings.join(', ')}`}
      </Text>
      <Chip
        icon="plus"
        label={isOne ? 'Add as a task' : 'Add as tasks'}
        onPress={() => setEntry({ ...entry, hasNoHeadings: true })}
      />
    </View>
  );
}
