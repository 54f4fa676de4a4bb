import { type Day, MINUTE_MS, instantAt, minutesOf, shiftDay } from '../days';
import type { Task } from '../records';
import type { PlanningHours } from '../records/planningHours';
import { occurrencesFrom } from '../repeat/series';
import { dueDayOf, hasDeadline } from '../schedule/schedule';
import { SLOT_MS, type Span, startOfMinute } from '../slots';
import type { Agenda } from './agenda';
import { appointmentOf } from './freeTime';
import type { Plan, PlanItem, PlanRequest } from './planDay';
import { expectedMinutes } from './work';

export type ScheduleRow = Span & { key: string } & (
    | { kind: 'fixed'; title: string }
    /** `part` counts from 1 among the item's spans. */
    | { kind: 'work'; item: PlanItem; part: number }
  );

/** A timed task's own time, and the one that its series will bring on the day. */
function appointmentsOf(task: Task, day: Day): Span[] {
  const own = appointmentOf(task);
  const spans = own ? [own] : [];
  const { repeat } = task;
  if (!repeat || repeat.afterDone || hasDeadline(task) || (dueDayOf(task) ?? day) >= day) return spans;
  const until = repeat.until !== null && repeat.until < day ? repeat.until : day;
  for (const { time } of occurrencesFrom({ ...repeat, until }, day)) {
    const start = time === null ? null : instantAt(day, minutesOf(time));
    if (start !== null) spans.push({ start, end: start + expectedMinutes(task) * MINUTE_MS });
  }
  return spans;
}

/** The rest of the day in order of time: the plan's work, among what the plan had to go round. */
export function scheduleOf(agenda: Agenda, plan: Plan, { day, now }: PlanRequest): ScheduleRow[] {
  const [opens, closes] = [Math.max(now, instantAt(day)), instantAt(shiftDay(day, 1))];
  const isAhead = ({ start, end }: Span) => end > opens && start < closes;
  const blocks = agenda.occurrences.filter((one) => isAhead(one) && !plan.replaceable.includes(one));
  const isInItsBlock = (task: Task, span: Span) =>
    blocks.some(
      ({ block, start, end }) => block.taskId === task.id && start <= span.start && span.end <= end,
    );
  const fixed = ({ id, title }: { id: string; title: string }, { start, end }: Span): ScheduleRow => ({
    kind: 'fixed',
    key: `${id} at ${start}`,
    title,
    start,
    end,
  });
  return [
    ...blocks.map((one) => fixed(one.block, one)),
    ...agenda.tasks.flatMap((task) =>
      appointmentsOf(task, day)
        .filter((span) => isAhead(span) && !isInItsBlock(task, span))
        .map((span) => fixed(task, span)),
    ),
    ...plan.items.flatMap((item) =>
      item.spans.map((span, index): ScheduleRow => ({
        kind: 'work',
        key: `${item.task.id} ${index}`,
        item,
        part: index + 1,
        ...span,
      })),
    ),
  ].sort((a, b) => a.start - b.start);
}

/** Whether no whole slot of the day's planning hours is still to come. */
export const areHoursOver = ({ planUntil }: PlanningHours, { day, now }: PlanRequest) =>
  (Math.ceil(startOfMinute(now) / SLOT_MS) + 1) * SLOT_MS > instantAt(day, minutesOf(planUntil));
