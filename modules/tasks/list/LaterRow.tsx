import { QuietRow } from '@/components/lists/QuietRow';
import type { Task } from '@/domain/records';
import { dueOf } from '@/domain/schedule/due';
import { format } from '@/services/locale';

/** An occurrence that a series will bring. There is nothing to act on until its turn. */
export function LaterRow({ task }: { task: Task }) {
  const instant = dueOf(task)?.instant;
  const time = instant == null ? undefined : format.timeAt(instant);
  return (
    <QuietRow
      icon="repeat"
      title={task.title}
      detail={time}
      aria-label={[`Repeats: ${task.title}`, time].filter(Boolean).join(', ')}
    />
  );
}
