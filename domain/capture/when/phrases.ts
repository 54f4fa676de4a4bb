import type { Finding } from '../believe';
import { justBefore } from '../text/spans';
import { CONTEXT_RULES, type Wording } from './context';
import { type Group, type Mention, givesDay, isClock, isTied, isWeak, namesDay, periodOf } from './mention';
import { partialTest } from './partial';
import { isRequest } from './requests';

/** Mentions that stand side by side, and are believed or doubted together: "Friday evening at 7". */
export interface Phrase extends Finding {
  mentions: Group;
  /** The name of the rule of context that last decided on it. */
  ruling?: string;
}

const ADJOINING = /^(?:\.?,? ?| ?[-—] )$/;
const ALTERNATIVE = /^ (?:or|and|to|-|through|thru) $/;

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
  function offersChoice(index: number): boolean {
    const [left, right] = [groups[index]?.at(-1), groups[index + 1]?.[0]];
    if (!left || !right || namesDay(left) !== namesDay(right) || isWeak(right)) return false;
    return ALTERNATIVE.test(text.slice(left.end, right.start));
  }
  const days = groups.filter((group) => group.some(namesDay));
  const isPart = partialTest(text, mentions, groups);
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
      const [isPartial, isChoice] = [isPart(group, index), offersChoice(index - 1) || offersChoice(index)];
      const words = text.slice(first.start, last.end);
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
