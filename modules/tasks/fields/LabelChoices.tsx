import { useState } from 'react';
import { View } from 'react-native';
import { Chip } from '@/components/controls/Chip';
import { Choices, type ValueProps } from '@/components/form/Choices';
import { layout } from '@/components/page/layout';
import {
  LABEL_NOUNS,
  type LabelKind,
  findLabel,
  isSameName,
  tagNamesIn,
  withoutDuplicates,
} from '@/domain/records/labels';
import { useAppSelector } from '@/store/hooks';
import { selectCategories, selectTags } from '@/store/selectors/data';
import { LabelNameDialog } from './LabelNameDialog';

interface NewLabelProps {
  kind: LabelKind;
  takenNames: string[];
  onAdd(name: string): void;
}

function NewLabelChip({ kind, takenNames, onAdd }: NewLabelProps) {
  const [isNaming, setIsNaming] = useState(false);
  const title = `New ${LABEL_NOUNS[kind]}`;
  async function add(name: string) {
    onAdd(name);
    return null;
  }
  return (
    <>
      <Chip icon="plus" label={title} onPress={() => setIsNaming(true)} />
      {isNaming && (
        <LabelNameDialog
          kind={kind}
          title={title}
          action="Create"
          takenNames={takenNames}
          onName={add}
          onClose={() => setIsNaming(false)}
        />
      )}
    </>
  );
}

interface CategoryProps {
  /** Undefined for tasks that differ, so that no choice shows as theirs. */
  value: string | null | undefined;
  onChange(name: string | null): void;
}

export function CategoryChoices({ value, onChange }: CategoryProps) {
  const categories = useAppSelector(selectCategories);
  const names = withoutDuplicates([...categories.map(({ name }) => name), ...(value ? [value] : [])]);
  const options = names.map((name) => ({
    value: name,
    label: name,
    dot: findLabel(categories, name)?.colour,
  }));
  return (
    <Choices
      label="Category"
      options={[{ value: null, label: 'None' }, ...options]}
      value={value}
      onChange={(name = null) => onChange(name)}
    >
      <NewLabelChip kind="categories" takenNames={names} onAdd={onChange} />
    </Choices>
  );
}

export function TagChoices({ value, onChange }: ValueProps<string[]>) {
  const tags = useAppSelector(selectTags);
  const names = withoutDuplicates([...tags.map(({ name }) => name), ...value]);
  return (
    <View style={layout.wrap}>
      {names.map((name) => {
        const others = value.filter((chosen) => !isSameName(chosen, name));
        const isSelected = others.length < value.length;
        const toggle = () => onChange(isSelected ? others : [...value, name]);
        return (
          <Chip key={name} role="checkbox" label={`#${name}`} isSelected={isSelected} onPress={toggle} />
        );
      })}
      <NewLabelChip
        kind="tags"
        takenNames={names}
        onAdd={(name) =>
          onChange(
            withoutDuplicates([
              ...value,
              ...tagNamesIn(name).map((one) => findLabel(tags, one)?.name ?? one),
            ]),
          )
        }
      />
    </View>
  );
}
