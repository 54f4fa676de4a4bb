import {
  type Day,
  EVERY_WEEKDAY,
  daysBetween,
  minutesOf,
  shiftDay,
  weekdayFrom,
  weekdayOf,
  weekdaysFrom,
} from '../days';
import type { Recurrence, TimeBlock } from '../records';
import { seriesClock } from '../records/blockLength';
import { type BlockDraft, blockOfDraft, lengthOf, spanAt } from './draft';
import { type Occurrence, hasSameDays, weekdaysOf } from './recurrence';

/** How many days the occurrences of each weekday move: all by `common`, but for the weekdays in `swaps`. */
interface Movement {
  common: number;
  swaps: Map<number, number>;
}

const together = (common: number): Movement => ({ common, swaps: new Map() });
const weekdayAfter = (weekday: number, days: number) => (((weekday + days) % 7) + 7) % 7;
const turned = (weekdays: readonly number[], days: number) =>
  weekdays.map((weekday) => weekdayAfter(weekday, days)).sort();

/** Reads a change of weekdays as a move: an unticked day goes to a newly ticked one of the same week. */
function movementOfTicks(
  was: readonly number[],
  now: readonly number[],
  { from, to, weekStart }: { from: Day; to: Day; weekStart: number },
): Movement {
  const moved = daysBetween(from, to);
  const isTurnBy = (days: number) => turned(was, days).join() === turned(now, 0).join();
  if (isTurnBy(moved)) return together(moved);

  const week = weekdaysFrom(weekStart);
  const wholeWeeks = moved - (moved % 7);
  const distance = (left: number, taken: number) => wholeWeeks + week.indexOf(taken) - week.indexOf(left);
  const unticked = week.filter((weekday) => was.includes(weekday) && !now.includes(weekday));
  const ticked = week.filter((weekday) => now.includes(weekday) && !was.includes(weekday));
  const turn = ticked.map((taken) => distance(weekdayOf(from), taken)).find(isTurnBy);
  if (turn !== undefined && unticked.length === was.length) return together(turn);

  const swaps = new Map<number, number>();
  if (unticked.includes(weekdayOf(from)) && ticked.includes(weekdayOf(to))) {
    swaps.set(weekdayOf(from), moved);
    ticked.splice(ticked.indexOf(weekdayOf(to)), 1);
  }
  for (const left of unticked.filter((weekday) => !swaps.has(weekday))) {
    const taken = ticked.shift();
    if (taken !== undefined) swaps.set(left, distance(left, taken));
  }
  return { common: wholeWeeks, swaps };
}

function movedExceptions(exceptions: readonly Day[], { common, swaps }: Movement): Day[] {
  // What was skipped on a weekday that is no longer used must not hide the occurrences that arrive there.
  const arrivals = [...swaps].map(([weekday, days]) => weekdayAfter(weekday, days));
  return exceptions
    .filter((day) => !arrivals.includes(weekdayOf(day)))
    .map((day) => shiftDay(day, swaps.get(weekdayOf(day)) ?? common));
}

/** Where the first day goes, and where the swapped occurrences of its seven days go. */
const movedAround = (first: Day, { common, swaps }: Movement) => [
  shiftDay(first, common),
  ...[...swaps].map(([weekday, days]) => shiftDay(weekdayFrom(first, weekday), days)),
];
const earliest = (days: Day[]) => days.reduce((a, b) => (a < b ? a : b));

function turnedRecurrence(recurrence: Recurrence, days: number): Recurrence {
  const weekdays = weekdaysOf(recurrence);
  if (weekdays.length === EVERY_WEEKDAY.length || days % 7 === 0) return recurrence;
  return { ...recurrence, freq: 'weekly', days: turned(weekdays, days) };
}

/**
 * The whole block after `draft`, an edit of one of its occurrences, is applied to all of them. A drag, a new date
 * and other weekdays are all moves, which the first day and the skipped days follow. The end moves only if all days do.
 */
export function editedSeries({ block, day }: Occurrence, draft: BlockDraft, weekStart: number): TimeBlock {
  const [was, asked] = [block.recurrence, draft.recurrence];
  if (was === null || asked === null) return blockOfDraft(block.id, draft);
  const moved = daysBetween(day, draft.startDay);
  const keepsDays = hasSameDays(was, asked);
  const movement = keepsDays
    ? together(moved)
    : movementOfTicks(weekdaysOf(was), weekdaysOf(asked), { from: day, to: draft.startDay, weekStart });

  const { firstDay } = seriesClock(block);
  const starts = [...movedAround(firstDay, movement), ...(moved < 0 ? [draft.startDay] : [])];
  const until =
    was.until !== null && was.until === asked.until ? shiftDay(was.until, movement.common) : asked.until;
  return blockOfDraft(
    block.id,
    {
      ...draft,
      ...spanAt(earliest(starts), minutesOf(draft.startTime), lengthOf(draft)),
      recurrence: { ...(keepsDays ? turnedRecurrence(was, moved) : asked), until },
    },
    movedExceptions(block.exceptions, movement),
  );
}
