import { Choices, type ValueProps } from '@/components/form/Choices';
import { Dialog } from '@/components/overlay/Dialog';
import { useAppSelector } from '@/store/hooks';

export function GoalDialog({ value, onChange, onClose }: ValueProps<string | null> & { onClose(): void }) {
  const goals = useAppSelector(({ data }) => data.goals);
  return (
    <Dialog title="Goal" onClose={onClose}>
      <Choices
        label="Goal"
        options={[
          { value: null, label: 'None' },
          ...goals.map(({ id, title }) => ({ value: id, label: title })),
        ]}
        value={value}
        onChange={(goalId) => {
          onChange(goalId);
          onClose();
        }}
      />
    </Dialog>
  );
}
