import type { Scope } from '../blocks/edits';
import { type BlockEdit, blocksBeside, clashOf, savedBlock } from '../blocks/outcome';
import { type Occurrence, occurrencesIn, singleOccurrence } from '../blocks/recurrence';
import { type Day, shiftDay } from '../days';
import type { TimeBlock, UserData } from '../records';
import { overlaps } from '../spans';
import { eventsIn, isSameMeeting, takesTime } from './occurrences';

const SERIES_DAYS_CHECKED = 120;

/** All that holds time, apart from `own`. */
export const commitmentsBeside = (data: UserData, own: TimeBlock | undefined) => ({
  blocks: blocksBeside(data, own),
  events: data.events,
});
export type Commitments = ReturnType<typeof commitmentsBeside>;

/** The first block or event that what will be saved runs into. */
export function firstClash(
  edit: BlockEdit,
  scope: Scope,
  { blocks, events }: Commitments,
  today: Day,
): Occurrence | undefined {
  const block = savedBlock(edit, scope);
  const { day } = singleOccurrence(block);
  const first = block.recurrence && day < today ? today : day;
  const range = { first, last: shiftDay(first, block.recurrence ? SERIES_DAYS_CHECKED : 1) };
  const own = events.length === 0 ? [] : occurrencesIn([block], range);
  const met = eventsIn(events, range).filter(
    (event) => takesTime(event) && own.some((one) => overlaps(one, event) && !isSameMeeting(one, event)),
  );
  return [clashOf(edit, scope, blocks, today) ?? [], met].flat().sort((a, b) => a.start - b.start)[0];
}
