import { type Day, weekdaysFrom } from '../days';
import type { Format } from '../format';
import type { Recurrence, TimeBlock, UserData } from '../records';
import { seriesClock } from '../records/blockLength';
import { type BlockDraft, blockOfDraft } from './draft';
import type { Scope } from './edits';
import { firstOverlap } from './overlap';
import { type Occurrence, hasSameDays, weekdaysOf } from './recurrence';
import { wholeReleaseTest } from './released';
import { editedSeries } from './series';

// What saving a draft will do, for the warnings and questions that come first.

export interface BlockEdit {
  /** Undefined for a new block. */
  occurrence: Occurrence | undefined;
  draft: BlockDraft;
  weekStart: number;
}

/** A new pattern makes no sense for one occurrence, which would not repeat. */
export function scopesOf({ occurrence, draft }: BlockEdit): [Scope, ...Scope[]] {
  const [was, asked] = [occurrence?.block.recurrence, draft.recurrence];
  if (!was) return ['all'];
  return asked && (!hasSameDays(was, asked) || was.until !== asked.until) ? ['all'] : ['one', 'all'];
}

export function savedBlock({ occurrence, draft, weekStart }: BlockEdit, scope: Scope): TimeBlock {
  if (scope === 'one') return blockOfDraft('', { ...draft, recurrence: null });
  return occurrence ? editedSeries(occurrence, draft, weekStart) : blockOfDraft('', draft);
}

/** The blocks that hold their time, apart from `own`. */
export function blocksBeside(data: UserData, own: TimeBlock | undefined): TimeBlock[] {
  const isOver = wholeReleaseTest(data, data.blocks);
  return data.blocks.filter((block) => block.id !== own?.id && !isOver(block));
}

/** The first clash of what will be saved. An occurrence that leaves its series can clash with the rest of it. */
export function clashOf(edit: BlockEdit, scope: Scope, others: readonly TimeBlock[], today: Day) {
  const left = scope === 'one' && edit.occurrence;
  const rest = left ? [{ ...left.block, exceptions: [...left.block.exceptions, left.day] }] : [];
  return firstOverlap(savedBlock(edit, scope), [...others, ...rest], today);
}

export const describeClash = ({ block, day, start, end }: Occurrence, today: Day, format: Format) =>
  `“${block.title}”, ${format.date(day, today)}, ${format.timeSpan(start, end)}`;

/** An occurrence that was changed alone has left its series. */
export const describeLoners = ({ exceptions }: TimeBlock) =>
  exceptions.length > 0 ? ' Any that you changed alone stay as they are.' : '';

/** What "All" does to a series beyond the occurrence in hand. */
export function describeAll(edit: BlockEdit, today: Day, format: Format): string {
  const [before, after] = [edit.occurrence?.block, savedBlock(edit, 'all')];
  const date = (day: Day) => format.date(day, today);
  if (!before?.recurrence) return '';
  if (!after.recurrence)
    return `“All” keeps only ${date(edit.draft.startDay)} and deletes the others, past ones too.`;

  function days(recurrence: Recurrence) {
    const used = weekdaysFrom(edit.weekStart).filter((day) => weekdaysOf(recurrence).includes(day));
    if (used.length === 7) return 'repeat every day';
    return `repeat on ${used.map(used.length === 1 ? format.weekday.long : format.weekday.short).join(', ')}`;
  }
  const end = ({ until }: Recurrence) => (until ? `end on ${date(until)}` : 'have no end');
  const start = (block: TimeBlock) => `start on ${date(seriesClock(block).firstDay)}`;
  const change = (was: string, now: string) => was !== now && `It will ${now}.`;
  return [
    `“All” changes past ones too.${describeLoners(before)}`,
    change(days(before.recurrence), days(after.recurrence)),
    change(start(before), start(after)),
    change(end(before.recurrence), end(after.recurrence)),
    after.exceptions.some((day) => !before.exceptions.includes(day)) && 'The days it skips move with it.',
  ]
    .filter(Boolean)
    .join(' ');
}
