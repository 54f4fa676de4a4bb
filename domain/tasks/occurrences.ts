import type { Changes } from '../records/changes';
import { type Day, dayOf } from '../days';
import type { Moment, Repeat, Task } from '../records';
import { nextOccurrence } from '../repeat/series';
import { toStamp } from '../stamps';
import { dueOf, toDueAt } from '../schedule/due';

/** What finishing now brings next. `through` is a later day that this settles too, such as a notification's. */
export function nextAfterFinishing(task: Task, now: number, through?: Day): Repeat | null {
  if (!task.repeat || task.status === 'done') return null;
  const today = dayOf(now);
  // Finishing early leaves alone the days between now and the one that it was moved to.
  const [reached = today] = [dueOf(task)?.day ?? today, today].sort();
  return nextOccurrence(
    task.repeat,
    through && through > reached && !task.repeat.afterDone ? through : reached,
    now,
  );
}

/** What passing over this occurrence brings next. */
export function nextAfterSkipping(task: Task, now: number): Repeat | null {
  if (!task.repeat || task.status === 'done') return null;
  return task.repeat.afterDone
    ? nextOccurrence(task.repeat, dueOf(task)?.day ?? task.repeat.start, now)
    : nextAfterFinishing(task, now);
}

const unticked = ({ steps }: Task) => steps.map((step) => ({ ...step, isDone: false }));

/** The fields in which the occurrence `repeat` differs from the one before it. */
export const occurrenceFields = (task: Task, repeat: Repeat, updatedAt: string) => ({
  repeat,
  dueAt: toDueAt(repeat.start, repeat.time),
  plannedOn: null,
  steps: unticked(task),
  snoozedUntil: null,
  updatedAt,
});

export function successorOf(task: Task, next: Repeat | null, { now, newId }: Moment): Task[] {
  if (!next) return [];
  const createdAt = toStamp(now);
  return [{ ...task, ...occurrenceFields(task, next, createdAt), id: newId(), createdAt }];
}

/** The rule passes to the next task, so reopening a finished one never makes a second series. */
export function finishTasks(tasks: readonly Task[], moment: Moment, through?: Day): Changes {
  const open = tasks.filter(({ status }) => status === 'open');
  const updatedAt = toStamp(moment.now);
  const finished = {
    status: 'done',
    completedAt: updatedAt,
    snoozedUntil: null,
    repeat: null,
    updatedAt,
  } as const;
  return {
    tasks: {
      patch: open.map(({ id }) => ({ id, ...finished })),
      put: open.flatMap((task) => successorOf(task, nextAfterFinishing(task, moment.now, through), moment)),
    },
  };
}

export function reopenTasks(tasks: readonly Task[], now: number): Changes {
  const reopened = { status: 'open', completedAt: null, updatedAt: toStamp(now) } as const;
  return { tasks: { patch: tasks.map(({ id }) => ({ id, ...reopened })) } };
}

/** An open copy with unticked steps. */
export function copyOf(task: Task, id: string, now: number): Task {
  const createdAt = toStamp(now);
  const fresh = { status: 'open', completedAt: null, snoozedUntil: null } as const;
  return { ...task, ...fresh, id, steps: unticked(task), createdAt, updatedAt: createdAt };
}
