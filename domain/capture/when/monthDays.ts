import { type Day, weekdayFrom, weekdayOf } from '../../days';
import { ORDINAL, readOrdinal } from '../text/ordinals';
import { READ } from '../text/spans';
import { MONTH, WEEKDAY } from '../text/vocabulary';
import {
  dayAt,
  dayIfAny,
  existingDay,
  monthIn,
  monthIndex,
  nextDayOfMonth,
  weekdayIndex,
  yearIn,
} from './calendar';
import { DOUBTFUL, type Meaning } from './mention';
import { NEXT, mentionFinder, on } from './readers';

function inMonth(today: Day, nth: string, isNext: boolean): Meaning {
  const dayOfMonth = readOrdinal(nth);
  return dayIfAny(
    isNext ? existingDay(yearIn(today), monthIn(today) + 1, dayOfMonth) : nextDayOfMonth(today, dayOfMonth),
  );
}

function nthWeekday(year: number, month: number, nth: string, weekday: string): Day {
  const from = nth === 'last' ? dayAt(year, month + 1, -6) : dayAt(year, month, readOrdinal(nth) * 7 - 6);
  return weekdayFrom(from, weekdayIndex(weekday));
}

/** Days by their place in a month: "the 15th", "the third of next month", "the last Friday of May". */
export const findMonthDays = mentionFinder(
  /(?:\d(?:st|nd|rd)|first|last|second|third|[\drfxnhe]th|eighth|day \d\d)\b/,
  {
    [`(?:the )?(first|second|third|fourth|last|1st|2nd|3rd|4th) (${WEEKDAY}) (?:of|in) (?:(?:this|(${NEXT})) month|(${MONTH}))(?!,? \\d)`]:
      ([nth = '', weekday = '', next, name], { today }) => {
        const month = name ? monthIndex(name) : monthIn(today) + (next ? 1 : 0);
        const inYear = (years: number) => nthWeekday(yearIn(today) + years, month, nth, weekday);
        return on(inYear(name && inYear(0) < today ? 1 : 0), { mayDescribe: true });
      },
    [String.raw`(?:(?:this|next) )?(${WEEKDAY}),? (?:the |(?=\d))(${ORDINAL}|(?:1[3-9]|2\d|3[01])(?=$| at )|\d\d?(?= (?:at )?${READ}))`]:
      ([weekday = '', nth = ''], { today }) => {
        const day = nextDayOfMonth(today, readOrdinal(nth));
        // "Friday the 13th" is a film, unless the next 13th is a Friday.
        return dayIfAny(day && weekdayOf(day) === weekdayIndex(weekday) ? day : undefined);
      },
    [`(?:the )?(${ORDINAL})(?: day)? (?:of the|(?:of )?(?:this|(?:the )?(${NEXT}))) month|${NEXT} month,? (?:on )?(?:${WEEKDAY},? )?the (${ORDINAL})`]:
      ([nth, next, nthLast = ''], { today }) => inMonth(today, nth ?? nthLast, Boolean(next ?? nthLast)),
    // Few things but days are counted this far: not "Henry the 8th", or "Finish the 12th".
    [String.raw`(?<=\S \S+ )the ([1-3]\d[snrt][tdh])`]: ([nth = ''], { today }) => ({
      ...inMonth(today, nth, false),
      mayDescribe: true,
    }),
    [String.raw`(?:the |(?=\d))(${ORDINAL})`]: ([nth = ''], { today }) => ({
      ...inMonth(today, nth, false),
      ...DOUBTFUL,
    }),
  },
);
