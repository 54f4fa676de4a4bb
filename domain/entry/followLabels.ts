import { findNamed, findTags } from '../capture/marks/labels';
import { foldLine, typedSpan } from '../capture/text/foldLine';
import { hideVerbatim } from '../capture/text/verbatim';
import { type LabelKind, isSameName } from '../records/labels';
import { readPaste } from './pastedLines';
import { withoutWords } from './suggestions';
import type { CaptureEntry, Taps } from './types';

export interface LabelChange {
  kind: LabelKind;
  from: string;
  /** Null if it was deleted. */
  to: string | null;
}

/** Where the label is typed and was not dismissed, last first. */
function typedSpans({ text, isOneTask, literal }: CaptureEntry, { kind, from }: LabelChange) {
  const spans = readPaste(text, isOneTask).flatMap((line) => {
    const folded = foldLine(line.text);
    const open = hideVerbatim(folded.text);
    const found =
      kind === 'tags' ? findTags(open, folded.cased, [from]) : findNamed(open, folded.cased, /@/g, [from]);
    return found
      .filter(({ name }) => isSameName(name, from))
      .map((label) => typedSpan(folded, label))
      .map(({ start, end }) => ({ start: start + line.start, end: end + line.start }));
  });
  return spans
    .filter(({ start, end }) => !literal.some((words) => isSameName(words, text.slice(start, end))))
    .reverse();
}

function followInTaps<T extends Taps>(taps: T, { kind, from, to }: LabelChange): T {
  const follow = (name: string) => (isSameName(name, from) ? to : name);
  const { category, tags } = taps.chosen;
  if (kind === 'tags') {
    const value = tags?.value.flatMap((name) => follow(name) ?? []);
    return tags && value ? { ...taps, chosen: { ...taps.chosen, tags: { ...tags, value } } } : taps;
  }
  if (!category) return taps;
  const over = to !== null && isSameName(category.over, `@${from}`) ? `@${to}` : category.over;
  const value = category.value && follow(category.value);
  return { ...taps, chosen: { ...taps.chosen, category: { value, over } } };
}

/** A draft names its labels, so it would make a renamed or deleted one again. */
export function followLabel(entry: CaptureEntry, change: LabelChange): CaptureEntry {
  const { to } = change;
  const spans = typedSpans(entry, change);
  const text = spans.reduce(
    (rest, span) =>
      to !== null ? rest.slice(0, span.start + 1) + to + rest.slice(span.end) : withoutWords(rest, span),
    entry.text,
  );
  return {
    ...followInTaps(entry, change),
    text,
    ...(entry.ownTaps && { ownTaps: entry.ownTaps.map((taps) => followInTaps(taps, change)) }),
  };
}
