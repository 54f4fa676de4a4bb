import { COUNT } from '../text/quantity';
import { OPAQUE, type Span, byStart, coverAll, justBefore } from '../text/spans';
import { WEEKDAY, WORKING_DAY } from '../text/vocabulary';
import { type Mention, toMention } from '../when/mention';
import { findPieces } from './forms';
import { type Rule, combine, namesDays } from './rule';
import { findUnkept } from './unkept';

type Found = Rule & Span;

/** Every rule has one of these, so most lines are spared the patterns. */
const MAY_REPEAT = new RegExp(
  String.raw`\b(?:every|each|once|twice|thrice|times|altern|annual|week(?:day|end)|month|(?:${WEEKDAY})s?\W+(?:\w+ )?${WEEKDAY})|(?:ly|day'?s|ends|ings|noons|nights|\d ?x)\b`,
);
const LINK = /^,? (?:(?:of|in|on|at|by) )?$/;
const INTRODUCTION =
  /\b(?:(?:and|that|which|(?<=(?:alarm|reminder) )to) )?(?:repeat(?:s|ing|ed)?|re(?:oc)?curring|recurs|then):? $/;
/** "Read Publishers Weekly on the train", though not a line that is all in capitals or title case. */
const isName = (cased: string, { start, end }: Span) =>
  / [A-Z][a-z']+ [A-Z][a-z]+$/.test(cased.slice(0, end)) &&
  !cased.slice(start, end).includes(' ') &&
  / (?!(?:to|of|in|on|at|the|and|for) )[a-z]{2}/.test(cased);

const COUNTED_DAYS = new RegExp(
  String.raw`\b(?:(?:in|within|after|takes?|allow) (?:\d+-)?${COUNT}${WORKING_DAY}s?|${COUNT}(?:business|working) days?)$`,
);
/** "In 3 business days" and "two Sundays from now" count days. */
const isCounted = (text: string, { end }: Span) =>
  COUNTED_DAYS.test(justBefore(text, end)) || /^s (?:from now(?! on)|later)/.test(text.slice(end - 1));

function joinPieces(text: string, pieces: readonly Found[]): Found[] {
  const rules: Found[] = [];
  for (const piece of pieces) {
    const last = rules[rules.length - 1];
    const link = text.slice(last?.end, piece.start);
    // In "Friday weekly report" the day is the task's own.
    const isApart =
      last?.certainty === 'fragment' &&
      piece.certainty === 'adjective' &&
      /^ (?!at |from |start|until )[a-z]/.test(text.slice(piece.end));
    const isOneDay =
      last?.certainty === 'fragment' &&
      /\b(?:next|this|start(?: on)?|before|after) $/.test(justBefore(text, last.start));
    const both = last && !isApart && !isOneDay && LINK.test(link) && combine(last, piece);
    if (both) rules[rules.length - 1] = { ...both, start: last.start, end: piece.end };
    else rules.push(piece);
  }
  // Several weekdays belong to a weekly rule wherever they stand: "weekly, bins out on Tuesday and Friday".
  const isWeekly = rules.some((rule) => rule.unit === 'week' && !namesDays(rule));
  const areItsDays = ({ weekdays = [], start }: Found) =>
    isWeekly && weekdays.length > 1 && justBefore(text, start).endsWith(' on ');
  return rules.flatMap((rule): Found[] => {
    if (rule.certainty !== 'fragment') return [rule];
    return areItsDays(rule) ? [{ ...rule, certainty: 'timed' }] : [];
  });
}

function mentionOf(text: string, { start, end, ...rule }: Found): Mention {
  const introduction = INTRODUCTION.exec(justBefore(text, start))?.[0] ?? '';
  const holds = rule.certainty === 'sure' ? 'anywhere' : rule.certainty === 'timed' ? 'supported' : 'plainly';
  const tie = /\b(?:by|due) /.test(text.slice(start, end)) ? 'deadline' : null;
  return toMention({
    kind: 'rule',
    rule,
    start: start - introduction.length,
    end,
    holds,
    tie,
    mayDescribe: holds !== 'anywhere',
  });
}

/** The words that may be a repeat, or else those of one that cannot be kept, and the text that is left to read. */
export function findRules(text: string, cased: string): { rules: Mention[]; unkept?: Span; rest: string } {
  if (!MAY_REPEAT.test(text)) return { rules: [], rest: text };
  const pieces = findPieces(text).filter((piece) =>
    piece.certainty === 'adjective' ? !isName(cased, piece) : !(piece.weekdays && isCounted(text, piece)),
  );
  const found = joinPieces(text, pieces.sort(byStart));
  const unkept = findUnkept(text, found);
  if (!unkept) return { rules: found.map((rule) => mentionOf(text, rule)), rest: text };
  // The days and times that follow are the rule's own.
  const hidden = [...found, { start: unkept.start, end: text.length }];
  return { rules: [], unkept, rest: coverAll(text, hidden, OPAQUE) };
}
