import { everyDay, plusDays, weekday } from './properties';

// A paper calendar of tasks and series. It imports nothing of the app's, and finds a rule's days by trying each day.
//
// An entry is a series (`rule`, `day`, `time`, and how many are `left`) or a single task (`instant`, or else `day`).
// One that has left its series names its `origin`. Each change gives the entries that take one entry's place.

const MINUTE = 60_000;
const LONGEST_GAP = 62;

const wallClock = (instant) =>
  new Date(instant - new Date(instant).getTimezoneOffset() * MINUTE).toISOString();
export const localDay = (instant) => wallClock(instant).slice(0, 10);
export const localTime = (instant) => wallClock(instant).slice(11, 16);
export const today = () => localDay(Date.now());
const instantAt = (day, time) => (day && time ? new Date(`${day}T${time}`).getTime() : null);
const latest = (a, b) => (a > b ? a : b);

export const everyNthDay = (first, n) => (day) =>
  ((Date.parse(day) - Date.parse(first)) / 86_400_000) % n === 0;
export const onWeekdays = (weekdays) => (day) => weekdays.includes(weekday(day));
export const atMonthEnd = (day) => plusDays(day, 1).endsWith('-01');
export const firstDayOf = (fallsOn, from) => everyDay(from, LONGEST_GAP).find(fallsOn);

let count = 0;
export const newKey = () => (count += 1);

export const isFixedSeries = ({ rule }) => Boolean(rule?.fallsOn);
export const instantOf = (one) => (one.rule ? instantAt(one.day, one.time) : one.instant);
export const dayOf = (one) => (one.rule || !one.instant ? one.day : localDay(one.instant));
export const originOf = ({ run }, day) => `${run.key} ${day}`;

const standingOn = (series, day, left) => ({
  ...series,
  ...{ day, left, time: series.rule.time },
  start: series.rule.leadDays ? plusDays(day, -series.rule.leadDays) : null,
});

/** The occurrences after the series' own, up to the day `last`. */
export function laterOnes(series, last) {
  const found = [];
  if (!isFixedSeries(series)) return found;
  const { fallsOn, until = last } = series.rule;
  for (let day = plusDays(series.day, 1); day <= last && day <= until; day = plusDays(day, 1))
    if (fallsOn(day) && found.length + 1 < series.left)
      found.push(standingOn(series, day, series.left - found.length - 1));
  return found;
}

const laterOn = (series, day) => laterOnes(series, day).find((one) => one.day === day);

/** The new entry that goes on once this occurrence is dealt with on `day`, if any does. */
function goingOn(one, day) {
  if (!one.rule) return [];
  const { daysAfterDone, until } = one.rule;
  const next = daysAfterDone
    ? standingOn(one, plusDays(day, daysAfterDone), one.left - 1)
    : laterOnes(one, plusDays(latest(one.day, day), LONGEST_GAP)).find(
        (later) => one.rule.isOwed || later.day >= today(),
      );
  return next?.left > 0 && !(next.day > until) ? [{ ...next, key: newKey(), isTouched: false }] : [];
}

const single = (one) =>
  one.rule ? { ...one, rule: null, instant: instantOf(one), origin: originOf(one.rule, one.day) } : one;
const inTurn = (one) => goingOn(one, latest(one.day, today()));

export function finish(one) {
  const next = goingOn(one, today());
  return [{ ...single(one), status: 'done', was: one, nextKey: next[0]?.key }, ...next];
}

export const skip = (one) => [{ ...single(one), status: 'skipped' }, ...inTurn(one)];

export function untick(done, next) {
  const { was, instant } = done;
  const isUntouched = next?.status === 'open' && next.rule && !next.isTouched && next.day >= today();
  // A finished task keeps its instant, so in another zone it is no longer an occurrence of the rule.
  if (!isUntouched || (isFixedSeries(was) && instantOf(was) !== instant))
    return [{ ...done, status: 'open', nextKey: null }];
  return [{ ...was, isTouched: true, day: dayOf(done), time: instant && localTime(instant) }];
}

export const undate = (one) => [
  { ...single(one), day: null, instant: null, start: null, isDeadline: false, offset: null },
  ...(laterOn(one, today()) ? inTurn(one) : []),
];

/** A series with a new rule begins a new run of days. */
export const beginning = (one, rule, day, left = one.left) =>
  standingOn({ ...one, rule: { ...rule, run: { key: newKey(), from: day } } }, day, left);

export function move(one, day, givenTime = undefined) {
  // A start is "not before", so it may be the deadline's own day, unless that has come.
  if (one.isDeadline && day <= one.day)
    return [{ ...one, start: day < one.day || day > today() ? day : null }];
  const time = givenTime ?? (one.rule ? one.time : one.instant && localTime(one.instant));
  const alone = { ...single(one), day, instant: instantAt(day, time), start: null };
  if (!one.rule) return [alone];
  if (!isFixedSeries(one) || (day === one.day && time === one.time)) return [{ ...one, day, time }];
  return time === one.time && !one.isDeadline && laterOn(one, day) ? skip(one) : [alone, ...inTurn(one)];
}

/** Makes the change at the occurrence on `day`. That settles a missed one, unless each is owed. */
export function changeOn(one, day, change) {
  const later = day && laterOn(one, day);
  if (!later) return change(one);
  if (!one.rule.isOwed) return change(later);
  const own = laterOnes(one, day).map((each) => ({ ...each, key: newKey(), isTouched: false }));
  // What follows has taken over from the missed one, so unticking this one leaves it alone.
  const changed = change(own.pop()).map((each) => ({ ...each, nextKey: null }));
  return [one, ...own].map(single).concat(changed);
}

/** What the lists show of an open entry: itself, and today's occurrence if it is behind. */
export const rowsOf = (one) => [one, ...[laterOn(one, today()) ?? []].flat()];

/** When an open entry rings, up to the day `last`. */
export const ringsOf = (one, last) =>
  (one.offset === null ? [] : [one, ...laterOnes(one, last)]).map((each) => ({
    title: one.title,
    fireAt: (instantOf(each) ?? instantAt(each.day, '09:00')) - one.offset * MINUTE,
  }));
