import type { Occurrence } from '../blocks/recurrence';
import { type Day, MINUTE_MS, dayOf, daysIn, instantAt, shiftDay } from '../days';
import type { Task } from '../records';
import { deadlineOf, dueDayOf, hasDeadline, workDayOf } from '../schedule/schedule';
import { slotAt, slotsFor } from '../slots';
import { type Agenda, fortnightFrom } from './agenda';
import { appointmentOf, freeTimeOf, isPlanningDay } from './freeTime';
import { minutesToPlan } from './work';

export interface Job {
  task: Task;
  /** The work that is left. */
  slots: number;
  /** Further work that its blocks ahead already hold. */
  bookedSlots: number;
  /** The first slot that is too late. Infinity without a deadline in sight. */
  dueSlot: number;
  /** Overdue, for the day, or planned for it. Otherwise it is a later deadline. */
  isForDay: boolean;
  /** What an earlier plan gave it on the day. */
  plannedSlots: number;
}

/** One day's planning problem, in slots. */
export interface Workload {
  jobs: Job[];
  free: number[];
  /** What later days have left for deadlines, after their own blocks and tasks. */
  later: number[];
  /** The planner's own blocks, which a new plan takes the place of. */
  replaceable: Occurrence[];
}

export interface WorkloadRequest {
  day: Day;
  now: number;
  /** A day that the user asks to plan has planning hours, whatever its weekday. */
  isAsked: boolean;
  /** By task, slots that will be done before the day. */
  doneBefore?: ReadonlyMap<string, number>;
}

function blocksByTask(occurrences: readonly Occurrence[]) {
  const byTask = new Map<string | null, Occurrence[]>();
  for (const one of occurrences)
    if (one.block.taskId) byTask.set(one.block.taskId, [...(byTask.get(one.block.taskId) ?? []), one]);
  return byTask;
}

/** Blocks that have not begun. One that is under way goes too when an earlier task has overrun into it. */
function replaceableIn(agenda: Agenda, own: Occurrence[], now: number): Occurrence[] {
  const hasOverrun = ({ block, end }: Occurrence) => {
    const task = end <= now ? agenda.tasks.find(({ id }) => id === block.taskId) : undefined;
    const ahead = task
      ? agenda.occurrences.filter((other) => other.block.taskId === task.id && other.end > now)
      : [];
    return (
      task &&
      !ahead.some(({ day }) => day === dayOf(now)) &&
      minutesToPlan(task, agenda.finishedSessions.get(task.id) ?? [], ahead, now) > 0
    );
  };
  const isLate = own.some(hasOverrun);
  return own.filter(
    ({ block, start, end }) => start >= now || (end > now && isLate && !agenda.isInUse(block)),
  );
}

export function workloadOf(agenda: Agenda, { day, now, isAsked, doneBefore }: WorkloadRequest): Workload {
  const today = dayOf(now);
  const horizon = fortnightFrom(today).last;
  const begins = Math.max(now, instantAt(day));
  const own = agenda.occurrences.filter((one) => one.block.byPlanner && one.day === day);
  const replaceable = replaceableIn(agenda, own, now);
  const occurrences = agenda.occurrences.filter((one) => !replaceable.includes(one));
  const [kept, replaced] = [blocksByTask(occurrences), blocksByTask(replaceable)];

  const jobs: Job[] = [];
  const ownSlots = new Map<Day, number>();
  let last = day;
  for (const task of agenda.tasks) {
    const dueDay = dueDayOf(task) ?? day;
    if (dueDay >= today && (appointmentOf(task)?.end ?? now) > now) continue;
    const sessions = agenda.finishedSessions.get(task.id) ?? [];
    const minutes = minutesToPlan(task, sessions, kept.get(task.id) ?? [], now);
    const slots = slotsFor(minutes) - (doneBefore?.get(task.id) ?? 0);
    const deadline = dueDay <= horizon ? deadlineOf(task) : null;
    const isForDay = (workDayOf(task) ?? day) <= day;
    if (slots <= 0) continue;
    if (deadline === null && !isForDay) {
      const itsDay = workDayOf(task) ?? dueDay;
      if (!hasDeadline(task)) ownSlots.set(itsDay, (ownSlots.get(itsDay) ?? 0) + slots);
      continue;
    }
    const plannedMs = (replaced.get(task.id) ?? []).reduce((sum, { start, end }) => sum + end - start, 0);
    const dueSlot = deadline !== null && deadline > begins ? slotAt(deadline) : Infinity;
    const bookedSlots = slotsFor(minutesToPlan(task, sessions, [], now)) - slotsFor(minutes);
    jobs.push({ task, slots, bookedSlots, dueSlot, isForDay, plannedSlots: slotsFor(plannedMs / MINUTE_MS) });
    if (deadline !== null && dueDay > last) last = dueDay;
  }

  const freeOn = freeTimeOf({ ...agenda, occurrences }, now, today, last);
  const laterDays = last > day ? daysIn({ first: shiftDay(day, 1), last }) : [];
  // A day's own tasks take its last slots, which leaves the most to a deadline within that day.
  const later = laterDays
    .filter((one) => isPlanningDay(agenda.hours, one))
    .flatMap((one) => {
      const free = freeOn(one);
      return free.slice(0, Math.max(0, free.length - (ownSlots.get(one) ?? 0)));
    });
  const hasHours = isAsked || own.length > 0 || isPlanningDay(agenda.hours, day);
  return { jobs, free: hasHours ? freeOn(day) : [], later, replaceable };
}
