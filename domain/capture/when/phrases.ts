import type { Finding } from '../believe';
import { COUNT } from '../text/quantity';
import { justBefore } from '../text/spans';
import { MONTH } from '../text/vocabulary';
import { CONTEXT_RULES, type Wording } from './context';
import { type Group, type Mention, givesDay, isClock, isTied, isWeak, namesDay, periodOf } from './mention';
import { isRequest } from './requests';
import { saysWhen } from './unreadDays';

/** Mentions that stand side by side, and are believed or doubted together: "Friday evening at 7". */
export interface Phrase extends Finding {
  mentions: Group;
  /** The name of the rule of context that last decided on it. */
  ruling?: string;
}

const ADJOINING = /^(?:\.?,? ?| ?[-—] )$/;
const ALTERNATIVE = /^ (?:or|and|to|-|through|thru) $/;
const NARROWING = /^[.,]? (?:(?:of|in|after) )?$/;
const FULL_DATE = new RegExp(String.raw`${MONTH}.*\d|\d.*(?:${MONTH}|[/-]\d)`);
const PAST = /last|past|yesterday|ago/;
const LEADS_A_DAY = new RegExp(String.raw`\b(?:following|preceding) $|\w\($`);
const LEADS_A_DISTANCE = new RegExp(String.raw`\b${COUNT}(?:day|week)s?(?: and|,)? $`);

function joins(text: string, group: Group, mention: Mention): boolean {
  const last = group.at(-1);
  if (!last || [last, mention].some(({ kind }) => kind === 'instant' || kind === 'noDay')) return false;
  const gap = text.slice(last.end, mention.start);
  if (!ADJOINING.test(gap) || (mention.form === 'figure' && !mention.tie && gap !== ' ')) return false;
  if (mention.kind !== 'period') return !group.some(namesDay(mention) ? namesDay : isClock);
  // "at 7 in the morning" and "Friday morning", but not "7 night".
  return (namesDay(last) ? gap === ' ' : mention.tie !== null) && !group.some(periodOf);
}

/** Whether a mention can only continue a phrase, as the 7 of "tomorrow 7" or the "night" of "Friday night". */
const cannotBegin = ({ tie, form, kind, mayDescribe }: Mention) =>
  !tie && (form === 'figure' || kind === 'period' || (kind === 'unreadDay' && mayDescribe));

function groupAdjoining(text: string, mentions: Group): Group[] {
  const groups: Mention[][] = [];
  for (const mention of mentions) {
    if (mention.holds === 'afterAt' && mention.tie !== 'firm') continue;
    const group = groups.at(-1);
    if (group && joins(text, group, mention)) group.push(mention);
    else if (!cannotBegin(mention)) groups.push([mention]);
  }
  return groups;
}

const hasWhatItNeeds = (group: Group) =>
  group.every((mention) => {
    if (mention.kind === 'unreadDay') return false;
    if (mention.holds === 'withDay') return group.some(namesDay);
    if (mention.kind === 'period') return group.length > 1 || mention.period !== 'night';
    return group.some((one) => !isWeak(one) || isTied(one) || one.role === 'asked');
  });

/** A group, then the pieces that may hold if the whole does not. */
function readingsOf(group: Group): Group[] {
  const last = group.at(-1);
  if (!last || group.length === 1) return [group];
  // "tomorrow at 3 shops" and "my 3pm tomorrow" still have a day, and "notes from Monday by 5pm" a deadline.
  const lastStandsAlone = last.tie === 'deadline' || last.holds === 'anywhere';
  return [group, last.mayDescribe ? group.slice(0, -1) : [], lastStandsAlone ? [last] : []];
}

/** "Remind me about tomorrow's class tonight" is for tonight. */
const givesWay = (mention: Mention, all: Group) =>
  mention.role === 'subject' &&
  all.some(
    (other) =>
      other.role !== 'subject' &&
      (!isWeak(other) || isTied(other)) &&
      (other.kind === 'instant' || (givesDay(mention) ? givesDay : isClock)(other)),
  );

export function findPhrases(text: string, mentions: Group): Phrase[] {
  const groups = groupAdjoining(
    text,
    mentions.filter((one) => !givesWay(one, mentions)),
  );
  const wordsOf = ({ start, end }: Mention) => text.slice(start, end);
  const gapOf = (left: Mention, right: Mention) => text.slice(left.end, right.start);
  const offersChoice = (left: Mention, right: Mention) =>
    namesDay(left) === namesDay(right) && !isWeak(right) && ALTERNATIVE.test(gapOf(left, right));
  // "Friday next month" is one day, and neither of its halves.
  const narrows = (left: Mention, right: Mention) =>
    [left, right].every((one) => namesDay(one) && one.kind !== 'rule' && one.holds !== 'anywhere') &&
    !(left.kind === 'unreadDay' && FULL_DATE.test(wordsOf(right))) &&
    !(left.kind === 'day' && right.kind === 'day' && left.day === right.day) &&
    right.tie !== 'deadline' &&
    !(left.tie === 'deadline' && right.tie) &&
    NARROWING.test(gapOf(left, right)) &&
    [left, right].every((one) => saysWhen(text, one, mentions));
  const hasNeighbour = (index: number, test: typeof narrows) =>
    [index - 1, index].some((at) => {
      const [left, right] = [groups[at]?.at(-1), groups[at + 1]?.[0]];
      return left && right && test(left, right);
    });
  const days = groups.filter((group) => group.some(namesDay));
  const halves = groups.filter((_, index) => hasNeighbour(index, narrows));
  const isDayUnread =
    (halves.length > 0 ||
      mentions.some(
        (one) => one.kind === 'unreadDay' && !PAST.test(wordsOf(one)) && saysWhen(text, one, mentions),
      )) &&
    days.every((group) => halves.includes(group) || !group.some(givesDay));
  const line = {
    isAsking: isRequest(text),
    hasDay: days.length > 0,
    hasLoneTime:
      days.length === 1 &&
      groups.some((group) => group !== days[0] && group.some((one) => isClock(one) && isTied(one))),
  };

  return groups.flatMap((whole, index) =>
    readingsOf(whole).flatMap((group) => {
      const [first, last] = [group[0], group.at(-1)];
      if (!first || !last || !hasWhatItNeeds(group)) return [];
      const before = justBefore(text, first.start);
      const isPartial =
        first.kind === 'instant'
          ? LEADS_A_DISTANCE.test(before)
          : group.some(namesDay)
            ? halves.includes(whole) || (!first.tie && LEADS_A_DAY.test(before))
            : isDayUnread && first.role !== 'asked';
      const [words, isChoice] = [text.slice(first.start, last.end), hasNeighbour(index, offersChoice)];
      const own = { ...line, words, before, mentions: group, first, last, isPartial, isChoice };
      const phrase: Phrase = {
        ...{ start: first.start, end: last.end, mentions: group },
        fits(around) {
          const wording: Wording = { ...own, ...around };
          const [name, rule] = Object.entries(CONTEXT_RULES).find(([, one]) => one(wording)) ?? [];
          phrase.ruling = name;
          return rule?.(wording) === 'read';
        },
      };
      return phrase;
    }),
  );
}
