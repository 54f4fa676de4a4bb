import { type Data, type Task, latestOf } from '../records';
import { type Applied, type Changes, isSameValue } from '../records/changes';
import { refuseIf } from '../refusal';
import { fieldsOf, scheduleOf } from '../schedule/schedule';

export const NO_LONGER_FITS = 'That has changed since, so it can’t be undone';

const isAsWritten = (was: Task, is: Task | undefined) =>
  was === is ||
  (was.status === is?.status &&
    isSameValue(was.workLog ?? [], is.workLog ?? []) &&
    isSameValue(fieldsOf(scheduleOf(was)), fieldsOf(scheduleOf(is))));

/** Takes a write back, unless its tasks have since been finished, moved or deleted: that could fork a series. */
export function undoing(data: Data, { written, inverse }: Pick<Applied, 'written' | 'inverse'>): Changes {
  for (const name of ['tasks', 'deletedTasks'] as const) {
    const tasks: Task[] = written[name] ?? [];
    const stored = new Map(latestOf<Task>(data[name], tasks).map((task) => [task.id, task]));
    refuseIf(tasks.every((task) => isAsWritten(task, stored.get(task.id))) ? null : NO_LONGER_FITS);
  }
  return inverse;
}
