import { type Day, weekdayOf } from '../../days';
import { ORDINAL, readOrdinal } from '../text/ordinals';
import { HOUR_WORD, readCount } from '../text/quantity';
import { justBefore } from '../text/spans';
import { MONTH, WEEKDAY } from '../text/vocabulary';
import { dayIfAny, existingDay, monthIndex, nextDayOfYear, weekdayIndex, yearIn } from './calendar';
import { isDayFirst } from './dayOrder';
import { DOUBTFUL, type Meaning, type Mention, type Reading, isWeak } from './mention';
import { NEXT, type Reader, mentionFinder } from './readers';

const NUMBER = String.raw`(?:${ORDINAL}|[0-3]?\d)`;
const COUNTED = `(?:(?:twenty|thirty)[ -])?(?:${HOUR_WORD}|thirteen|fourteen|fifteen|twenty|thirty)`;
const FULL_YEAR = String.raw`(?:19|2[01])\d\d`;
const YEAR = String.raw`(?:\.?(?:(?: ?,)? (?:in |of )?|[,/-])(${FULL_YEAR}|'\d\d|(?<=[/-]\w+[/-])\d\d|(?:this|${NEXT}) year))?`;
const TO = '(?:-| (?:to|through|thru|till?|until) )';
// Everyday fractions, and numbers that are names.
const RARELY_A_DATE = /^(?:1\/2|[12]\/3|[13]\/4|[1357]\/8|24\/7|[79]\/11)$/;

function readYear(words: string, today: Day): number {
  if (words.endsWith('year')) return yearIn(today) + (words.startsWith('this') ? 0 : 1);
  return words.length === 4 ? Number(words) : 2000 + Number(words.slice(-2));
}

function dateIn(today: Day, month: number, dayOfMonth: number, year?: string): Meaning {
  if (month < 0 || month > 11) return dayIfAny(undefined);
  return dayIfAny(
    year ? existingDay(readYear(year, today), month, dayOfMonth) : nextDayOfYear(today, month, dayOfMonth),
  );
}

const monthThenDay: Reader = ([month = '', nth = '', year], { today }, words) => ({
  ...dateIn(today, monthIndex(month), readOrdinal(nth), year),
  mayDescribe: /^the |^\D*$/.test(words),
});
const dayThenMonth: Reader = ([nth, month, year], ...rest) => monthThenDay([month, nth, year], ...rest);

const inFigures: Reader = ([first, mark, second, year], { today, locale }, words): Reading | null => {
  const [dayOfMonth = 0, month = 0] = (isDayFirst(locale) ? [first, second] : [second, first]).map(Number);
  if (Math.min(dayOfMonth, month) < 1 || Math.min(dayOfMonth, month) > 12 || Math.max(dayOfMonth, month) > 31)
    return null;
  if (mark === '.' && !year && (!isDayFirst(locale) || locale.startsWith('en'))) return null;
  const hasFullYear = year?.length === 4;
  const isDoubtful = RARELY_A_DATE.test(words) || (!hasFullYear && mark !== '/');
  return {
    // Only a year or a leading zero makes it safe to try the other order where the region's fails.
    ...(month > 12 && (hasFullYear || (mark === '/' && (year || /\b0/.test(words))))
      ? dateIn(today, dayOfMonth - 1, month, year)
      : dateIn(today, month - 1, dayOfMonth, year)),
    holds: isDoubtful ? 'supported' : 'plainly',
    form: hasFullYear ? 'words' : 'label',
    mayDescribe: isDoubtful,
  };
};

