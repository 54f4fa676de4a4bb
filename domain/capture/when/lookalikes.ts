import { type Span, justBefore } from '../text/spans';
import { PHRASE_OPENERS, TASK_VERBS } from '../text/vocabulary';
import type { Mention } from './mention';

/** "SAT" among lower-case words is an exam, and "Tod" is a man. */
export const isName = (cased: string, { start, end }: Span) =>
  /^(?:SAT|SUN|Tod)$/.test(cased.slice(start, end)) && /[a-z]{3}/.test(cased);

/** In "a book by Friday Black" the day is the first half of a name. */
export function isAuthor(cased: string, day: Span, mentions: readonly Span[]): boolean {
  if (!/\w by $/.test(justBefore(cased, day.start)) || !/^[A-Z][a-z]+$/.test(cased.slice(day.start, day.end)))
    return false;
  const surname = /^ ([A-Z][a-z]+)(?![\w'])/.exec(cased.slice(day.end))?.[1]?.toLowerCase();
  if (surname === undefined || PHRASE_OPENERS.has(surname) || TASK_VERBS.has(surname)) return false;
  return !mentions.some(({ start }) => start === day.end + 1);
}

/** A capital makes a day of "Sat" at the end of the line, though not of the "Sun" in "Email Dr Sun". */
export function withCapital(cased: string, mention: Mention): Mention {
  const word = cased.slice(mention.start, mention.end);
  if (!/^(?:Sat|Sun|Wed)$/.test(word) || !/^(?:\W*$| [#@!~])/.test(cased.slice(mention.end))) return mention;
  const endsName = word === 'Sun' && / [A-Z]\w*\.? $/.test(justBefore(cased, mention.start));
  return endsName ? mention : { ...mention, holds: 'plainly' };
}
