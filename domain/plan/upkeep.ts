import { type Day, MINUTE_MS, dayOf, shiftDay } from '../days';
import type { Data, Task, TimeBlock } from '../records';
import {
  appointmentTimeOf,
  deadlineOf,
  dueDayOf,
  hasDeadline,
  isSameTime,
  startDayOf,
} from '../schedule/schedule';
import { occurrenceInHand } from '../schedule/series';
import { GRID_MIN, lengthMinOf, roundUp } from '../spans';
import { instantOf } from '../stamps';
import { isBeingWorked, neededMinutes, progressReader } from './progress';

// Keeps an accepted plan true when its tasks change. The write path applies it.

export const isMoved = (before: Task, after: Task) =>
  !isSameTime(before, after) ||
  startDayOf(before) !== startDayOf(after) ||
  hasDeadline(before) !== hasDeadline(after);

/** A deadline that is put off keeps an empty share of today, so that its time is not handed to the next. */
export function sharesAfterMove(before: Task, after: Task, today: Day): Partial<Task> {
  const isPutOff =
    hasDeadline(before) && (startDayOf(before) ?? today) <= today && (startDayOf(after) ?? today) > today;
  if (isPutOff && after.estimateMin) return { shares: [{ day: today, minutes: 0, isLimit: false }] };
  return after.shares?.length ? { shares: [] } : {};
}

/** Whether a task that has been moved has no use for the time that the planner gave it. */
export function isOutOfPlace(block: TimeBlock, before: Task, after: Task, now: number): boolean {
  if (!isMoved(before, after)) return false;
  const [day, deadline] = [dayOf(instantOf(block.start)), deadlineOf(after)];
  if (deadline === null) return appointmentTimeOf(after) !== null || day !== dueDayOf(after);
  // One that is over may have been worked, and is still asked about.
  return (
    (instantOf(block.end) > now && day < (startDayOf(after) ?? day)) ||
    (deadline > now && instantOf(block.end) > deadline)
  );
}

export const mayNeedLess = (before: Task, after: Task) =>
  after.status === 'open' && (after.estimateMin !== before.estimateMin || after.shares !== before.shares);

/** The sittings ahead that hold more than is left of their task, or of its share. `end` is null for one that goes. */
export function cutsFor({ focusSessions, blocks, settings }: Data, tasks: readonly Task[], now: number) {
  const progressOf = progressReader(focusSessions, blocks, dayOf(now));
  return tasks.flatMap((task) => {
    const progress = progressOf(occurrenceInHand(task, dayOf(now)));
    const inShare = new Map(
      task.shares?.map(({ day, minutes }) => [day, minutes - (progress.doneByDay.get(day) ?? 0)]),
    );
    let leftMin = neededMinutes(progress);
    return progress.sittings.flatMap((sitting) => {
      const { block, day, start, end, openMin } = sitting;
      if (end <= now || !block.byPlanner) return [];
      // Only the user's own word shortens a sitting whose timer is running.
      const isSpared =
        isBeingWorked(sitting, settings.timerRun, now) &&
        !task.shares?.some((one) => one.day === day && one.isLimit);
      const shareMin = isSpared ? Infinity : (inShare.get(day) ?? Infinity);
      const keptMin = Math.max(0, Math.min(openMin, leftMin, shareMin));
      leftMin -= keptMin;
      if (inShare.has(day)) inShare.set(day, (inShare.get(day) ?? 0) - keptMin);
      const minutes = roundUp(lengthMinOf(sitting) - openMin + keptMin, GRID_MIN);
      return minutes >= lengthMinOf(sitting)
        ? []
        : { block, end: minutes === 0 ? null : start + minutes * MINUTE_MS };
    });
  });
}

/** A sitting is silent because it follows straight on from another. These have lost the one before them. */
export function nextInLine(
  blocks: readonly TimeBlock[],
  isOverEarly: (block: TimeBlock) => boolean,
  now: number,
) {
  const yesterday = shiftDay(dayOf(now), -1);
  const recent = blocks.filter(({ byPlanner, end }) => byPlanner && end >= yesterday);
  const freed = new Set(recent.filter(isOverEarly).map(({ end }) => instantOf(end)));
  return recent.filter(
    (block) =>
      block.reminderOffsetMin === null &&
      freed.has(instantOf(block.start)) &&
      instantOf(block.start) > now &&
      !isOverEarly(block),
  );
}
