import { DAY_MINUTES, instantAt } from '../days';
import { type PlanningHours, hoursOn } from '../records/planningHours';
import { hasDeadline } from '../schedule/schedule';
import { type Span, nextOnGrid, spanFrom } from '../spans';
import type { Agenda } from './agenda';
import { appointmentOf } from './freeTime';
import type { Plan, PlanItem, PlanRequest } from './planDay';
import { expectedMinutes } from './progress';

export type TimetableRow = Span & { key: string } & (
    | { kind: 'fixed'; title: string; isAllDay: boolean }
    /** `part` counts from 1 among the item's spans. */
    | { kind: 'work'; item: PlanItem; part: number }
  );

/** The rest of the day in order of time: the plan's work, among what the plan had to go round. */
export function timetableOf(agenda: Agenda, plan: Plan, { day, now }: PlanRequest): TimetableRow[] {
  const [opens, closes] = [Math.max(now, instantAt(day)), instantAt(day, DAY_MINUTES)];
  const isAhead = ({ start, end }: Span) => end > opens && start < closes;
  const blocks = agenda.occurrences.filter(
    (one) => isAhead(one) && !plan.replaceable.some(({ block }) => block === one.block),
  );
  const appointments = [
    ...agenda.tasks.map((task) => ({ task, span: appointmentOf(task) })),
    ...agenda.coming
      .filter(({ due }) => due.day === day)
      .map(({ task, due: { instant } }) => ({
        task,
        span: instant === null || hasDeadline(task) ? null : spanFrom(instant, expectedMinutes(task)),
      })),
  ];
  const isInItsBlock = (id: string, span: Span) =>
    blocks.some(({ block, start, end }) => block.taskId === id && start <= span.start && span.end <= end);
  const fixed = ({ id, title }: { id: string; title: string }, { start, end }: Span): TimetableRow => ({
    kind: 'fixed',
    key: `${id} at ${start}`,
    title,
    start: Math.max(start, instantAt(day)),
    end: Math.min(end, closes),
    isAllDay: start <= instantAt(day) && end >= closes,
  });
  const work = plan.items.flatMap((item) =>
    item.spans.map((span, index): TimetableRow => ({
      kind: 'work',
      key: `${item.task.id} ${index}`,
      item,
      part: index + 1,
      ...span,
    })),
  );
  const { lunch } = plan;
  return [
    ...blocks.map((one) => fixed(one.block, one)),
    ...appointments.flatMap(({ task, span }) =>
      span && isAhead(span) && !isInItsBlock(task.id, span) ? fixed(task, span) : [],
    ),
    ...(lunch && work.some(({ end }) => end > lunch.start)
      ? [fixed({ id: 'lunch', title: 'Lunch' }, lunch)]
      : []),
    ...plan.reserved
      .filter(({ task }) => hasDeadline(task))
      .map((one) => fixed({ id: one.task.id, title: `Kept for the next “${one.task.title}”` }, one)),
    ...work,
  ].sort((a, b) => a.start - b.start);
}

/** Whether none of the day's planning hours is still to come. */
export const areHoursOver = (hours: PlanningHours, { day, now }: PlanRequest) =>
  nextOnGrid(now) >= instantAt(day, hoursOn(hours, day).until);
