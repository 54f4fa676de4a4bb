import { dayOf } from '../days';
import { keepFocusLinks } from '../focus/categories';
import { type Data, type Task, type TimeBlock, latestOf } from '../records';
import { type Applied, type Changes, type Patch, joinChanges } from '../records/changes';
import {
  appointmentTimeOf,
  deadlineOf,
  dueDayOf,
  hasDeadline,
  isSameTime,
  startDayOf,
  workDayOf,
} from '../schedule/schedule';
import { startOfMinute } from '../slots';
import { instantOf } from '../stamps';

// What follows from a change to a task, whichever command made it.

interface Turn {
  /** Undefined for one that was already in Recently deleted. */
  before: Task | undefined;
  /** Undefined once it has left the list. */
  after: Task | undefined;
  isBinned: boolean;
  /** The task that has its series now, if that is another. */
  heirId: string | undefined;
}

function turnsOf(data: Data, { written }: Applied, changes: Changes): Map<string | null, Turn> {
  const now = new Map((written.tasks ?? []).map((task) => [task.id, task]));
  const touched = [...now.values(), ...(changes.tasks?.remove ?? []).map((id) => ({ id }))];
  const binned = new Set(written.deletedTasks?.map(({ id }) => id));
  const heirs = new Map(
    [...now.values()].filter(({ repeat }) => repeat).map((task) => [task.followsId, task.id]),
  );
  const turns = new Map<string | null, Turn>();
  for (const before of touched.length === 0 ? [] : latestOf(data.tasks, touched)) {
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

/** A snooze lasts until its task is finished or retimed, and a place in the order until it moves. */
function lapsedFields(before: Task, after: Task): Partial<Task> {
  const isRetimed = !isSameTime(before, after) || before.reminderOffsetMin !== after.reminderOffsetMin;
  const isSnoozeOver =
    after.snoozedUntil !== null &&
    after.snoozedUntil === before.snoozedUntil &&
    (isRetimed || after.status === 'done');
  const hasLeftItsDay =
    after.rankedOn === before.rankedOn &&
    workDayOf(after) !== workDayOf(before) &&
    workDayOf(after) !== after.rankedOn;
  return {
    ...(isSnoozeOver && { snoozedUntil: null }),
    ...(after.rankedOn !== null && hasLeftItsDay && { rank: null, rankedOn: null }),
  };
}

/** Whether a task that has been moved has no use for the time that the planner gave it. */
function isOutOfPlace(block: TimeBlock, before: Task, after: Task, now: number): boolean {
  if (
    isSameTime(before, after) &&
    workDayOf(before) === workDayOf(after) &&
    hasDeadline(before) === hasDeadline(after)
  )
    return false;
  const [day, deadline] = [dayOf(instantOf(block.start)), deadlineOf(after)];
  if (deadline === null) return appointmentTimeOf(after) !== null || day !== dueDayOf(after);
  const firstDay =
    startDayOf(after) ?? (isSameTime(before, after) && startDayOf(before) ? dueDayOf(after) : null);
  return day < (firstDay ?? '') || (deadline > now && instantOf(block.end) > deadline);
}

function goesWith({ before, after, isBinned }: Turn, block: TimeBlock, now: number): boolean {
  if (block.recurrence) return false;
  // It was struck out while its task was in Recently deleted, and must not come back to life.
  if (!before) return true;
  if (isBinned || after?.status === 'done')
    return block.byPlanner && instantOf(block.start) >= startOfMinute(now);
  if (instantOf(block.end) <= now) return false;
  return block.byPlanner && (!after || isOutOfPlace(block, before, after, now));
}

function followedFields({ before, after, isBinned, heirId }: Turn, block: TimeBlock): Partial<TimeBlock> {
  const isForLater =
    before && !after && !isBinned && dayOf(instantOf(block.start)) > (dueDayOf(before) ?? '');
  const isHandedOn = block.recurrence !== null || isForLater;
  const hasItsName =
    after && after.title !== before?.title && (block.byPlanner || block.title === before?.title);
  return { ...(hasItsName && { title: after.title }), ...(heirId && isHandedOn && { taskId: heirId }) };
}

const patchOf = <T>(id: string, fields: Partial<T>): Patch<T>[] =>
  Object.keys(fields).length === 0 ? [] : [{ ...fields, id }];

/** `draft` is `changes` laid on `before`. What the changes set themselves stands. */
export function whatFollows(before: Data, draft: Applied, changes: Changes, now: number): Changes {
  const turns = turnsOf(before, draft, changes);
  const written = new Set(draft.written.blocks);
  const [renamed, dropped]: [Patch<TimeBlock>[], string[]] = [[], []];
  for (const block of turns.size === 0 ? [] : draft.data.blocks) {
    const turn = block.taskId === null ? undefined : turns.get(block.taskId);
    if (!turn || written.has(block)) continue;
    if (goesWith(turn, block, now)) dropped.push(block.id);
    else renamed.push(...patchOf(block.id, followedFields(turn, block)));
  }
  const lapsed = [...turns.values()].flatMap(({ before: was, after }) =>
    was && after ? patchOf(after.id, lapsedFields(was, after)) : [],
  );
  const goneForGood = [...turns].flatMap(([id, { after, isBinned }]) =>
    after || isBinned || id === null ? [] : id,
  );
  return joinChanges(
    lapsed.length > 0 ? { tasks: { patch: lapsed } } : {},
    renamed.length + dropped.length > 0 ? { blocks: { patch: renamed, remove: dropped } } : {},
    keepFocusLinks(before, goneForGood, dropped.concat(changes.blocks?.remove ?? [])),
  );
}
