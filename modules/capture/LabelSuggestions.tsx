import { View } from 'react-native';
import { Chip } from '@/components/controls/Chip';
import { layout } from '@/components/page/layout';
import { choose, chooseTags } from '@/domain/entry';
import { type Suggestion, isTypableTag, suggestLabels, suggestNewCategory } from '@/domain/entry/suggestions';
import { useAppSelector } from '@/store/hooks';
import { selectTags } from '@/store/selectors/data';
import type { CaptureControls } from './useCapture';

export function LabelSuggestions({
  capture: { entry, context, shared, drafts, parts, setEntry },
}: {
  capture: CaptureControls;
}) {
  const tags = useAppSelector(selectTags).map(({ name }) => name);
  const suggestions = suggestLabels(entry.text, { '#': tags, '@': context.categories });
  // In a list, a tapped category would go to every task.
  const unknown = drafts.length === 1 ? suggestNewCategory(entry.text, context.categories, parts) : null;
  if (suggestions.length === 0 && !unknown) return null;

  function accept({ sign, name, stem }: Suggestion) {
    if (sign === '@' || isTypableTag(name)) return setEntry({ ...entry, text: `${stem}${sign}${name} ` });
    const unfinished = entry.text.slice(stem.length + 1);
    setEntry(
      chooseTags({ ...entry, text: stem }, context, [
        ...shared.tags.filter((tag) => tag !== unfinished),
        name,
      ]),
    );
  }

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
