import { DAY_MINUTES, type Day, MINUTE_MS, daysBetween, instantAt, minutesOf, shiftDay } from '../../days';
import { ALL_DAY_REMINDER_MINUTE } from '../../schedule/due';
import { LIMITS } from '../../validation';
import { type Span, spanOver } from '../text/spans';
import { type ChosenDue, chooseDue } from '../when/chooseDue';
import { type Group, givesDay, givesTime, periodOf } from '../when/mention';
import type { Reminder } from './reminder';

export interface Ring {
  /** The phrases that say when the task is due. */
  groups: readonly Group[];
  offsetMin: number | null;
  /** The words that say when to ring, where that is not when the task is due. */
  span?: Span;
  /** Set when those words name no moment before the task is due. */
  isTooLate?: boolean;
}

const HALF_DAY = DAY_MINUTES / 2;

const hasDay = (groups: readonly Group[]) =>
  groups.flat().some((one) => givesDay(one) || one.kind === 'instant');
const hasTime = (groups: readonly Group[]) => groups.flat().some((one) => givesTime(one) || periodOf(one));

/** The phrases that run on from a request, or else open the line before it. */
function groupsBeside(text: string, groups: readonly Group[], request: Span): Group[] {
  const runFrom = (index: number) => {
    let end = index;
    return groups.filter(([first, ...others]) => {
      if (!first || first.start < end || /[\w.;]/.test(text.slice(end, first.start))) return false;
      end = (others.at(-1) ?? first).end;
      return true;
    });
  };
  const following = runFrom(request.end);
  if (following.length > 0) return following;
  const opening = runFrom(0);
  const end = opening.flat().pop()?.end ?? 0;
  return /\w/.test(text.slice(end, request.start)) ? [] : opening;
}

/** The "weekly" of "set a weekly reminder", which stands among the request's own words. */
const repeatsWithin = (groups: readonly Group[], { start, extras: [opening] }: Reminder) =>
  groups.filter((group) =>
    group.some((one) => one.kind === 'rule' && opening && opening.end < one.start && one.end < start),
  );

/** Minutes from a ring to the task, counted as alerts count them: by the clock if the task is all day. */
function minutesBefore(day: Day, time: string | null, ringDay: Day, ringMinute: number): number {
  if (time === null) return daysBetween(ringDay, day) * DAY_MINUTES + ALL_DAY_REMINDER_MINUTE - ringMinute;
  return (instantAt(day, minutesOf(time)) - instantAt(ringDay, ringMinute)) / MINUTE_MS;
}

function offsetFrom({ date, time }: ChosenDue, own: readonly Group[], reminder: Reminder, now: Date): number {
  const ring = chooseDue(own, now);
  const ringDate = hasDay(own) ? ring.date : date;
  if (!date || !ringDate) return -1;
  const ringDay = hasDay(own) ? ringDate : shiftDay(date, -Math.floor(reminder.offsetMin / DAY_MINUTES));
  const ringTime = ring.time ?? reminder.ringTime ?? time;
  const minute = ringTime === null ? ALL_DAY_REMINDER_MINUTE : minutesOf(ringTime);
  // On the day itself, "at 6" is the last 6 o'clock before the task.
  const isBare = ringDay === date && own.flat().some((one) => one.kind === 'clock' && one.clock.isBare);
  const minutes = isBare ? [(minute % HALF_DAY) + HALF_DAY, minute % HALF_DAY] : [minute];
  return minutes.map((one) => minutesBefore(date, time, ringDay, one)).find((offset) => offset >= 0) ?? -1;
}

/** Tells when to ring from when the task is due, in a line that says both: "due Friday, remind me Tuesday". */
export function chooseRing(
  text: string,
  groups: readonly Group[],
  reminder: Reminder | undefined,
  dueOf: (groups: readonly Group[]) => ChosenDue,
  now: Date,
): Ring {
  const plain = { groups, offsetMin: reminder?.offsetMin ?? null };
  if (!reminder) return plain;
  const beside = [...repeatsWithin(groups, reminder), ...groupsBeside(text, groups, reminder)];
  const others = groups.filter((group) => !beside.includes(group));
  const countsBack = reminder.offsetMin >= DAY_MINUTES && !hasDay(beside) && hasDay(others);
  // "Tonight to call at 8" is one time, and "weekly to call on Sunday" one repeat.
  const isRefined = !beside.flat().some(givesTime) && !hasDay(others);
  const repeats = beside.flat().some(({ kind }) => kind === 'rule');
  const clashes =
    (hasDay(beside) && hasDay(others) && !repeats) ||
    (hasTime(beside) && ((hasTime(others) && !isRefined) || countsBack));
  const own = clashes ? beside : [];
  const [first, last] = [own.flat()[0], own.flat().pop()];
  if (!first || !last) {
    const offsetMin = reminder.ringTime ? offsetFrom(dueOf(groups), [], reminder, now) : -1;
    return offsetMin < 0 ? plain : { groups, offsetMin };
  }

  const due = dueOf(others);
  const opensLine = !/\w/.test(
    text.slice(0, Math.min(first.start, reminder.start, reminder.extras[0]?.start ?? Infinity)),
  );
  // In "Remind me tomorrow to book for the party on Friday", tomorrow is the day to act.
  if (opensLine && !due.isDeadline) {
    const lacks = (group: Group) => !(hasDay(own) && hasDay([group])) && !(hasTime(own) && hasTime([group]));
    return { ...plain, groups: groups.filter((group) => own.includes(group) || lacks(group)) };
  }
  if (repeats || /\bdue\b/.test(text.slice(first.start, last.end))) return plain;
  const offsetMin = offsetFrom(due, own, reminder, now);
  const span = spanOver([first, last, reminder]);
  return {
    groups: others,
    offsetMin,
    span,
    isTooLate: offsetMin < 0 || offsetMin > LIMITS.reminderOffsetMin.max,
  };
}
