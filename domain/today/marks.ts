import { MINUTE_MS } from '../days';
import { isAllDay, takesTime } from '../events/occurrences';
import { isSameName } from '../records/labels';
import type { Marks } from './rows';
import { type Entry, titleOf } from './sheet';

/** A task with no estimate has no known length, so it overlaps nothing. */
const hasLength = ({ slice, task, start, end }: Entry) => end > start && Boolean(slice ?? task?.estimateMin);

/** An event that is free, or lasts all day, is never Now or Next. */
export const hasItsTurn = ({ slice }: Entry) =>
  !slice || (takesTime(slice.occurrence) && !isAllDay(slice.occurrence));

function clashesIn(entries: readonly Entry[]) {
  const clashes = new Map<Entry, Marks['clash']>();
  let longest: Entry | undefined;
  for (const entry of entries.filter((one) => hasLength(one) && hasItsTurn(one))) {
    const shared = longest ? Math.min(longest.end, entry.end) - entry.start : 0;
    if (longest && shared > 0 && !isSameName(titleOf(longest), titleOf(entry)))
      clashes.set(entry, { title: titleOf(longest), minutes: Math.ceil(shared / MINUTE_MS) });
    if (!longest || entry.end > longest.end) longest = entry;
  }
  return clashes;
}

/** `ahead` is what is not over yet, earliest first. */
export function marksAmong(ahead: readonly Entry[], now: number): (entry: Entry) => Marks {
  const clashes = clashesIn(ahead);
  const nextStart = ahead.find((entry) => entry.start > now && hasItsTurn(entry))?.start;
  function momentOf(entry: Entry): Marks['moment'] {
    if (!hasItsTurn(entry)) return undefined;
    if (entry.start <= now) return 'Now';
    return entry.start === nextStart ? 'Next' : undefined;
  }
  return (entry) => ({ moment: momentOf(entry), clash: clashes.get(entry) });
}
