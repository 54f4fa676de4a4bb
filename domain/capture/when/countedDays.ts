import { addBusinessDays } from 'date-fns/addBusinessDays';
import { addMonths } from 'date-fns/addMonths';
import { type Day, dayOf, daysBetween, instantAt, shiftDay } from '../../days';
import { COUNT, readCount } from '../text/quantity';
import { justBefore } from '../text/spans';
import { LATER, NOT_MOVED, WEEKDAY, WORKING_DAY } from '../text/vocabulary';
import { dayIfAny, inThisWeek, upcoming, weekdayIndex } from './calendar';
import { type Mention, type Reading, distanceFromNow, toMention } from './mention';
import { NEXT, mentionFinder, on } from './readers';

const UNIT = `(?:${WORKING_DAY}s?|days?|d|weeks?|wks?|w|fortnights?|months?|mos?|years?|yrs?)`;
const STRETCH = `${COUNT}${UNIT}(?:,? (?:and )?${COUNT}${UNIT}){0,2}`;
const STEPS = new RegExp(String.raw`\b(${COUNT})(${UNIT})`, 'g');

function shifted(day: Day, amount: number, unit: string): Day {
  const [noon, months] = [instantAt(day, 720), { m: 1, y: 12 }[unit.charAt(0)]];
  if (/.day/.test(unit)) return dayOf(addBusinessDays(noon, amount));
  return months
    ? dayOf(addMonths(noon, amount * months))
    : shiftDay(day, amount * ({ w: 7, f: 14 }[unit.charAt(0)] ?? 1));
}

function counted(from: Day, stretch: string, sign = 1): Day | undefined {
  const steps = [...stretch.matchAll(STEPS)].map(([, count = '', unit = '']) => ({
    amount: readCount(count),
    unit,
  }));
  if (steps.some(({ amount }) => !Number.isInteger(amount) || amount < 1 || amount > 999)) return undefined;
  return steps.reduce((day, { amount, unit }) => shifted(day, sign * amount, unit), from);
}

function ahead(from: Day, stretch = '', weekday?: string): Reading | null {
  const day = counted(from, stretch);
  if (!day || (weekday && !/[\d ](?:w|fort)\w*$/.test(stretch))) return null;
  return on(weekday ? inThisWeek(day, weekdayIndex(weekday)) : day, distanceFromNow(stretch));
}

const FROM_NOW = `(?:(?:in |for )?(${STRETCH}) (?:from|after) (?:now|today)|${NOT_MOVED}(${STRETCH}) ${LATER}|(?:in|within) (?:about |exactly )?(${STRETCH})(?:(?:'s|')? time)?)`;

/** Days that are counted from today: "in 3 days", "Monday two weeks from now". */
export const findCountedDays = mentionFinder(
  /days?\b|week|wk|fortnight|\bmos?\b|month|y(?:ea)?r|\d ?(?:[dw]|mos?)\b|[a-z] [dw]\b/,
  {
    [`${FROM_NOW},? on (${WEEKDAY})`]: ([a, b, c, weekday], { today }) => ahead(today, a ?? b ?? c, weekday),
    [`(?:on )?(${WEEKDAY}),? ${FROM_NOW}`]: ([weekday, a, b, c], { today }) =>
      ahead(today, a ?? b ?? c, weekday),
    [`(?<!for )(?!\\d\\d)(${COUNT}(?:weeks?|fortnight)) on (${WEEKDAY})`]: (
      [stretch, weekday = ''],
      { today },
    ) => ahead(upcoming(today, weekday), stretch),
    [`(${COUNT})(${WEEKDAY})s? (?:from now|${LATER})`]: ([count = '', weekday = ''], { today }) =>
      ahead(shiftDay(upcoming(today, weekday), -7), `${count}weeks`),
    [FROM_NOW]: ([a, b, c], { today }) => ahead(today, a ?? b ?? c),
    [`after (${STRETCH})(?:(?:'s|')? time)?`]: ([stretch], { today, isAsking }) =>
      isAsking ? ahead(today, stretch) : null,
    [`(?:the )?(?:week|(${WEEKDAY})) after ${NEXT}(?! (?:week|month|${WEEKDAY}))`]: (
      [weekday = 'monday'],
      { today },
    ) => on(shiftDay(inThisWeek(today, weekdayIndex(weekday)), 14)),
    [`(?:the )?${NEXT} ${WORKING_DAY}`]: (_, { today }) =>
      on(shifted(today, 1, 'workday'), { mayDescribe: true }),
  },
);

const OFFSET = new RegExp(
  String.raw`(?<![^ (])(?:(?:in (?=.* from ))?(?<!\bfor )(?:(${STRETCH})|the (day)) (?:(before|prior to|ahead of)|after|from)|(?:the )?end of) (?:the )?$`,
);

/** A day with the words that count from it: "2 weeks before March 3", "end of tomorrow". */
export function withOffset(text: string, mention: Mention, today: Day): Mention {
  const match = mention.kind === 'day' && !mention.tie && OFFSET.exec(justBefore(text, mention.start));
  if (!match) return mention;
  const [{ length }, stretch, unit, before] = match;
  // "The end of the week after next" is not that week's first day.
  if (!stretch && !unit && /week|month/.test(text.slice(mention.start, mention.end)))
    return toMention({ kind: 'unreadDay', start: mention.start - length, end: mention.end });
  const from = (day: Day) => counted(day, stretch ?? (unit ? 'a day' : ''), before ? -1 : 1);
  const [later, sooner] = [from(mention.day), from(shifted(mention.day, -1, 'year'))];
  // "A week after January 5", typed on the 6th, counts from yesterday.
  const hasYear = /\d{4}|y(?:ea)?r/.test(text.slice(mention.start - length, mention.end));
  const day = sooner && sooner >= today && !hasYear && daysBetween(today, mention.day) > 300 ? sooner : later;
  return toMention({ ...dayIfAny(day), start: mention.start - length, end: mention.end, mayDescribe: true });
}