// Where both orders fit, "3rd Jan 20 guests" is the 3rd, but "chapter 3 Jan 20" the 20th.
const findDates = mentionFinder(
  new RegExp(String.raw`\d[/.-]\d|mas\b|new year|(?<![a-z])${MONTH}(?![a-z])`),
  {
    [String.raw`(\d{4})([-./])(\d\d?|${MONTH})\2(\d\d?)`]: ([year, , month = '', nth], { today }) =>
      dateIn(today, (Number(month) || monthIndex(month) + 1) - 1, Number(nth), year),
    [String.raw`${MONTH}\.? ${NUMBER}(?:${TO}${NUMBER}| - ${NUMBER}(?! [a-z]+s\b))|(?:the )?${NUMBER}${TO}${NUMBER} (?:of )?${MONTH}`]:
      () => dayIfAny(undefined),
    // "Second march" is no date, though "second of March" and "on the second March" are.
    [String.raw`(?:the )?(\d\d?(?:st|nd|rd|th)|${ORDINAL}(?=(?: day)? of )|(?<=\b(?:on|by) (?:the )?)${ORDINAL})(?:(?: day)? of |,? |-)(${MONTH})${YEAR}`]:
      dayThenMonth,
    [String.raw`(${MONTH})\.?(?: the |, (?=\d+[snrt])|[ /-]?)(${NUMBER})${YEAR}`]: monthThenDay,
    [String.raw`([0-3]?\d)(?: of |\.? |[/-]?)(${MONTH})${YEAR}`]: dayThenMonth,
    // "Feb four" is a day, but "give April two" and "may one" need a connector or a time.
    [`(${MONTH}) (${COUNTED})${YEAR}`]: ([month = '', count = '', year], { today }) => ({
      ...dateIn(today, monthIndex(month), readCount(count), year),
      holds:
        /^(?:jan|march|april|may|june|august)$/.test(month) && !year && !/[ -]/.test(count)
          ? 'supported'
          : 'plainly',
      mayDescribe: true,
    }),
    [String.raw`(\d\d?)(/|[.-](?=\d+[.-]\d))(\d\d?)(?:\2(\d{4}|\d\d))?`]: inFigures,
    // "14.2." and "on 14.02" are dates, but "by 14.10" is a time.
    [String.raw`(?<!at )(\d\d?)(\.)(\d\d?)(?:(?=\.(?!\w))|(?<=\b(?:on|due|by) \d+\.\d\d)(?<!by \S+[05]))`]:
      inFigures,
    [String.raw`(?<!\b(?:for|by|(?<!(?:day|week|month)s? )before|until|till?|due|happy|merry|plan|discuss|(?:decide|spend|work).{0,20} on) )(${NEXT} )?(?:(christmas|xmas)|new year'?s?)(?: day| (eve))?${YEAR}`]:
      ([next, christmas, eve, year], { today }) => ({
        ...dateIn(today, (christmas ?? eve) ? 11 : 0, christmas ? (eve ? 24 : 25) : eve ? 31 : 1, year),
        ...(next ? { mayDescribe: true } : DOUBTFUL),
      }),
  },
);

const WEEKDAY_BEFORE = new RegExp(
  String.raw`\b(?<!(?:start|begin)(?: on)? )(?:(?:this |next )?${WEEKDAY}\.?,? (?:the )?|next )$`,
);

const WEEKDAY_AFTER = new RegExp(String.raw`^(?: ?\((${WEEKDAY})\)|,? (${WEEKDAY})\b(?!'))`);

/** Dates in figures or with a month's name, with a weekday in front, or their own behind. */
export const findWrittenDates: typeof findDates = (text, occasion) =>
  findDates(text, occasion).map((date): Mention => {
    const [after = '', a, name = a ?? ''] = WEEKDAY_AFTER.exec(text.slice(date.end)) ?? [];
    const end =
      date.end + (date.kind === 'day' && weekdayOf(date.day) === weekdayIndex(name) ? after.length : 0);
    const [before = ''] = WEEKDAY_BEFORE.exec(justBefore(text, date.start)) ?? [];
    const start = date.start - (before === 'next ' && isWeak(date) ? 0 : before.length);
    return end - start > date.end - date.start
      ? { ...date, start, end, holds: 'plainly', form: 'words', mayDescribe: false }
      : date;
  });
