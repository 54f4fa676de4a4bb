import { EVERY_WEEKDAY } from '../../days';
import { LAST_MONTH_DAY } from '../../repeat/pattern';
import { ORDINAL, readOrdinal } from '../text/ordinals';
import { COUNT, readCount } from '../text/quantity';
import { READ, finderOf, withoutOverlaps } from '../text/spans';
import { MONTH, WEEKDAY } from '../text/vocabulary';
import { existingDay, monthIndex, weekdayIndex } from '../when/calendar';
import type { Period } from '../when/mention';
import type { Rule } from './rule';
import { EXCEPT, THROUGH, WEEKDAYS, readWeekdays } from './weekdays';

type Form = (groups: (string | undefined)[], given: null, words: string) => Rule | null;

const A_LEAP_YEAR = 2000;

export const EVERY = '(?:every|each(?: and every)?)';
export const PERIOD = '(?:morning|afternoon|evening|night)';
export const OF_MONTH = '(?: (?:of|in) (?:the |a )?month)';
export const UNIT = '(?:day|week|wk|fortnight|month|mo|quarter|year|yr)';
const NTH = '(?:first|second|third|fourth|last|1st|2nd|3rd|4th)';
const OTHER = '(?:other|alternate|alternating)';
/** Some words are a repeat only where they describe a reminder: "set an annual reminder". */
const BEFORE_REQUEST = `(?<=${READ} \\w+)(?= ${READ})`;
const DAY_NUMBER = String.raw`(${ORDINAL}|\d\d?)`;
const WORKING_RANGE = new RegExp(`^(?:from )?mon(?:day)?${THROUGH}fri(?:day)?$`);

/** Each is a unit, how many of it, and the words for it. */
const INTERVALS = [
  ['day', 1, `day|d|daily|everyday|nightly|${PERIOD}`],
  ['week', 1, 'week|wk|w|weekly'],
  ['week', 2, 'fortnight|fortnightly|bi[ -]?weekly'],
  ['month', 1, 'month|mo|monthly'],
  ['month', 2, 'bi[ -]?monthly'],
  ['month', 3, 'quarter|quarterly'],
  ['month', 6, 'half[ -]year(?:ly)?|(?:semi|bi)[ -]?annually'],
  ['year', 1, 'year|yr|yearly|annually'],
] as const;
const INTERVAL_READERS = INTERVALS.map(([unit, every, words]) => ({
  unit,
  every,
  is: new RegExp(`^(?:${words})$`),
}));

const periodIn = (words: string) => new RegExp(`(?<!fort)${PERIOD}`).exec(words)?.[0] as Period | undefined;

function readStep(words = 'one'): number {
  if (words.startsWith('other') || words.startsWith('altern')) return 2;
  return readCount(words.replace(/^couple/, 'a couple')) || readOrdinal(words.trim());
}

function interval(word: string, step: number, certainty: Rule['certainty']): Rule | null {
  const found = INTERVAL_READERS.find(({ is }) => is.test(word));
  return found ? { unit: found.unit, every: found.every * step, period: periodIn(word), certainty } : null;
}

function dayOfMonth(word: string, certainty: Rule['certainty']): Rule | null {
  const monthDay = /^(?:last|end)$/.test(word)
    ? LAST_MONTH_DAY
    : /^(?:start|beginning)$/.test(word)
      ? 1
      : readOrdinal(word);
  return monthDay >= 1 && monthDay <= LAST_MONTH_DAY ? { monthDay, certainty } : null;
}

