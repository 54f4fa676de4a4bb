import { type Day, shiftDay, weekdayFrom, weekdayOf } from '../../days';
import { MONTH, WEEKDAY } from '../text/vocabulary';
import {
  FRIDAY,
  MONDAY,
  SATURDAY,
  SUNDAY,
  dayAt,
  inNextWeek,
  inThisWeek,
  monthIn,
  monthIndex,
  upcoming,
  weekdayIndex,
  yearIn,
} from './calendar';
import { DOUBTFUL, type Period } from './mention';
import { NEXT, type Reader, TOMORROW, mentionFinder, on } from './readers';

const WEEK = '(?:week|wk)';
// After these the week is what the task is about, or where it starts: "Plan this week", "menu for this week".
const NOT_AS_TOPIC = String.raw`(?<!\b(?:for|in|on|plan|review|recap|summari[sz]e|organi[sz]e|skip|start|starts|starting) )`;
const ANYWHERE = { holds: 'anywhere' } as const;
const MOSTLY = { holds: 'mostly' } as const;
const MAY_DESCRIBE = { mayDescribe: true };

const ifToday = (today: Day, weekday: string) =>
  weekdayOf(today) === weekdayIndex(weekday) ? today : undefined;
/** That day of this week or, once it has passed, the week's last. */
const thisWeekBy = (today: Day, weekday: number) =>
  inThisWeek(today, inThisWeek(today, weekday) < today ? SUNDAY : weekday);
const lastOfMonth = (today: Day, monthsOn: number) => dayAt(yearIn(today), monthIn(today) + monthsOn + 1, 0);

function endOf(today: Day, unit: string, steps: number): Day {
  if (unit.startsWith('w')) return steps ? inNextWeek(today, FRIDAY) : weekdayFrom(today, FRIDAY);
  return unit.startsWith('m') ? lastOfMonth(today, steps) : dayAt(yearIn(today) + steps, 11, 31);
}

const RULES: Record<string, Reader> = {
  yesterday: (_, { today }) => on(shiftDay(today, -1)),
  [`(?:last|past) (?:${WEEKDAY}|night|week(?:end)?|month)`]: () => ({ kind: 'unreadDay' }),
  'some ?day': () => ({ kind: 'noDay', mayDescribe: true }),
  '(?<!(?:has|have|with|shows) )no (?:due )?date(?=$|[,.;)]| [^a-z])': () => ({ kind: 'noDay' }),
  [`(?:the |(?<!\\d ))day after ${TOMORROW}`]: (_, { tomorrow }) => on(shiftDay(tomorrow, 1), ANYWHERE),
  [`(?:later (?:on )?)?today|2day(?! ship| deliv)`]: (_, { today }) => on(today, ANYWHERE),
  tod: (_, { today }) => on(today, MAY_DESCRIBE),
  [TOMORROW]: (_, { today, tomorrow }) =>
    on(tomorrow, tomorrow === today ? { today, ...ANYWHERE } : ANYWHERE),
  '(?:later )?(?:tonight|tonite|2nite|2night|this (morning|afternoon|evening|night))': (
    [period = 'night'],
    { today },
  ) => on(today, { period: period as Period, ...ANYWHERE }),
  [`(?:the (?=\\S+ \\S+(?: at |\\W*$)))?${NEXT} (${WEEKDAY})|(${WEEKDAY}),? (?:of )?${NEXT} ${WEEK}|${NEXT} ${WEEK},? (?:(?<!for \\w+ \\w+ )on )?(${WEEKDAY})`]:
    ([a, b, c], { today }) => on(inNextWeek(today, weekdayIndex(a ?? b ?? c ?? '')), MOSTLY),
  [`(?:this |the )?(?:up)?coming (${WEEKDAY})`]: ([weekday = ''], { today }) =>
    on(upcoming(today, weekday), MOSTLY),
  [`this (?:${WEEK},? (?:on )?)?(${WEEKDAY})|(${WEEKDAY}) (?:of )?this ${WEEK}`]: (
    [first, weekday = first ?? ''],
    { today },
  ) => on(weekdayFrom(today, weekdayIndex(weekday)), { today: ifToday(today, weekday), ...MOSTLY }),
  [`(?:the )?(?:end|last day) of (?:the |this |(${NEXT}) )?(week|month|year)|eo([wmy])`]: (
    [next, unit, initial],
    { today },
  ) => on(endOf(today, unit ?? initial ?? '', next ? 1 : 0), MAY_DESCRIBE),
  '(month|year)[ -]end': ([unit = ''], { today }) => on(endOf(today, unit, 0), DOUBTFUL),
  [`(?:the )?end of (${MONTH})`]: ([month = ''], { today }) =>
    on(lastOfMonth(today, (monthIndex(month) - monthIn(today) + 12) % 12), MAY_DESCRIBE),
  [`(?:(?:early|sometime|(?:the )?(?:start|beginning) of) )?${NEXT} (?:${WEEK}|(month))`]: (
    [month],
    { today },
  ) => on(month ? shiftDay(lastOfMonth(today, 0), 1) : inNextWeek(today, MONDAY)),
  [`${NEXT} (?:weekend|wknd)`]: (_, { today }) => on(inNextWeek(today, SATURDAY), MOSTLY),
  [`(?:this|the) (?:up)?coming (?:weekend|wknd)`]: (_, { today }) => on(weekdayFrom(today, SATURDAY), MOSTLY),
  [`this (?:weekend|wknd)`]: (_, { today }) => on(thisWeekBy(today, SATURDAY), MOSTLY),
  [`${NOT_AS_TOPIC}(?:(?:some ?time|later|within) )?this ${WEEK}`]: (_, { today }) =>
    on(thisWeekBy(today, FRIDAY), { isDeadline: true, ...MAY_DESCRIBE }),
  [`(?:the )?weekend`]: (_, { today }) => on(weekdayFrom(today, SATURDAY), DOUBTFUL),
  [WEEKDAY]: (_, { today }, weekday) =>
    on(upcoming(today, weekday), {
      today: ifToday(today, weekday),
      holds: /^(?:sat|sun|wed)$/.test(weekday) ? 'supported' : 'plainly',
      mayDescribe: /^(?:sat|sun|wed|mon)$/.test(weekday),
    }),
};

/** Days that are named from today. */
export const findSpokenDays = mentionFinder(
  /\b(?:to[dmn]|tm|2[dmn]|this|next|nxt|last|past|eo|mon|tue|wed|thu|fri|sat|sun|no d)|day|end/,
  RULES,
);
