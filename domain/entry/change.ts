import { foldLine, occurrences } from '../capture/text/foldLine';
import { overlap } from '../capture/text/spans';
import { isSameValue } from '../records/changes';
import { isSameName } from '../records/labels';
import type { TaskDraft } from '../tasks/draft';
import { type RepeatFields, underRule } from '../tasks/repeatChoice';
import { chipLineOf, linesOf, tapsFor } from './lines';
import { readLine } from './readLine';
import type { CaptureEntry, ChoiceField, EntryContext, EntryField } from './types';
import { partsFor, wordsFor } from './words';

type SingleField = Exclude<EntryField, 'tags'>;

/** Fields that can follow from others. The day comes last, since it follows from the rest. */
const FOLLOWERS = ['time', 'repeat', 'estimateMin', 'reminderOffsetMin', 'isDeadline', 'day'] as const;
/** Words that set two things ("tonight", "2-4pm") belong to the first of these. */
const OWNERS: EntryField[] = ['day', 'repeat', 'time', 'estimateMin'];

/** The entry with all the taps that its chips show, and their reading. */
function chipsOf(entry: CaptureEntry, context: EntryContext) {
  const lines = linesOf(entry, context);
  const line = chipLineOf(lines);
  const taps = tapsFor(entry, lines, line);
  const { ownTaps: _ownTaps, ...rest } = entry;
  return { entry: lines.length > 1 ? entry : { ...rest, ...taps }, ...readLine(line, taps, context) };
}

function withChoice<Field extends ChoiceField>(
  given: CaptureEntry,
  context: EntryContext,
  field: Field,
  value: TaskDraft[Field],
  isHeld = false,
): CaptureEntry {
  const { entry, capture } = chipsOf(given, context);
  const choice = { value, over: wordsFor(capture, field, isHeld), ...(isHeld && { isHeld }) };
  return { ...entry, chosen: { ...entry.chosen, [field]: choice } };
}

/** Holds each of `fields` at what it was before the change. */
function holding(
  before: CaptureEntry,
  after: CaptureEntry,
  context: EntryContext,
  fields: readonly ChoiceField[],
): CaptureEntry {
  const was = chipsOf(before, context).draft;
  return fields.reduce((entry, field) => {
    // A time or a repeat has to have a day, so where there was none it may bring one.
    const isFree = was[field] === undefined || (field === 'day' && was.day === null);
    return isFree || isSameValue(was[field], chipsOf(entry, context).draft[field])
      ? entry
      : withChoice(entry, context, field, was[field], true);
  }, after);
}

/** The words are dismissed wherever they stand now, but not where they are typed later. */
const placesLeft = ({ text, literal }: CaptureEntry, words: string) =>
  occurrences(foldLine(text), words).slice(literal.filter((one) => one === words).length);

/** Gives the field's own words back to the title. Null if it has none. */
function withWordsBack(given: CaptureEntry, context: EntryContext, field: EntryField): CaptureEntry | null {
  const { entry, capture } = chipsOf(given, context);
  const owned = OWNERS.slice(0, Math.max(0, OWNERS.indexOf(field))).flatMap((one) => partsFor(capture, one));
  const words = partsFor(capture, field)
    .filter((part) => !owned.some((other) => overlap(part, other)))
    .flatMap(({ text }) => placesLeft(entry, text).map(() => text));
  if (words.length === 0) return null;
  const { [field]: _choice, ...chosen } = entry.chosen;
  return { ...entry, literal: [...entry.literal, ...words], chosen };
}

const nothingFor = (field: SingleField) => (field === 'priority' ? 0 : null);

/** Leaves the field empty, whatever was typed, tapped or given by default. */
function cleared(entry: CaptureEntry, context: EntryContext, field: SingleField): CaptureEntry {
  // Other words of the line may be read in place of those that went back.
  const next = withWordsBack(entry, context, field);
  if (next) return cleared(next, context, field);
  // Neither a time nor a repeat can stand without a day.
  const rest = field === 'day' ? cleared(cleared(entry, context, 'repeat'), context, 'time') : entry;
  return withChoice(rest, context, field, nothingFor(field));
}

/** Sets one chip and leaves the others as they are. "No date" and "None" give the typed words back. */
export function choose<Field extends ChoiceField>(
  entry: CaptureEntry,
  context: EntryContext,
  field: Field,
  value: TaskDraft[Field],
): CaptureEntry {
  // A series starts on the first day that fits it.
  const mayMoveDay = field === 'repeat' && value !== null;
  const others = FOLLOWERS.filter((other) => other !== field && !(mayMoveDay && other === 'day'));
  // "All day" says when, so unlike "None" it does not mean that the words were misread.
  const hasNone = field !== 'time' && field !== 'tags' && field !== 'isDeadline' && field !== 'goalId';
  const single = field as SingleField;
  if (!hasNone || value !== nothingFor(single))
    return holding(entry, withChoice(entry, context, field, value), context, others);
  const next = cleared(entry, context, single);
  return field === 'day' ? next : holding(entry, next, context, others);
}

/** The day is held as a choice only where it does not follow by itself, so that it still gives way to a later time. */
export function chooseRepeat(
  entry: CaptureEntry,
  context: EntryContext,
  { repeat, day, ruledDay }: RepeatFields,
): CaptureEntry {
  const next = { ...choose(entry, context, 'repeat', repeat), ruledDay };
  return chipsOf(next, context).draft.day === day ? next : withChoice(next, context, 'day', day);
}

/**
 * Typed words go back to the title; a value that was tapped or given by default is cleared. What only followed from
 * the part goes with it, and what has words of its own stays.
 */
export function dismiss(entry: CaptureEntry, context: EntryContext, field: SingleField): CaptureEntry {
  const { draft } = chipsOf(entry, context);
  if (field === 'repeat' && entry.ruledDay?.to === draft.day)
    return chooseRepeat(
      entry,
      context,
      underRule({ ...draft, ruledDay: entry.ruledDay }, null, context.now.getTime()),
    );
  const next = withWordsBack(entry, context, field) ?? cleared(entry, context, field);
  const { capture } = chipsOf(next, context);
  const worded = FOLLOWERS.filter(
    (other) => other !== field && other !== 'isDeadline' && partsFor(capture, other).length > 0,
  );
  return holding(entry, next, context, worded);
}

/** A typed tag that is left out goes back to the title. */
export function chooseTags(given: CaptureEntry, context: EntryContext, tags: string[]): CaptureEntry {
  const { entry, capture } = chipsOf(given, context);
  const isKept = (name: string) => tags.some((tag) => isSameName(tag, name));
  const dropped = partsFor(capture, 'tags').filter(({ text }) => !isKept(text.slice(1)));
  const tapped = tags.filter((tag) => !capture.tags.some((typed) => isSameName(typed, tag)));
  const literal = [...entry.literal, ...dropped.map(({ text }) => text)];
  return withChoice({ ...entry, literal }, context, 'tags', tapped);
}
