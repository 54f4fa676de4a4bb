import { type Day, dayOf, instantAt, minutesOf, shiftDay } from '../days';
import { isSameValue } from '../records/changes';
import { patternDays } from '../repeat/days';
import { type RepeatPattern, WORKING_WEEK, patternOf, pinnedTo } from '../repeat/pattern';
import type { TaskDraft } from './draft';

export type RepeatFields = Pick<TaskDraft, 'repeat' | 'day' | 'ruledDay'>;
export type RepeatEnd = Pick<RepeatPattern, 'until' | 'count'>;

export const USUAL_REPEATS = [
  { label: 'Daily', pattern: patternOf('day') },
  { label: 'Weekdays', pattern: patternOf('week', { weekdays: WORKING_WEEK }) },
  { label: 'Weekly', pattern: patternOf('week') },
  { label: 'Monthly', pattern: patternOf('month') },
  { label: 'Yearly', pattern: patternOf('year') },
];

/** The one-tap choice that says all of this rule, if there is one. */
export function usualRepeatOf(repeat: RepeatPattern, start: Day) {
  const pinned = pinnedTo(repeat, start);
  return USUAL_REPEATS.find(({ pattern }) => isSameValue(pinnedTo(pattern, start), pinned));
}

/** Starts a series afresh, on the first day that fits from the task's day or today, but not at a time that has passed today. */
export function withPattern(
  { day, time }: Pick<TaskDraft, 'day' | 'time'>,
  { start: _start, ...pattern }: NonNullable<TaskDraft['repeat']>,
  now: number,
  notBefore: Day | null = day,
): RepeatFields {
  const today = dayOf(now);
  const from = day ?? today;
  const stays = pattern.afterDone || pattern.unit === 'year';
  const soonest = stays ? from : (notBefore ?? today);
  const hasPassed = soonest === today && time !== null && instantAt(today, minutesOf(time)) <= now;
  const earliest = hasPassed ? shiftDay(today, 1) : soonest;
  if (pattern.afterDone) return { repeat: pattern, day: earliest };

  const pinned = pinnedTo(pattern, from);
  const [first = earliest] = patternDays({ ...pinned, every: 1, until: null }, soonest, earliest);
  // What the rule left out goes on following the task's day, unless a short month would change its meaning.
  return { repeat: isSameValue(pinnedTo(pattern, first), pinned) ? pattern : pinned, day: first };
}

const TURN_DAYS = { week: 7, month: 31 };

/** A series' day came from its old rule, so a new rule may begin as soon as the old one's last turn is over. */
function soonestAfter({ repeat }: TaskDraft, { unit }: RepeatPattern, day: Day, today: Day): Day {
  if (!repeat || repeat.afterDone || repeat.unit === 'year' || repeat.start !== day || day <= today)
    return day;
  const turnBegan = shiftDay(
    day,
    1 - TURN_DAYS[unit === 'month' && repeat.unit === 'month' ? 'month' : 'week'],
  );
  const earliest = turnBegan > today ? turnBegan : today;
  const last = [...patternDays({ ...repeat, every: 1, until: shiftDay(day, -1) }, earliest)].at(-1);
  return last ? shiftDay(last, 1) : earliest;
}

/**
 * The draft under another rule, or none. Each is tried from the day that the task had, or trying several would push
 * it further and further on. `saved` is the task as the editor opened it.
 */
export function underRule(
  draft: TaskDraft,
  pattern: RepeatPattern | null,
  now: number,
  saved?: TaskDraft,
): RepeatFields {
  const { day, time, ruledDay } = draft;
  const from = ruledDay?.to === day ? ruledDay.from : day;
  if (!pattern) return { repeat: null, day: from ?? (time === null ? null : day), ruledDay: undefined };
  const soonest = saved && from ? soonestAfter(saved, pattern, from, dayOf(now)) : from;
  const fields = withPattern({ day: from, time }, pattern, now, soonest);
  return { ...fields, ruledDay: fields.day === from ? undefined : { from, to: fields.day } };
}

/** The same rule on the draft's new day: a day of the week or month that followed the old one follows this. */
export function ruleFollowing(repeat: RepeatPattern, day: Day): RepeatPattern {
  const nth = repeat.nth && (([1, 2, 3, 4] as const)[Math.floor((Number(day.slice(8)) - 1) / 7)] ?? -1);
  return { ...repeat, weekdays: repeat.weekdays.length > 1 ? repeat.weekdays : [], monthDay: null, nth };
}