function onWeekdays(
  [every, step, list = '', period = '', except = '']: (string | undefined)[],
  words: string,
): Rule | null {
  const skipped = readWeekdays(except);
  const weekdays = readWeekdays(list).filter((day) => !skipped.includes(day));
  if (weekdays.length === 0) return null;
  const rule = { weekdays, every: readStep(step), period: periodIn(list + period) };
  if (every) return { ...rule, certainty: 'sure' };
  if (step || period || /(?:day'?|end|night)s\b/.test(list)) return { ...rule, certainty: 'likely' };
  const isRange = new RegExp(THROUGH).test(list) && !/-.*-/.test(list);
  // "Conference Monday to Friday" happens once, but short names in a row are a timetable.
  const isTimetable = weekdays.length > 2 && /[ ,/&+-]/.test(list) && (!isRange || WORKING_RANGE.test(words));
  return { ...rule, certainty: !isTimetable ? 'fragment' : list.includes('day') ? 'timed' : 'likely' };
}

/** Longer forms come first, since the first to match a word keeps it. */
const FORMS: Record<string, Form> = {
  [`(?:(${EVERY}) |the )?(${NTH}) (${WEEKDAY})s?(?: ${PERIOD}(?= of ))?(?:(${OF_MONTH})| (?:of|in) (?:(${EVERY}) )?(${MONTH}))?`]:
    ([every, nth = '', weekday = '', ofMonth, everyYear, month], _, words) => {
      const weekdays = [weekdayIndex(weekday)];
      if (every && nth === 'second' && !ofMonth && !month) return { weekdays, every: 2, certainty: 'sure' };
      return {
        weekdays,
        nth: (nth === 'last' ? -1 : readOrdinal(nth)) as Rule['nth'],
        month: month ? monthIndex(month) : undefined,
        period: periodIn(words),
        certainty: (every ?? everyYear) ? 'sure' : ofMonth ? 'likely' : 'fragment',
      };
    },
  [String.raw`(?:(${EVERY}) |the )?(?:(${MONTH})\.? (?:the )?${DAY_NUMBER}|${DAY_NUMBER} (?:of )?(?:(${EVERY}) )?(${MONTH}))(?!,? \d{4})`]:
    ([every, monthFirst, daySecond, dayFirst, everyYear, monthSecond]) => {
      const [month, monthDay] = [
        monthIndex(monthFirst ?? monthSecond ?? ''),
        readOrdinal(dayFirst ?? daySecond ?? ''),
      ];
      if (!existingDay(A_LEAP_YEAR, month, monthDay)) return null;
      return { month, monthDay, certainty: (every ?? everyYear) ? 'sure' : 'fragment' };
    },
  [`${EVERY} (?:(${ORDINAL}|last|end|start|beginning)(?: day)?(?: of (?:the )?month)|month[ -](end))`]: ([
    day,
    end,
  ]) => dayOfMonth(day ?? end ?? '', 'sure'),
  [`(?:${EVERY} ?(?:single )?day|daily)(?: (?:at )?(${PERIOD}))?,? ${EXCEPT} (?:on )?(${WEEKDAYS})`]: ([
    period = '',
    except = '',
  ]) => {
    const skipped = readWeekdays(except);
    const weekdays = EVERY_WEEKDAY.filter((day) => !skipped.includes(day));
    return weekdays.length > 0 ? { weekdays, period: periodIn(period), certainty: 'sure' } : null;
  },
  [`week(?:day|end)${BEFORE_REQUEST}`]: (_, __, words) => ({
    weekdays: readWeekdays(words),
    certainty: 'likely',
  }),
  [`(?:(${EVERY}) (?:single )?|from (?=${WEEKDAY}${THROUGH}${WEEKDAY})|the )?(?:(${OTHER}) )?(${WEEKDAYS})( ${PERIOD}s)?(?:,? ${EXCEPT} (?:on )?(${WEEKDAYS}))?`]:
    (groups, _, words) => (!groups[0] && groups[1] === 'other' ? null : onWeekdays(groups, words)),
  [`(?:(?:once (?:in )?)?${EVERY} (?:single )?|once (?:an?|per|in) |(?:on )?(?=alternat))(${OTHER} |${ORDINAL} |couple (?:of )?|${COUNT})?(${UNIT}|${PERIOD}|half[ -]year|(?<=\\d)[dw])s?`]:
    ([step, word = ''], _, words) =>
      interval(word, readStep(step), /^every day$|^altern/.test(words) ? 'likely' : 'sure'),
  [String.raw`(?:once |on an? (?=\S+ basis))?((?:(?:bi|semi|half)[ -]?)?(?:dai|night|week|fortnight|month|quarter|year|annual)ly|everyday)(?: basis)?`]:
    ([word = '']) => interval(word, 1, 'adjective'),
  [`annual${BEFORE_REQUEST}`]: () => interval('year', 1, 'adjective'),
  [`(?:in the|at) (${PERIOD})s`]: ([word = '']) => interval(word, 1, 'adjective'),
  [String.raw`${EVERY} (\d\d?(?:st|nd|rd|th))`]: ([day = '']) => dayOfMonth(day, 'adjective'),
  [`(?:(${EVERY})|in) (${MONTH})`]: ([every, month = '']) => ({
    month: monthIndex(month),
    monthDay: 1,
    certainty: every ? 'adjective' : 'fragment',
  }),
  [String.raw`(?:the )?(${ORDINAL}|last|end|(?:start|beginning)(?! (?!of |at )\w))(?: day)?${OF_MONTH}?|(?:day |(?<=month on |monthly on ))(\d\d?)(?! (?!at |from |start|until )\w)`]:
    ([day, number]) => dayOfMonth(day ?? number ?? '', 'fragment'),
};
const findForms = finderOf(FORMS);

/** The words that name an interval or its days. */
export const findPieces = (text: string) => withoutOverlaps(findForms(text, null));
