import { ORDINAL } from '../text/ordinals';
import { COUNT, DURATION } from '../text/quantity';
import { READ, coverAll, justBefore, overlap, scan, wholeWords } from '../text/spans';
import { MONTH, WEEKDAY } from '../text/vocabulary';
import { type Group, type Mention, givesDay, namesDay, ofKind } from './mention';
import { saysWhen } from './unreadDays';

// A day is read whole or not at all. A phrase is only a part of one if the words that touch it would shift it, if
// another day beside it narrows it, or if it is a time and the line's only day is not understood.

const SHIFTED_FROM_LEFT = /\b(?:following|preceding|previous|next|mid|day but)[ -]$|\w\($/;
const WEEKS_ON = /\b(?<!for )(?:a|one|two|three|[123]) (?:weeks?|fortnight) $/;
const SHIFTED_FROM_RIGHT = new RegExp(
  String.raw`^ (?:after next|before last|or so|\+ ?${COUNT}(?:day|week)s?|and ${DURATION})\b(?! (?!at |in )[a-z])`,
);
const LEADS_A_DISTANCE = new RegExp(String.raw`\b${COUNT}(?:day|week)s?(?: and|,)? $`);
/** What one day says of another: "the 2nd Monday before", "3 Sundays after". */
const COUNTS_FROM = wholeWords(
  `(?:the |${ORDINAL} |last |${COUNT}){1,2}(?:${WEEKDAY}|day|night|evening|morning|week|weekend|month)s?(?: of (?:the )?month)? (after|before|from|in)`,
);
const NEGATED = /(?<!\bor) not $/;
const NARROWING = /^[.,]? (?:(?:of|in|after|-) )?$/;
const FULL_DATE = new RegExp(String.raw`${MONTH}.*\d|\d.*(?:${MONTH}|[/-]\d)`);
const PAST = /last|past|yesterday|ago/;

function isShifted(text: string, group: Group): boolean {
  const [first, last] = [group[0], group.at(-1)] as [Mention, Mention];
  const before = justBefore(text, first.start);
  if (NEGATED.test(before)) return true;
  if (first.kind === 'instant') return LEADS_A_DISTANCE.test(before);
  const day = group.find(namesDay);
  if (day?.kind !== 'day') return false;
  if (last === day && SHIFTED_FROM_RIGHT.test(text.slice(last.end))) return true;
  return (
    !first.tie && (WEEKS_ON.test(before) || (day.holds !== 'anywhere' && SHIFTED_FROM_LEFT.test(before)))
  );
}

/** Those that lead to a day and were not read with it. Each reaches into that day. */
const unreadCounts = (text: string, mentions: Group) =>
  scan(text, COUNTS_FROM, ([, relation = ''], { start, end }) => {
    if (ofKind(mentions, 'rule').some((rule) => rule.start < start && rule.end > start)) return null;
    const day = mentions.find((one) => namesDay(one) && one.start <= end + 1 && one.end > end + 1);
    return day && day.start >= end - relation.length ? { end: day.end } : null;
  });

/** "Friday next month" is one day, and neither of its halves. */
function narrows(text: string, mentions: Group, before: Group, after: Group): boolean {
  const [left, right] = [before.find(namesDay), after.find(namesDay)];
  if (!left || !right || left.kind === 'rule' || right.kind === 'rule') return false;
  const [leftWords = '', rightWords = ''] = [left, right].map(({ start, end }) => text.slice(start, end));
  const isFull = FULL_DATE.test(rightWords);
  const isSure = (one: Mention) => one.holds === 'anywhere' && !(isFull && !right.tie);
  return (
    !isSure(left) &&
    !isSure(right) &&
    !(left.kind === 'unreadDay' && isFull && !/year|in \d{4}/.test(leftWords)) &&
    !(left.kind === 'day' && right.kind === 'day' && left.day === right.day) &&
    right.tie !== 'deadline' &&
    !(left.tie === 'deadline' && right.tie) &&
    NARROWING.test(text.slice(before.at(-1)?.end, after[0]?.start)) &&
    [left, right].every((one) => saysWhen(text, one, mentions))
  );
}

/** Gives the test for `piece`, which is some or all of the `index`th of the line's groups. */
export function partialTest(text: string, mentions: Group, groups: readonly Group[]) {
  const isHalf = groups.map((group, index) => {
    const [before, after] = [groups[index - 1], groups[index + 1]];
    return (
      (before && narrows(text, mentions, before, group)) || (after && narrows(text, mentions, group, after))
    );
  });
  const isUnread = (one: Mention) =>
    one.kind === 'unreadDay' && !PAST.test(text.slice(one.start, one.end)) && saysWhen(text, one, mentions);
  const unruled = coverAll(text, ofKind(mentions, 'rule'), READ);
  const counts = unreadCounts(text, mentions);
  const isSpoilt = groups.map(
    (group, index) =>
      isHalf[index] ||
      isShifted(unruled, group) ||
      counts.some((count) => group.some((one) => overlap(count, one))),
  );
  const isDayUnread =
    (groups.some((group, index) => isSpoilt[index] && group.some(namesDay)) || mentions.some(isUnread)) &&
    groups.every((group, index) => isSpoilt[index] || !group.some(givesDay));
  return (piece: Group, index: number) =>
    Boolean(isSpoilt[index]) ||
    (isDayUnread &&
      piece.every(({ kind, role }) => kind !== 'instant' && role !== 'asked') &&
      !piece.some(namesDay));
}
