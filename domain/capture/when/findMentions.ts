import { dayOf } from '../../days';
import {
  OPAQUE,
  READ,
  type Span,
  byStart,
  coverAll,
  justBefore,
  overlap,
  withoutOverlaps,
} from '../text/spans';
import { findSeveralDays } from '../text/verbatim';
import { MONTH } from '../text/vocabulary';
import type { CaptureContext } from '../types';
import { withStartWords } from './choosePlanned';
import { findBareHours, findClocks, findPeriods, findRanges, isInOtherZone } from './clocks';
import { withConnector } from './connectors';
import { findCountedDays, withOffset } from './countedDays';
import { withHalfOfDay } from './halfOfDay';
import { isAuthor, isName, withCapital } from './lookalikes';
import { type Group, type Mention, isClock, isWeak, toMention } from './mention';
import { findMonthDays } from './monthDays';
import { type Occasion, spokenTomorrow } from './readers';
import { type AskingLine, inLightOfRequest, isRequest, namesSubject } from './requests';
import { findSpokenDays } from './spokenDays';
import { findFeasts, findVagueDays, saysWhen } from './unreadDays';
import { findWrittenDates } from './writtenDates';

const AFTER_MONTH = new RegExp(String.raw`\b${MONTH}\.? $`);
const DAY_BEFORE_MONTH = new RegExp(String.raw`\d(?:st|nd|rd|th)? ${MONTH}\.? $`);

// The T of "2027-02-14T09:30" is read as "at".
const ISO_TIME_MARK = /(?<=\d{4}-\d\d-\d\d)t(?=\d\d:)/g;

/** In "Jan 20 - 5pm" the 20 is a day, not the start of a range. */
function startsWithDayOfMonth(text: string, { start, end }: Span): boolean {
  const before = justBefore(text, start);
  return /^\d+ /.test(text.slice(start, end)) && AFTER_MONTH.test(before) && !DAY_BEFORE_MONTH.test(before);
}

const TIMED = new RegExp(String.raw` at [\d${READ}]`);
const POSSESSIVE = /(?<=day|row|night|noon|ning|\d(?:st|nd|rd|th)?)'s(?= )/g;
const ADDS_TO = /\b(?:add|put) (?:.* )?(?:to|on) (?:my |the )?$/;
const DAY_PLAN = /^ (?:calendar|schedule|(?:to-?do )?list)\b/;

/** "Add the dentist to Friday's calendar" is for Friday. */
const namesDayPlan = (text: string, { start, end }: Span) =>
  DAY_PLAN.test(text.slice(end)) && ADDS_TO.test(text.slice(0, start));

/** Finds "Friday's" and "Friday" where they date what the line is about. Elsewhere a possessive is no date. */
function findDays(text: string, line: AskingLine, occasion: Occasion): Mention[] {
  const plain = text.replace(POSSESSIVE, '  ');
  const finders = [findWrittenDates, findCountedDays, findMonthDays, findSpokenDays];
  const days = finders
    .flatMap((find) => find(plain, occasion))
    .flatMap((day): Mention[] => {
      const isPossessive = text.startsWith("'s", day.end);
      const span = { start: day.start, end: isPossessive ? day.end + 2 : day.end };
      const opensTimedLine = isPossessive && day.start === 0 && TIMED.test(text);
      // "The March 3 invoice" is only named after its date.
      const isLabel = !isPossessive && /\d/.test(text.slice(day.start, day.end));
      const isSubject = !isLabel && (opensTimedLine || namesSubject(line, span) || namesDayPlan(text, span));
      if (isSubject && day.kind === 'day' && !isWeak(day) && !day.tie)
        return [{ ...day, ...span, role: 'subject' }];
      return isPossessive || isName(line.cased, day) ? [] : [withCapital(line.cased, day)];
    });
  const whole = withoutOverlaps(days).map((day) => withOffset(text, day, occasion.today));
  return whole
    .sort((a, b) => b.end - a.end)
    .map((day) => (day.kind === 'day' && day.day < occasion.today ? { ...day, kind: 'unreadDay' } : day));
}

/** Every mention of a day, a time or a repeat, in line order, with its connector. */
export function findMentions(
  words: string,
  cased: string,
  { now, locale }: CaptureContext,
  rules: Group,
): Group {
  const unruled = coverAll(words, rules, READ).replace(ISO_TIME_MARK, '@');
  const several = findSeveralDays(unruled).map((span) => toMention({ ...span, kind: 'unreadDay' }));
  const text = coverAll(unruled, several, OPAQUE);
  const [line, isAsking] = [{ words, cased }, isRequest(words)];
  const occasion = { now: now.getTime(), today: dayOf(now), tomorrow: spokenTomorrow(now), locale, isAsking };
  const ranges = findRanges(text, occasion).filter((range) => !startsWithDayOfMonth(text, range));
  const clocks = withoutOverlaps([
    ...ranges.filter(({ holds }) => holds !== 'withDay'),
    ...findClocks(text, occasion),
  ]);
  const rest = coverAll(text, clocks, READ);
  const [feasts, vague] = [findFeasts(rest, occasion), findVagueDays(rest, occasion)];
  const days = [...feasts, ...findDays(rest, line, occasion), ...vague];
  const doubtful = [...ranges, ...findPeriods(text, occasion), ...findBareHours(text, occasion)];
  const found = withoutOverlaps([...rules, ...several, ...clocks, ...days, ...doubtful]).filter(
    (mention, _, all) => (isClock(mention) ? !isInOtherZone(text, mention) : !isAuthor(cased, mention, all)),
  );
  const mentions = found.sort(byStart).map((mention, index) => {
    const tied = withConnector(mention.kind === 'rule' ? words : text, mention);
    const previous = found[index - 1];
    return inLightOfRequest(line, withHalfOfDay(text, previous && overlap(previous, tied) ? mention : tied));
  });
  const mayBeTopic = new Set<Mention | undefined>([...feasts, ...vague]);
  return withStartWords(words, mentions).filter(
    (one, index) => !mayBeTopic.has(found[index]) || saysWhen(words, one, mentions),
  );
}
