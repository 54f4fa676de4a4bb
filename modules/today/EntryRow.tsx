import type { Day } from '@/domain/days';
import { dueDayOf } from '@/domain/schedule/schedule';
import type { Entry } from '@/domain/today/sheet';
import { BlockCard } from '@/modules/calendar/BlockCard';
import { TaskRow } from '@/modules/tasks/row/TaskRow';

/** A task and its block are one row. */
export function EntryRow({ entry, day }: { entry: Entry; day: Day }) {
  if (!entry.task) return <BlockCard occurrence={entry.slice.occurrence} />;
  return <TaskRow task={entry.task} span={entry.slice?.occurrence} showsDay={dueDayOf(entry.task) !== day} />;
}
