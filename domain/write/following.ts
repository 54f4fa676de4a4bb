import { singleOccurrence } from '../blocks/recurrence';
import { isAnswered } from '../blocks/released';
import { dayOf } from '../days';
import { keepFocusLinks } from '../focus/categories';
import { cutsFor, isMoved, isOutOfPlace, mayNeedLess, nextInLine, sharesAfterMove } from '../plan/upkeep';
import type { Data, Task, TimeBlock } from '../records';
import { type Applied, type Changes, type Patch, joinChanges } from '../records/changes';
import { dueDayOf, isSameTime, workDayOf } from '../schedule/schedule';
import { startOfMinute } from '../spans';
import { instantOf, toStamp } from '../stamps';
import { caughtUpIn, handOverWork, isSinceToday } from './catchingUp';
import { type Turn, turnsOf } from './turns';

// What follows from a change to a task, whichever command made it.

/** A snooze lasts until its task is finished or retimed, and a place in the order or a share until it moves. */
function lapsedFields(before: Task, after: Task, now: number): Partial<Task> {
  const isRetimed =
    !isSameTime(before, after) ||
    before.reminderOffsetMin !== after.reminderOffsetMin ||
    !before.ringsAhead !== !after.ringsAhead;
  const isSnoozeOver =
    after.snoozedUntil !== null &&
    after.snoozedUntil === before.snoozedUntil &&
    (isRetimed || after.status === 'done');
  const hasLeftItsDay =
    after.rankedOn === before.rankedOn &&
    workDayOf(after) !== workDayOf(before) &&
    workDayOf(after) !== after.rankedOn;
  return {
    ...(after.shares === before.shares &&
      isMoved(before, after) &&
      sharesAfterMove(before, after, dayOf(now))),
    ...(after.ringsAhead && isRetimed && after.retimedAt === before.retimedAt && { retimedAt: toStamp(now) }),
    ...(isSnoozeOver && { snoozedUntil: null }),
    ...(after.rankedOn !== null && hasLeftItsDay && { rank: null, rankedOn: null }),
  };
}

function goesWith({ before, after, isBinned }: Turn, block: TimeBlock, now: number): boolean {
  if (block.recurrence) return false;
  // It was struck out while its task was in Recently deleted, and must not come back to life.
  if (!before) return true;
  if (!block.byPlanner) return false;
  if (isBinned || after?.status === 'done') return instantOf(block.start) >= startOfMinute(now);
  return (
    !isAnswered(after ?? before, singleOccurrence(block)) &&
    (!after || isOutOfPlace(block, before, after, now))
  );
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

function blockChanges(
  before: Data,
  draft: Applied,
  changes: Changes,
  turns: Map<string | null, Turn>,
  now: number,
) {
  const caughtUp = caughtUpIn(draft, turns, now);
  const written = new Set(draft.written.blocks);
  const [patch, remove]: [Patch<TimeBlock>[], string[]] = [[], []];
  for (const block of turns.size === 0 ? [] : draft.data.blocks) {
    const turn = block.taskId === null ? undefined : turns.get(block.taskId);
    if (!turn || written.has(block)) continue;
    const heir = caughtUp.get(block.taskId);
    if (heir && isSinceToday(block.start, now)) patch.push({ id: block.id, taskId: heir.id });
    else if (goesWith(turn, block, now)) remove.push(block.id);
    else patch.push(...patchOf(block.id, followedFields(turn, block)));
  }
  const resized = [...turns.values()].flatMap(({ before: was, after }) =>
    was && after && mayNeedLess(was, after) ? after : [],
  );
  const gone = new Set(remove);
  const cuts = cutsFor(draft.data, resized, now).filter(
    ({ block }) => !written.has(block) && !gone.has(block.id),
  );
  for (const { block, end } of cuts) {
    if (end === null) remove.push(block.id);
    else patch.push({ id: block.id, end: toStamp(end) });
  }
  const removed = remove.concat(changes.blocks?.remove ?? []);
  const ended = new Set([...removed, ...cuts.map(({ block }) => block.id)]);
  const isOverEarly = ({ id, taskId }: TimeBlock) =>
    ended.has(id) || turns.get(taskId)?.after?.status === 'done' || turns.get(taskId)?.isBinned === true;
  const woken = turns.size + ended.size === 0 ? [] : nextInLine(before.blocks, isOverEarly, now);
  patch.push(
    ...woken
      .filter(({ id }) => !changes.blocks?.put?.some((one) => one.id === id))
      .map(({ id }) => ({ id, reminderOffsetMin: 0 })),
  );
  // Today's occurrence takes its work along with its blocks.
  const heirs = new Set([...caughtUp.values()].map(({ id }) => id));
  const tasksNow = new Map(draft.written.blocks?.map(({ id, taskId }) => [id, taskId]));
  const passedOn = [
    ...patch.filter(({ taskId }) => taskId && !heirs.has(taskId)),
    ...(draft.replaced.blocks ?? []).filter(
      ({ id, taskId }) => tasksNow.has(id) && tasksNow.get(id) !== taskId,
    ),
  ];
  return { patch, remove, removed, passedOn: passedOn.map(({ id }) => id) };
}

/** `draft` is `changes` laid on `before`. What the changes set themselves stands. */
export function whatFollows(before: Data, draft: Applied, changes: Changes, now: number): Changes {
  const turns = turnsOf(draft, changes);
  const { patch, remove, removed, passedOn } = blockChanges(before, draft, changes, turns, now);
  const lapsed = [...turns.values()].flatMap(({ before: was, after }) =>
    was && after ? patchOf(after.id, lapsedFields(was, after, now)) : [],
  );
  const goneForGood = [...turns].flatMap(([id, { after, isBinned }]) =>
    after || isBinned || id === null ? [] : id,
  );
  return joinChanges(
    lapsed.length > 0 ? { tasks: { patch: lapsed } } : {},
    patch.length + remove.length > 0 ? { blocks: { patch, remove } } : {},
    keepFocusLinks(before, goneForGood, removed, passedOn),
    ...[...caughtUpIn(draft, turns, now)].map(([id, heir]) =>
      handOverWork(draft, turns.get(id) as Turn, heir, now),
    ),
  );
}
