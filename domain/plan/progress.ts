import { type Occurrence, blocksInUse, occurrencesIn } from '../blocks/recurrence';
import { isAnswered } from '../blocks/released';
import { type Day, dayOf, instantAt, shiftDay } from '../days';
import type { FocusSession, Task, TimeBlock, TimerRun } from '../records';
import { rememberingFor } from '../remembering';
import { hasGoneOnFrom, isOwedEachTime, isUnstored, occurrenceInHand } from '../schedule/series';
import { GRID_MIN, type Span, lengthMinOf, overlaps, roundUp, sumOf } from '../spans';
import { instantOf } from '../stamps';
import { blocksByTask, roundsOf } from './rounds';

/** A block of a task's that the user has not ticked yet. */
export interface Sitting extends Occurrence {
  /** Its length, less what the timer has counted towards it. */
  openMin: number;
}

export interface Progress {
  /** Ticked work and the timer's rounds, each minute once. */
  doneMin: number;
  /** 0 with no estimate, and once it is used up. */
  leftMin: number;
  doneByDay: ReadonlyMap<Day, number>;
  /** From a week ago until tomorrow, earliest first. */
  sittings: Sitting[];
}

export type ProgressOf = (task: Task) => Progress;

/** What a task with no estimate, or none left, is taken to need. */
export const ROUGH_MIN = 15;
const DAYS_ASKED_ABOUT = 7;
const NO_PROGRESS = { doneMin: 0, doneByDay: new Map<Day, number>(), sittings: [] };

export const expectedMinutes = ({ estimateMin }: Task) => roundUp(estimateMin || ROUGH_MIN, GRID_MIN);
export const neededMinutes = ({ leftMin }: Progress) => roundUp(leftMin || ROUGH_MIN, GRID_MIN);
export const isUsedUp = (task: Task, { leftMin }: Progress) => Boolean(task.estimateMin) && leftMin === 0;

export const isOfEarlierDay = ({ end }: Span, today: Day) => end <= instantAt(today);

/** From when the timer's rounds count towards a sitting, even if they lie outside it. */
export const opensAt = ({ block, start }: Occurrence) =>
  block.plannedAt ? Math.min(start, instantOf(block.plannedAt)) : start;

export const isBeingWorked = ({ block, start, end }: Occurrence, round: TimerRun | null, now: number) =>
  round?.startedAt != null &&
  end > now &&
  (round.blockId === block.id || (start <= now && round.taskId === block.taskId));

/** Takes the minutes out of what each still has open, in turn. Gives those that are left. */
function fill(rooms: { openMin: number }[], minutes: number): number {
  return rooms.reduce((rest, room) => {
    const taken = Math.min(rest, room.openMin);
    room.openMin -= taken;
    return rest - taken;
  }, minutes);
}

function tally(task: Task, sessions: readonly FocusSession[], blocks: readonly TimeBlock[], today: Day) {
  const sittings = occurrencesIn(blocks, {
    first: shiftDay(today, -DAYS_ASKED_ABOUT),
    last: shiftDay(today, 1),
  })
    .filter(
      (one) =>
        !isAnswered(task, one) &&
        !(one.block.recurrence && (one.day < today || hasGoneOnFrom(task, one.day))),
    )
    .map((one): Sitting => ({ ...one, openMin: lengthMinOf(one) }));
  const doneByDay = new Map<Day, number>();
  const add = (day: Day, minutes: number) => doneByDay.set(day, (doneByDay.get(day) ?? 0) + minutes);
  const ticked = (task.workLog ?? []).map(({ day, minutes, from, until }) => {
    add(day, minutes);
    return { start: instantOf(from), end: instantOf(until), openMin: minutes };
  });

  for (const session of sessions) {
    const round: Span = { start: instantOf(session.start), end: instantOf(session.end) };
    const day = dayOf(round.start);
    const inside = sittings.filter(
      (one) => overlaps(one, round) || (one.block.id === session.blockId && one.day === day),
    );
    const unticked =
      inside.length > 0
        ? session.minutes
        : fill(
            ticked.filter((one) => overlaps(one, round)),
            session.minutes,
          );
    add(day, unticked);
    fill(
      inside.length > 0 ? inside : sittings.filter((one) => one.day === day && opensAt(one) < round.end),
      unticked,
    );
  }
  return { doneMin: sumOf([...doneByDay.values()], Number), doneByDay, sittings };
}

/** A series that is behind has two rows with one id, and each has its own work. */
function ownPartOf(task: Task, today: Day, progress: ReturnType<typeof tally>) {
  if (!isUnstored(task) && occurrenceInHand(task, today) === task) return progress;
  const isOwn = (day: Day) => (isUnstored(task) ? day >= today && !isOwedEachTime(task) : day < today);
  const doneByDay = new Map([...progress.doneByDay].filter(([day]) => isOwn(day)));
  return {
    doneMin: sumOf([...doneByDay.values()], Number),
    doneByDay,
    sittings: progress.sittings.filter(({ day }) => isOwn(day)),
  };
}

export function progressReader(
  sessions: readonly FocusSession[],
  blocks: readonly TimeBlock[],
  today: Day,
): ProgressOf {
  return rememberingFor((task: Task): Progress => {
    const own = blocksByTask(blocksInUse(blocks, today)).get(task.id);
    const rounds = roundsOf(sessions, task, own);
    const { doneMin, doneByDay, sittings } =
      own || rounds.length > 0 || task.workLog
        ? ownPartOf(task, today, tally(task, rounds, own ?? [], today))
        : NO_PROGRESS;
    return { doneMin, doneByDay, sittings, leftMin: Math.max(0, (task.estimateMin ?? 0) - doneMin) };
  });
}
