import { Button } from '@/components/controls/Button';
import { Choices } from '@/components/form/Choices';
import { Field } from '@/components/form/Field';
import { Dialog } from '@/components/overlay/Dialog';
import { countOf } from '@/domain/format';
import { type Task, findById } from '@/domain/records';
import { useColours } from '@/hooks/useTheme';
import type { Saving } from '@/store/commands/saving';
import { addTag, removeTag, setCategory, setPriority } from '@/store/commands/taskLabels';
import { useAppSelector } from '@/store/hooks';
import { selectCategories, selectTags } from '@/store/selectors/data';
import { CategoryChoices, TagChoices } from '../fields/LabelChoices';
import { priorityChoices } from '../priorities';
import { MoveChoices } from '../row/MoveChoices';

export type SelectionEdit = 'move' | 'priority' | 'labels';

interface EditProps {
  tasks: readonly Task[];
  perform(command: Saving): void;
}

/** Undefined where the tasks differ, so that no choice shows as theirs. */
function sharedBy<Value>(tasks: readonly Task[], read: (task: Task) => Value): Value | undefined {
  const [first, ...others] = new Set(tasks.map(read));
  return others.length === 0 ? first : undefined;
}

function Priorities({ tasks, perform }: EditProps) {
  return (
    <Choices
      label="Priority"
      options={priorityChoices(useColours(), [0, 1, 2, 3])}
      value={sharedBy(tasks, ({ priority }) => priority)}
      onChange={(priority = 0) => perform(setPriority(tasks, priority))}
    />
  );
}

function Labels({ tasks, perform }: EditProps) {
  const categories = useAppSelector(selectCategories);
  const category = sharedBy(tasks, ({ categoryId }) => findById(categories, categoryId)?.name ?? null);
  const sharedTags = useAppSelector(selectTags)
    .filter(({ id }) => tasks.every(({ tagIds }) => tagIds.includes(id)))
    .map(({ name }) => name);
  function changeTags(names: string[]) {
    const added = names.find((name) => !sharedTags.includes(name));
    const removed = sharedTags.find((name) => !names.includes(name));
    if (added !== undefined) perform(addTag(tasks, added));
    else if (removed !== undefined) perform(removeTag(tasks, removed));
  }
  return (
    <>
      <Field label="Category">
        <CategoryChoices value={category} onChange={(name) => perform(setCategory(tasks, name))} />
      </Field>
      <Field label="Tags">
        <TagChoices value={sharedTags} onChange={changeTags} />
      </Field>
    </>
  );
}

const EDITS = {
  move: { heading: 'Move', Content: MoveChoices },
  priority: { heading: 'Priority of', Content: Priorities },
  labels: { heading: 'Labels of', Content: Labels },
};

export function SelectionDialog({
  edit,
  onClose,
  ...props
}: EditProps & { edit: SelectionEdit; onClose(): void }) {
  const { heading, Content } = EDITS[edit];
  return (
    <Dialog title={`${heading} ${countOf(props.tasks.length, 'task')}`} onClose={onClose}>
      <Content {...props} />
      <Button label="Cancel" onPress={onClose} />
    </Dialog>
  );
}
