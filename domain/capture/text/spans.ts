export interface Span {
  start: number;
  end: number;
}

/** Stands in for a letter that no rule may read, so that it still counts as part of a word. */
export const OPAQUE = '_';
/** Stands in for the characters of a finding that was believed. */
export const READ = '§';

const WORD_START = String.raw`(?:(?<![^ (\[,;|\u0080-\uffff])(?<!\d,(?=\d))|(?<= -|[a-z]:)|(?<=@)(?=\d))`;
const WORD_END = String.raw`(?=$|[ ()\]|\u0080-\uffff]|[.,;:!?]+(?!\w)|[,;][a-z]|-+(?: |$)|@[\d${READ}])`;
const STARTS_WORD = new RegExp(WORD_START, 'y');
const ENDS_WORD = new RegExp(WORD_END, 'y');

/** A pattern that matches only whole words: not a piece of "Friday's", "$12.50" or "notes/today.md". */
export const wholeWords = (source: string) => new RegExp(`${WORD_START}(?:${source})${WORD_END}`, 'g');

export function isWholeWords(text: string, { start, end }: Span): boolean {
  STARTS_WORD.lastIndex = start;
  ENDS_WORD.lastIndex = end;
  return STARTS_WORD.test(text) && ENDS_WORD.test(text);
}

/** Reads each match of a global pattern, and leaves out those that `read` turns down. */
export function scan<T extends object>(
  text: string,
  pattern: RegExp,
  read: (match: RegExpExecArray, span: Span) => T | null,
): (T & Span)[] {
  const found: (T & Span)[] = [];
  pattern.lastIndex = 0;
  for (let match = pattern.exec(text); match; match = pattern.exec(text)) {
    const span = { start: match.index, end: match.index + match[0].length };
    const value = read(match, span);
    if (value) found.push({ ...span, ...value });
    else pattern.lastIndex = match.index + 1;
  }
  return found;
}

/** Finds whole words by a table of patterns, each with its reader. Longer forms come first. */
export function finderOf<Found extends object, Given>(
  table: Record<
    string,
    (groups: (string | undefined)[], given: Given, words: string, before: string) => Found | null
  >,
) {
  const patterns = Object.entries(table).map(([source, read]) => ({ pattern: wholeWords(source), read }));
  return (text: string, given: Given) =>
    patterns.flatMap(({ pattern, read }) =>
      scan(text, pattern, (match) => read(match.slice(1), given, match[0], justBefore(text, match.index))),
    );
}

export const overlap = (a: Span, b: Span) => a.start < b.end && b.start < a.end;

export const byStart = (a: Span, b: Span) => a.start - b.start;

/** Of spans that overlap, keeps the one listed first. */
export function withoutOverlaps<T extends Span>(spans: readonly T[]): T[] {
  const kept: T[] = [];
  for (const span of spans) if (!kept.some((other) => overlap(span, other))) kept.push(span);
  return kept;
}

export const cover = (text: string, { start, end }: Span, filler: string) =>
  text.slice(0, start) + filler.repeat(end - start) + text.slice(end);

export const coverAll = (text: string, spans: readonly Span[], filler: string) =>
  spans.reduce((rest, span) => cover(rest, span, filler), text);

export const spanOver = (spans: readonly Span[]): Span => ({
  start: Math.min(...spans.map(({ start }) => start)),
  end: Math.max(...spans.map(({ end }) => end)),
});

const LOOK_BACK = 48;

/** The last few words before `index`, so that patterns anchored at the end stay cheap. */
export const justBefore = (text: string, index: number) => text.slice(Math.max(0, index - LOOK_BACK), index);
