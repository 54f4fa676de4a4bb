import type { Task } from '../records';
import type { Applied, Changes } from '../records/changes';

/** What a write did to one task. */
export interface Turn {
  /** Undefined for one that was already in Recently deleted. */
  before: Task | undefined;
  /** Undefined once it has left the list. */
  after: Task | undefined;
  isBinned: boolean;
  /** The task that has its series now, if that is another. */
  heirId: string | undefined;
}

export function turnsOf({ written, replaced }: Applied, changes: Changes): Map<string | null, Turn> {
  const now = new Map((written.tasks ?? []).map((task) => [task.id, task]));
  const binned = new Set(written.deletedTasks?.map(({ id }) => id));
  const heirs = new Map(
    [...now.values()].filter(({ repeat }) => repeat).map((task) => [task.followsId, task.id]),
  );
  const turns = new Map<string | null, Turn>();
  for (const before of replaced.tasks ?? []) {
    const after = now.get(before.id);
    const earlier = now.get(before.followsId ?? '');
    const heirId =
      before.repeat && !after?.repeat
        ? (heirs.get(before.id) ?? (earlier?.repeat ? earlier.id : undefined))
        : undefined;
    turns.set(before.id, { before, after, isBinned: binned.has(before.id), heirId });
  }
  for (const id of changes.deletedTasks?.remove ?? [])
    if (!now.has(id))
      turns.set(id, { before: undefined, after: undefined, isBinned: false, heirId: undefined });
  return turns;
}
