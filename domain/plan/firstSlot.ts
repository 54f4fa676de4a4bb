import { DAY_MINUTES, dayOf, daysIn, instantAt } from '../days';
import type { Task, UserData } from '../records';
import { deadlineOf, dueDayOf, hasDeadline, startDayOf } from '../schedule/schedule';
import { SLOT_MS, type Span, runsOf, slotAt, slotsFor, spanOfRun, startOfMinute } from '../slots';
import { agendaOf, fortnightFrom } from './agenda';
import { appointmentOf, freeTimeOf, isPlanningDay } from './freeTime';
import { minutesToPlan } from './work';

const USUAL_MINUTES = 60;

/** The first gap that holds it whole, or else as much as the longest gap holds. */
function bestOf(free: readonly number[], count: number): number[] | undefined {
  const runs = runsOf(free);
  return (runs.find((run) => run.length >= count) ?? runs.sort((a, b) => b.length - a.length)[0])?.slice(
    0,
    count,
  );
}

/** Where "Schedule as block" puts a task: at its own time if it has one ahead, or in the first free slot from its day on. */
export function firstFreeSpan(data: UserData, task: Task, instant: number): Span | null {
  const [now, today] = [startOfMinute(instant), dayOf(instant)];
  const itsDay = (hasDeadline(task) ? startDayOf(task) : dueDayOf(task)) ?? today;
  const first = itsDay > today ? itsDay : today;
  const agenda = agendaOf(data, first);
  const own = agenda.occurrences.filter(({ block }) => block.taskId === task.id);
  const left = task.estimateMin && minutesToPlan(task, agenda.finishedSessions.get(task.id) ?? [], own, now);
  const count = slotsFor(Math.min(DAY_MINUTES, left || task.estimateMin || USUAL_MINUTES));

  const appointment = appointmentOf(task);
  if (appointment && appointment.start >= now && own.length === 0)
    return { start: appointment.start, end: appointment.start + count * SLOT_MS };

  const range = fortnightFrom(first);
  const freeOn = freeTimeOf(agenda, now, first, range.last);
  const free = daysIn(range)
    .filter((day) => day === first || isPlanningDay(agenda.hours, day))
    .flatMap(freeOn);
  const limit = slotAt(
    deadlineOf(task) ?? (dueDayOf(task) === null ? Infinity : instantAt(first, DAY_MINUTES)),
  );
  const run =
    bestOf(
      free.filter((slot) => slot < limit),
      count,
    ) ?? bestOf(free, count);
  return run ? spanOfRun(run) : null;
}
