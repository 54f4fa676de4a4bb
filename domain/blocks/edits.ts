import { minutesOf, shiftDay } from '../days';
import { type Data, type Recurrence, findById } from '../records';
import { minutesOfBlock } from '../records/blockLength';
import { type Changes, changedFields, isSameValue } from '../records/changes';
import { refuseIf } from '../refusal';
import { blockLengthProblem } from '../validation';
import { type BlockDraft, type BlockSpan, blockOfDraft, draftOfOccurrence, lengthOf, spanAt } from './draft';
import { type Occurrence, hasSameDays, occurrenceOn, seriesFrom } from './recurrence';
import { editedSeries } from './series';

/** Which part of a recurring block an edit is for. */
export type Scope = 'one' | 'all';

const skipping = ({ block, day }: Occurrence) => [
  { id: block.id, exceptions: [...new Set([...block.exceptions, day])] },
];

/** The same occurrence of the block as it is stored now. Undefined if the block is gone. */
function latest({ blocks }: Data, { block, day }: Occurrence): Occurrence | undefined {
  const stored = findById(blocks, block.id);
  return stored && occurrenceOn(stored, day);
}

const spanOf = ({ startDay, startTime, endDay, endTime }: BlockDraft): BlockSpan => ({
  startDay,
  startTime,
  endDay,
  endTime,
});

/** The days of a repeat and its end are separate edits. */
function mergedRepeat(stored: Recurrence, opened: Recurrence, asked: Recurrence): Recurrence {
  const { until } = asked.until === opened.until ? stored : asked;
  return { ...(hasSameDays(opened, asked) ? stored : asked), until };
}

/** `stored` with what `draft` changed in `opened`. A start and its end change together. */
const withUserEdits = (stored: BlockDraft, opened: BlockDraft, draft: BlockDraft): BlockDraft => ({
  ...stored,
  ...changedFields(opened, draft),
  ...(!isSameValue(spanOf(opened), spanOf(draft)) && spanOf(draft)),
  ...(stored.recurrence &&
    opened.recurrence &&
    draft.recurrence && { recurrence: mergedRepeat(stored.recurrence, opened.recurrence, draft.recurrence) }),
});

const isInSeries = ({ block, day }: Occurrence) =>
  block.recurrence !== null && [...seriesFrom(block, block.recurrence, day, day)].length > 0;

/** Acting on an occurrence that has left its day would double it, bring it back or miss it. */
const refuseIfGone = (opened: Occurrence, current: Occurrence) =>
  refuseIf(isInSeries(opened) && !isInSeries(current) ? 'This one has since been moved or deleted' : null);

/** Saves what `draft` changed in `opened`, on top of any edit made since. A block that is gone is made again. */
export function editBlock(
  data: Data,
  opened: Occurrence,
  draft: BlockDraft,
  scope: Scope,
  newId: () => string,
): Changes {
  const current = latest(data, opened);
  const occurrence = current ?? opened;
  const before = draftOfOccurrence(occurrence);
  const after = withUserEdits(before, draftOfOccurrence(opened), draft);
  if (scope === 'one' && occurrence.block.recurrence !== null) {
    refuseIfGone(opened, occurrence);
    return {
      blocks: { patch: skipping(occurrence), put: [blockOfDraft(newId(), { ...after, recurrence: null })] },
    };
  }
  const { weekStart } = data.settings;
  const edited = editedSeries(occurrence, after, weekStart);
  if (!current) return { blocks: { put: [edited] } };
  const fields = changedFields(editedSeries(occurrence, before, weekStart), edited);
  // A series reads its stamps as a wall clock and a single block as instants, so a switch writes them anew.
  const isSwitched = (before.recurrence === null) !== (after.recurrence === null);
  const isRestamped = isSwitched || 'start' in fields || 'end' in fields;
  const stamps = isRestamped && { start: edited.start, end: edited.end };
  // The editor shows no link to a deleted task, so what it saves is an ordinary block.
  const link = findById(data.deletedTasks, edited.taskId) && { taskId: null };
  return { blocks: { patch: [{ id: edited.id, ...fields, ...stamps, ...link, byPlanner: false }] } };
}

/** Keeps the length on the wall clock, as the grid draws it, unless a clock change made that impossible. */
export function draggedDraft(occurrence: Occurrence, days: number, minutes: number): BlockDraft {
  const draft = draftOfOccurrence(occurrence);
  const drawn = lengthOf(draft);
  return {
    ...draft,
    ...spanAt(
      shiftDay(draft.startDay, days),
      minutesOf(draft.startTime) + minutes,
      blockLengthProblem(drawn) ? Math.round(minutesOfBlock(occurrence.block)) : drawn,
    ),
  };
}

export function deleteBlock(data: Data, opened: Occurrence, scope: Scope): Changes {
  const occurrence = latest(data, opened);
  if (scope === 'all' || !occurrence?.block.recurrence) return { blocks: { remove: [opened.block.id] } };
  refuseIfGone(opened, occurrence);
  return { blocks: { patch: skipping(occurrence) } };
}
