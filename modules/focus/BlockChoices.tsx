import { Choices } from '@/components/form/Choices';
import { Field } from '@/components/form/Field';
import { findById } from '@/domain/records';
import { format } from '@/services/locale';
import { useAppSelector } from '@/store/hooks';
import { selectHeldSlices } from '@/store/selectors/schedule';

interface Props {
  blockId: string | null;
  onChange(blockId: string | null): void;
}

/** Today's blocks, and the one that the round counts for even when it is not among them. */
export function BlockChoices({ blockId, onChange }: Props) {
  const todays = useAppSelector(selectHeldSlices)
    .map(({ occurrence }) => occurrence)
    .filter(({ event }) => !event);
  const linked = useAppSelector(({ data }) => findById(data.blocks, blockId));
  const labels = new Map(
    todays.map(({ block: { id, title }, start }) => {
      const hasNamesake = todays.some(({ block }) => block.title === title && block.id !== id);
      return [id, hasNamesake ? `${title}, ${format.timeAt(start)}` : title];
    }),
  );
  if (linked && !labels.has(linked.id)) labels.set(linked.id, linked.title);
  if (labels.size === 0) return null;
  return (
    <Field label="Block">
      <Choices
        label="Block"
        options={[{ value: null, label: 'None' }, ...[...labels].map(([value, label]) => ({ value, label }))]}
        value={blockId}
        onChange={onChange}
      />
    </Field>
  );
}
