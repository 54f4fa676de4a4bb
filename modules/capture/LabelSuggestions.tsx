import { View } from 'react-native';
import { Chip } from '@/components/controls/Chip';
import { layout } from '@/components/page/layout';
import { choose } from '@/domain/entry';
import { type Suggestion, suggestLabels, suggestNewCategory } from '@/domain/entry/suggestions';
import type { CaptureControls } from './useCapture';

export function LabelSuggestions({
  capture: { entry, context, drafts, parts, setEntry },
}: {
  capture: CaptureControls;
}) {
  const suggestions = suggestLabels(entry.text, { '#': context.tags ?? [], '@': context.categories });
  // In a list, a tapped category would go to every task.
  const unknown = drafts.length === 1 ? suggestNewCategory(entry.text, context.categories, parts) : null;
  if (suggestions.length === 0 && !unknown) return null;

  const accept = ({ sign, name, stem }: Suggestion) => setEntry({ ...entry, text: `${stem}${sign}${name} ` });

  return (
    <View style={layout.wrap}>
      {suggestions.map((one) => (
        <Chip
          key={one.name}
          icon="corner-down-left"
          label={one.sign + one.name}
          onPress={() => accept(one)}
        />
      ))}
      {unknown && (
        <Chip
          icon="plus"
          label={`New category “${unknown.name}”`}
          onPress={() =>
            setEntry(choose({ ...entry, text: unknown.rest }, context, 'category', unknown.name))
          }
        />
      )}
    </View>
  );
}
