import { type Day, dayOf, minuteOfDay, minutesOf, shiftDay } from '../../days';
import { firstFittingDay, intervalAfter } from '../../repeat/days';
import { type RepeatPattern, patternOf, pinnedTo } from '../../repeat/pattern';
import { type Span, spanOver } from '../text/spans';
import { MONTH, WEEKDAY } from '../text/vocabulary';
import { dayAt, yearIn } from '../when/calendar';
import { type ChosenDue, chooseDue } from '../when/chooseDue';
import {
  type Group,
  type Mention,
  givesDay,
  ofKind,
  periodOf,
  saysDeadline,
  toMention,
} from '../when/mention';
import type { Bound } from './bounds';
import { type Rule, combine, namesDays, unitOf } from './rule';

export interface Schedule extends ChosenDue {
  repeat?: RepeatPattern;
  repeatSpans?: (Span | undefined)[];
  /** A repeat that would end before its first day. */
  unkept?: Span;
}

/** The folded line, and the same with all that was believed set aside. */
type Line = Record<'text' | 'unread', string>;

const MONTHS_IN_YEAR = 12;

function toPattern(rule: Rule): RepeatPattern {
  const { every = 1, weekdays = [], monthDay = null, nth = null } = rule;
  // Only a monthly pattern holds "the fourth Thursday".
  if (nth !== null && rule.month !== undefined)
    return patternOf('month', { every: every * MONTHS_IN_YEAR, weekdays, nth });
  return patternOf(unitOf(rule), { every, weekdays, monthDay, nth });
}

function firstDay(pattern: RepeatPattern, month: number | undefined, from: Day): Day {
  if (month === undefined) return firstFittingDay(pattern, from);
  const inYear = (years: number) => firstFittingDay(pattern, dayAt(yearIn(from) + years, month, 1));
  return inYear(0) >= from ? inYear(0) : inYear(1);
}

const DAY_WITHIN: Readonly<Partial<Record<RepeatPattern['unit'], RegExp>>> = {
  week: new RegExp(`^(?:on )?${WEEKDAY}(?: [a-z]+)?$`),
  month: /^on the [\w-]+$/,
  year: new RegExp(String.raw`\b${MONTH}\b|\d/\d`),
};

/**
 * A day says where a repeat starts unless words of the title part the two, as in "daily for the exam on Friday". One
 * that opens the line always does, as does one of the interval's own kind: "weekly, call Mum on Sunday".
 */
function findAnchor({ text, unread }: Line, groups: readonly Group[], main: Span, rule: Rule) {
  const hasWords = (start: number, end: number) =>
    /\w/.test(unread.slice(start, end).replace(/\band\b/g, ''));
  const kind = namesDays(rule) ? undefined : DAY_WITHIN[unitOf(rule)];
  const days = ofKind(groups.flat(), 'day').filter(({ role }) => role !== 'start');
  return (
    days.find(({ start, end }) =>
      start > main.start ? !hasWords(main.end, start) : !hasWords(end, main.start) || !hasWords(0, start),
    ) ?? days.find(({ start, end }) => kind?.test(text.slice(start, end)))
  );
}

/** What is left of a mention once its day has gone to the repeat: the night of "Tuesday nights". */
function withoutDay(mention: Mention): Mention[] {
  const period = periodOf(mention);
  if (!givesDay(mention)) return [mention];
  return period ? [{ ...mention, kind: 'period', period }] : [];
}

/** The first day, the time and the repeat that the believed words give. Without a rule it is the one due day. */
export function chooseSchedule(
  line: Line,
  groups: readonly Group[],
  bounds: readonly Bound[],
  now: Date,
): Schedule {
  const [ruled, today] = [ofKind(groups.flat(), 'rule'), dayOf(now)];
  const main = ruled.find(({ holds }) => holds === 'anywhere') ?? ruled[0];
  const start = bounds.find(({ from, until }) => from && !until);
  // With the rule dismissed, the day that it started on still holds.
  const startDay =
    start?.from && start.from >= today ? [[toMention({ ...start, kind: 'day', day: start.from })]] : [];
  if (!main) return chooseDue([...groups, ...startDay], now);
  // The days may stand apart from the interval: "every 2 weeks at 5 on Mondays".
  const partner = ruled.find((other) => combine(main.rule, other.rule));
  const rule = (partner && combine(main.rule, partner.rule)) ?? main.rule;

  const anchor = findAnchor(line, groups, main, rule);
  const timed = groups.flatMap((group): Group[] => {
    if (group.includes(main)) return [group];
    const isOwn = group.every((one) => !givesDay(one) || one === anchor || one === partner);
    return isOwn ? [group.flatMap(withoutDay)] : [];
  });
  const due = chooseDue(timed, now);

  const limits = bounds.reduce<Partial<Bound>>((all, bound) => ({ ...all, ...bound }), {});
  const earliest = shiftDay(today, due.time !== null && minutesOf(due.time) <= minuteOfDay(now) ? 1 : 0);
  // "Friday night at 1" falls on Saturday.
  const isPastMidnight = due.date !== shiftDay(today, 1);
  const weekdays =
    isPastMidnight && !rule.nth ? rule.weekdays?.map((day) => (day + 1) % 7).sort() : rule.weekdays;
  const typed = anchor?.today === earliest ? earliest : anchor?.day;
  const free = toPattern({ ...rule, weekdays });
  const pattern = typed && start ? pinnedTo(free, typed) : free;
  const date = firstDay(
    pattern,
    rule.month,
    [typed ?? today, limits.from ?? today].reduce((a, b) => (a > b ? a : b), earliest),
  );
  const until = limits.until ?? (limits.length ? shiftDay(intervalAfter(limits.length, date), -1) : null);
  if (until !== null && until < date) return { date: null, time: null, unkept: spanOver([main, ...bounds]) };
  return {
    ...due,
    date,
    isDeadline: due.isDeadline || [anchor, partner].some((one) => one && saysDeadline(one)),
    dateSpan: start ?? anchor,
    repeat: { ...pattern, until, count: limits.count ?? null, afterDone: limits.afterDone ?? false },
    repeatSpans: [
      due.dateSpan ?? main,
      partner,
      start && anchor,
      ...bounds.filter((bound) => bound !== start),
    ],
  };
}
