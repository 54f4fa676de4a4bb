import { type Day, monthOf, shiftDay } from '../../days';
import { type RepeatPattern, patternOf } from '../../repeat/pattern';
import { LIMITS } from '../../validation';
import { COUNT, readCount } from '../text/quantity';
import { type Span, byStart, scan, wholeWords, withoutOverlaps } from '../text/spans';
import { surroundingsOf } from '../text/surroundings';
import { MONTH } from '../text/vocabulary';
import { MONDAY, SUNDAY, dayAt, inNextWeek, inThisWeek, monthIn, monthIndex, yearIn } from '../when/calendar';
import { type Mention, saysDeadline } from '../when/mention';

/** Words beside a rule that say when it starts or ends, or what it counts from. */
export interface Bound extends Span {
  from?: Day;
  until?: Day;
  count?: number;
  /** How long it goes on for, as one interval. */
  length?: RepeatPattern;
  afterDone?: boolean;
}

const LEAD_IN = new RegExp(
  String.raw`\b(?:and )?(?:(start(?:ing|s)?|beginning|commencing|effective|as of|from)|until|till?|through|thru|end(?:ing|s)|(?:up )?to)(?: (?:on|from|in))? (?:(${MONTH})\b(?:,? (20\d\d))?|(now)\b)?`,
  'g',
);
const LENGTH = wholeWords(`for (?:the next )?(${COUNT}|the next )(day|night|week|month|year)s?`);
const TIMES = wholeWords(`(?:for )?(${COUNT})(?:times|occurrences)`);
const WINDOW = wholeWords(
  `(?:for )?(?:the rest of )?(this|next|(?<=of )the) (week|month)|(?:in|during|throughout) (${MONTH})`,
);
const AFTER_DONE = wholeWords(
  "(?:after|from|when|once) (?:(?:it'?s|it is|i'?m|i|i've|the|last) ){0,2}(?:done|complet(?:ion|ed?|ing)|finish(?:ed|ing)?|do it|did it)(?: it)?",
);

const SIDE_BY_SIDE = /^(?:,| -)? (?:\|+ )*\(?$/;

const isCount = (count: number) => Number.isInteger(count) && count >= 1 && count <= LIMITS.repeatCount.max;

function monthAhead(today: Day, name: string, year?: string): Day {
  const month = monthIndex(name);
  return dayAt(year ? Number(year) : yearIn(today) + (month < monthIn(today) ? 1 : 0), month, 1);
}

/** "Starting Feb 7", "until March". */
function findEdges(text: string, mentions: readonly Mention[], rule: Span, today: Day): Bound[] {
  let lastStart: number | undefined;
  return scan(text, LEAD_IN, ([words, starts, month, year, now], { start, end }) => {
    // "Notes from Monday" and "move to Friday" are the title's own words.
    if (start < rule.end && !/^(?:start|begin|commenc|until|till?\b)/.test(words)) return null;
    if (/^(?:and )?to /.test(words) && lastStart !== start - 1) return null;
    // Beside a deadline, "start Monday" is the day to work on it.
    if (/^(?:and )?start /.test(words) && mentions.some(saysDeadline)) return null;
    const at = month ? start + words.lastIndexOf(month) : end;
    const named = mentions.find((one) => one.start <= at && at < one.end);
    if (named && named.kind !== 'day') return null;
    if (!named && !surroundingsOf(text, { start, end }).endsPhrase) return null;
    const first = month ? monthAhead(today, month, year) : now ? today : undefined;
    const isWholeMonth = first && !starts && (words.startsWith('thr') || first <= today);
    const day = named?.day ?? (isWholeMonth ? monthOf(first).last : first);
    if (!day) return null;
    if (starts) lastStart = named?.end ?? end;
    return { end: named?.end ?? end, ...(starts ? { from: day } : { until: day }) };
  });
}

function readWindow([, which, unit, month]: RegExpExecArray, today: Day) {
  const isNext = which === 'next';
  if (unit === 'week') {
    const inWeek = isNext ? inNextWeek : inThisWeek;
    return { from: inWeek(today, MONDAY), until: inWeek(today, SUNDAY) };
  }
  const from = month ? monthAhead(today, month) : isNext ? shiftDay(monthOf(today).last, 1) : today;
  return { from, until: monthOf(from).last };
}

function readLength([, count = '', unit = '']: RegExpExecArray) {
  const every = count === 'the next ' ? 1 : readCount(count);
  const length = patternOf(unit === 'night' ? 'day' : (unit as RepeatPattern['unit']), { every });
  return isCount(every) ? { length } : null;
}

export function findBounds(text: string, mentions: readonly Mention[], rule: Span, today: Day): Bound[] {
  const following: Bound[] = [
    ...scan(text, AFTER_DONE, () => ({ afterDone: true })),
    ...scan(text, LENGTH, readLength),
    ...scan(text, TIMES, ([, count = '']) =>
      isCount(readCount(count)) ? { count: readCount(count) } : null,
    ),
    ...scan(text, WINDOW, (match) => readWindow(match, today)),
  ];
  // Each must continue the rule: in "every day knock 3 times" the count is the task's.
  const bounds = findEdges(text, mentions, rule, today);
  for (const bound of following.filter(({ start }) => start > rule.end).sort(byStart)) {
    const continues = [...mentions, ...bounds].some(({ end }) =>
      SIDE_BY_SIDE.test(text.slice(end, bound.start)),
    );
    const { endsPhrase, next } = surroundingsOf(text, bound);
    const isWhole =
      endsPhrase || (next !== 'of' && /s$/.test(text.slice(bound.start, bound.end))) || next === 'starting';
    if (isWhole && (continues || bound.length)) bounds.push(bound);
  }
  return withoutOverlaps(bounds);
}
