import { type Answer, Confirm } from '@/components/overlay/Confirm';
import { countOf } from '@/domain/format';
import type { Task } from '@/domain/records';
import type { Deletion } from '@/domain/tasks/bin';
import { removeTasks } from '@/store/commands/bin';
import { useAppDispatch } from '@/store/hooks';

interface Props {
  tasks: readonly Task[];
  onClose(): void;
  /** Called after `onClose`, once the tasks are deleted. */
  onDone?(): void;
}

/** A finished occurrence is history: its series lives on in the next one. */
export const isSeries = ({ repeat, status }: Task) => repeat !== null && status === 'open';

/** Confirms a deletion and, where a task repeats, asks whether it ends the series. */
export function DeleteQuestion({ tasks, ...dialog }: Props) {
  const dispatch = useAppDispatch();
  const answer = (label: string, deletion: Deletion): Answer => ({
    label,
    perform: () => dispatch(removeTasks(tasks, deletion)),
  });
  const isOne = tasks.length === 1;
  const title = isOne ? 'Delete this task?' : `Delete ${countOf(tasks.length, 'task')}?`;
  const repeating = tasks.filter(isSeries).length;
  if (repeating === 0) return <Confirm {...dialog} title={title} answers={[answer('Delete', 'series')]} />;

  const subject = isOne ? 'It repeats' : `${repeating} of them ${repeating === 1 ? 'repeats' : 'repeat'}`;
  return (
    <Confirm
      {...dialog}
      title={title}
      message={`${subject}. Should the series go on?`}
      answers={[
        { ...answer(isOne ? 'Delete this one' : 'Delete only these', 'occurrence'), kind: 'secondary' },
        answer(isOne ? 'Delete the series' : 'Delete and end the series', 'series'),
      ]}
    />
  );
}
