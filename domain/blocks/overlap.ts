import { type Day, dayOf, shiftDay } from '../days';
import type { TimeBlock } from '../records';
import { overlaps } from '../spans';
import { instantOf } from '../stamps';
import { type Occurrence, occurrencesIn, seriesFrom, singleOccurrence } from './recurrence';

/** Two series repeat weekly, so a clash shows in the first weeks they share, exceptions aside. */
const weeksToCompare = (...series: TimeBlock[]) =>
  2 + series.reduce((sum, block) => sum + block.exceptions.length, 0);

/** The earliest occurrence of another block that clashes with `block`. A series is checked from `today` on. */
export function firstOverlap(
  block: TimeBlock,
  others: readonly TimeBlock[],
  today: Day,
): Occurrence | undefined {
  const { recurrence } = block;
  if (recurrence === null) {
    const own = singleOccurrence(block);
    return occurrencesIn(others, { first: own.day, last: dayOf(own.end) }).find((other) =>
      overlaps(own, other),
    );
  }

  const [next] = seriesFrom(block, recurrence, today);
  const first = next?.day ?? dayOf(instantOf(block.start));
  const tooOld = shiftDay(first, -3);
  const clashes = others.flatMap((other) => {
    if (other.recurrence === null && other.start < tooOld) return [];
    const eve = shiftDay(singleOccurrence(other).day, -1);
    const from = eve > first ? eve : first;
    const range = {
      first: from,
      last: shiftDay(from, other.recurrence ? 7 * weeksToCompare(block, other) : 3),
    };
    const theirs = occurrencesIn([other], range);
    if (theirs.length === 0) return [];
    const ours = [...seriesFrom(block, recurrence, range.first, range.last)];
    return theirs.find((one) => ours.some((own) => overlaps(own, one))) ?? [];
  });
  return clashes.sort((a, b) => a.start - b.start)[0];
}
