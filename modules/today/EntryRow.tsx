import type { Day } from '@/domain/days';
import { dueDayOf } from '@/domain/schedule/schedule';
import type { Entry } from '@/domain/today/sheet';
import { BlockCard } from '@/modules/calendar/BlockCard';
import { TaskRow } from '@/modules/tasks/row/TaskRow';
import { useShareMin } from './useShareMin';

/** A task and its block are one row. */
export function EntryRow({ entry, day }: { entry: Entry; day: Day }) {
  const shareMin = useShareMin(entry.slice ? undefined : entry.task);
  if (!entry.task) return <BlockCard occurrence={entry.slice.occurrence} />;
  return (
    <TaskRow
      task={entry.task}
      block={entry.slice?.occurrence}
      shareMin={shareMin}
      showsDay={dueDayOf(entry.task) !== day}
    />
  );
}
