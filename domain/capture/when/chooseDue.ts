import { dayOf, shiftDay } from '../../days';
import { type Span, spanOver } from '../text/spans';
import {
  type Group,
  type Mention,
  givesDay,
  givesTime,
  isClock,
  ofKind,
  periodOf,
  saysDeadline,
} from './mention';
import { type ResolvedDue, resolveDue } from './resolveDue';

export interface ChosenDue extends ResolvedDue {
  isDeadline?: boolean;
  clearsDay?: boolean;
  dateSpan?: Span;
  timeSpan?: Span;
  /** The length of a range, whose words are `timeSpan`. */
  lengthMin?: number;
}

const TIE_WEIGHTS = { deadline: 4, firm: 2, loose: 0 };

// "Tomorrow" is nearly always when to act; "on Saturday" may be when the thing itself happens.
const weightOfOne = ({ tie, holds }: Mention) =>
  holds === 'anywhere' && (!tie || tie === 'firm') ? 3 : tie ? TIE_WEIGHTS[tie] : 1;

// Of two days tied alike, the one with a time is the appointment.
const weightOf = (group: Group) => Math.max(...group.map(weightOfOne)) + (group.some(isClock) ? 0.5 : 0);

/** The most firmly tied, and of those the last. */
const strongest = (groups: readonly Group[]): Group =>
  groups.reduce<Group>(
    (best, group) => (best.length > 0 && weightOf(best) > weightOf(group) ? best : group),
    [],
  );

const hasDay = (group: Group) => group.some(givesDay);

const areNeighbours = (group: Group, a: Mention, b: Mention) =>
  group.includes(a) && group.includes(b) && Math.abs(group.indexOf(a) - group.indexOf(b)) === 1;

/** A part of the day that only settles an hour goes with the day beside it, or else with the hour. */
function spansOf(withDay: Group, day?: Mention, time?: Mention, period?: Mention) {
  if (!time || !period || period === day) return { dateSpan: day, timeSpan: time ?? period };
  if (day && areNeighbours(withDay, day, period))
    return { dateSpan: spanOver([day, period]), timeSpan: time };
  return { dateSpan: day, timeSpan: spanOver([time, period]) };
}

/** Picks one day and one time from the believed phrases. The words of the others stay in the title. */
export function chooseDue(groups: readonly Group[], now: Date): ChosenDue {
  // In "Remind me at 5 to pack for tomorrow" the day is what the packing is for.
  const undated = groups.filter((group) => !hasDay(group));
  const hasOwnMoment = undated
    .flat()
    .some((one) => one.kind === 'instant' || (isClock(one) && one.role === 'asked'));
  const isPurpose = ([first]: Group) => hasOwnMoment && first?.tie === 'loose' && first.role !== 'asked';
  const withDay = strongest(groups.filter((group) => hasDay(group) && !isPurpose(group)));
  const times = undated.filter((group) => group.some(withDay.length === 0 ? givesTime : isClock));
  const withTime = withDay.some(isClock) ? withDay : strongest(times);
  const [day, time] = [withDay.find(givesDay), withTime.find(givesTime)];
  const beside = [...withDay, ...withTime].find(periodOf);
  const period = beside ?? groups.find((group) => group.every(({ kind }) => kind === 'period'))?.[0];
  // A rule's first day is found later. Until then any later day serves to settle its hour.
  const itsDay = day?.kind === 'day' ? day : day && { day: shiftDay(dayOf(now), 1) };
  const due = resolveDue({ ...time, ...itsDay, period: period && periodOf(period) }, now);
  const [noDay] = due.date === null ? ofKind(groups.flat(), 'noDay') : [];
  if (noDay) return { ...due, clearsDay: true, dateSpan: noDay };
  return {
    ...due,
    isDeadline: [day, time].some((mention) => mention && saysDeadline(mention)),
    ...spansOf(withDay, day ?? (time && !beside ? period : undefined), time, time ? beside : period),
    lengthMin: time?.kind === 'clock' ? time.clock.lengthMin : undefined,
  };
}
