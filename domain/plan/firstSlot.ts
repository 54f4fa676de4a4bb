import { DAY_MINUTES, dayOf, instantAt } from '../days';
import type { Task, UserData } from '../records';
import { deadlineOf, dueDayOf, hasDeadline, startDayOf } from '../schedule/schedule';
import {
  GRID_MIN,
  type Span,
  between,
  lengthMinOf,
  minutesIn,
  roundUp,
  spanFrom,
  startOfMinute,
  without,
} from '../spans';
import { agendaOf } from './agenda';
import { appointmentOf, dayTimesOf } from './freeTime';

const USUAL_MINUTES = 60;
const QUARTER_MS = 15 * 60_000;

/** The first gap that holds it whole, or else as much as the longest gap holds. */
function bestOf(free: readonly Span[], minutes: number): Span | undefined {
  const gap =
    free.find((one) => lengthMinOf(one) >= minutes) ??
    [...free].sort((a, b) => lengthMinOf(b) - lengthMinOf(a))[0];
  return gap && spanFrom(gap.start, Math.min(minutes, lengthMinOf(gap)));
}

/** Where "Schedule as block" puts a task: at its own time if it has one ahead, or in the first free slot from its day on. */
export function firstFreeSpan(data: UserData, task: Task, instant: number): Span | null {
  const [now, today] = [startOfMinute(instant), dayOf(instant)];
  const itsDay = (hasDeadline(task) ? startDayOf(task) : dueDayOf(task)) ?? today;
  const first = itsDay > today ? itsDay : today;
  const agenda = agendaOf(data, first);
  const own = agenda.occurrences.filter(({ block, end }) => block.taskId === task.id && end > now);
  const leftMin = Math.max(0, agenda.progressOf(task).leftMin - minutesIn(own));
  const minutes = roundUp(Math.min(DAY_MINUTES, leftMin || task.estimateMin || USUAL_MINUTES), GRID_MIN);

  const appointment = appointmentOf(task);
  if (appointment && appointment.start >= now && own.length === 0)
    return spanFrom(appointment.start, minutes);

  // A block is made by hand, so it goes round the plan's sittings too, and starts on a quarter hour.
  const days = dayTimesOf(agenda).filter(({ day, isPlanningDay }) => day === first || isPlanningDay);
  const free = without(
    between(
      days.flatMap((time) => time.free),
      now,
    ),
    agenda.occurrences,
  ).flatMap((gap) => between([gap], roundUp(gap.start, QUARTER_MS)));
  const limit = deadlineOf(task) ?? (dueDayOf(task) === null ? Infinity : instantAt(first, DAY_MINUTES));
  return bestOf(between(free, -Infinity, limit), minutes) ?? bestOf(free, minutes) ?? null;
}
