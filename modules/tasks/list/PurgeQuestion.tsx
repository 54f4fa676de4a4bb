import { Confirm } from '@/components/overlay/Confirm';
import type { DeletedTask } from '@/domain/records';
import { purgeDeleted } from '@/store/commands/bin';
import { useAppDispatch } from '@/store/hooks';
import { nameOf } from '@/store/wording/tasks';

export function PurgeQuestion({ tasks, onClose }: { tasks: DeletedTask[]; onClose(): void }) {
  const dispatch = useAppDispatch();
  return (
    <Confirm
      title={`Remove ${nameOf(tasks)} for good?`}
      message="This cannot be undone."
      answers={[{ label: 'Remove for good', perform: () => dispatch(purgeDeleted(tasks)) }]}
      onClose={onClose}
    />
  );
}
