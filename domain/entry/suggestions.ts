import { type Span, overlap } from '../capture/text/spans';
import { hideVerbatim } from '../capture/text/verbatim';
import { isSameName } from '../records/labels';
import { searchable } from '../tasks/searchText';
import { labelNameProblem } from '../validation';

const MOST_SUGGESTIONS = 8;

export interface Suggestion {
  sign: '#' | '@';
  name: string;
  /** The line with the unfinished word taken off. */
  stem: string;
}

/** Existing tags for a `#word`, or categories for an `@word`, that is being typed at the end of the line. */
export function suggestLabels(
  text: string,
  names: Record<Suggestion['sign'], readonly string[]>,
): Suggestion[] {
  const [word, sign, typed = ''] = /(?<=^|\s)([#@])(\S{0,50})$/.exec(text.slice(-60)) ?? [];
  if (word === undefined || (sign !== '#' && sign !== '@')) return [];
  const wanted = searchable(typed);
  const placeIn = (name: string) => searchable(name).indexOf(wanted);
  return names[sign]
    .filter((name) => placeIn(name) !== -1)
    .sort((a, b) => placeIn(a) - placeIn(b))
    .slice(0, MOST_SUGGESTIONS)
    .map((name) => ({ sign, name, stem: text.slice(0, -word.length) }));
}

/** Takes one of the spaces around the words along. */
export function withoutWords(text: string, { start, end }: Span): string {
  const before = text.slice(0, start);
  const after = text.slice(end);
  return before + (/(?:^|\s)$/.test(before) ? after.replace(/^ /, '') : after);
}

/** The last `@word` of the first line that names no category and was not read as anything else, and the text without it. */
export function suggestNewCategory(text: string, categories: readonly string[], read: readonly Span[]) {
  const [line = ''] = text.split('\n', 1);
  if (!line.includes('@')) return null;
  const open = hideVerbatim(line);
  const found = [...line.matchAll(/(?<=^|\s)@(\p{L}[\p{L}\p{M}\p{N}-]*)(?=[.,;!?]?(?:\s|$))/gu)]
    .map(({ 0: word, 1: name = '', index }) => ({ name, start: index, end: index + word.length }))
    .filter((word) => open[word.start] === '@' && !read.some((part) => overlap(part, word)))
    .filter(({ name }) => !labelNameProblem(name) && !categories.some((other) => isSameName(other, name)))
    .at(-1);
  return found ? { name: found.name, rest: withoutWords(text, found) } : null;
}
