import { dayOf } from '../days';
import type { Data, Moment, Share, Task, TimeBlock } from '../records';
import { type Changes, joinChanges } from '../records/changes';
import type { Span } from '../spans';
import { toStamp } from '../stamps';
import { rankTasks } from '../tasks/order';
import { agendaOf } from './agenda';
import { passSittings, withShare } from './logging';
import { type Plan, type PlanItem, type PlanRequest, planDay } from './planDay';

/** The blocks that a plan stands for. */
export const sittingsOf = ({ items }: Plan): (Span & { task: Task })[] =>
  items.flatMap(({ task, spans }) => spans.map((span) => ({ ...span, task })));

const keyOf = ({ task, start, end }: Span & { task: Task }) => `${task.id} ${start} ${end}`;

/** Whether the day already has just these blocks, and the user has asked for nothing else. */
export function isSaved(plan: Plan, { order, leftOut, putBack }: PlanRequest): boolean {
  const sittings = sittingsOf(plan);
  if (order || leftOut?.length || putBack?.length || sittings.length === 0) return false;
  const saved = new Set(plan.replaceable.map(keyOf));
  return sittings.length === plan.replaceable.length && sittings.every((one) => saved.has(keyOf(one)));
}

/** What was accepted for today stays its share. Tomorrow's is paced again when it comes, unless the user chose it. */
function shareOf(
  { job, isLeftOut }: PlanItem,
  { spare }: Plan,
  { day, now, usesSpare }: PlanRequest,
): Share | null {
  if (isLeftOut) return { day, minutes: 0, isLimit: true };
  const isChosen = job.share || (usesSpare && spare?.task === job.task);
  const isAhead = job.kind === 'deadline' && job.due.day > day;
  const isPaced =
    job.task.estimateMin && (isAhead ? isChosen || day === dayOf(now) : isChosen && job.kind === 'missed');
  return isPaced || job.share?.isLimit
    ? { day, minutes: job.coveredMin + job.minutes, isLimit: job.share?.isLimit === true }
    : null;
}

/** A sitting that the plan has again stays as it is, so accepting twice changes nothing. */
export function planChanges(
  data: Data,
  request: PlanRequest,
  { now, newId }: Moment,
  agenda = agendaOf(data, dayOf(request.now)),
): Changes {
  const plan = planDay(agenda, request);
  if (isSaved(plan, request)) return {};
  const sittings = sittingsOf(plan);
  const outdated = new Map(plan.replaceable.map((one) => [one, keyOf(one)]));
  const put = sittings.map((sitting): TimeBlock => {
    const { task, start, end } = sitting;
    const [same] = [...outdated].find(([, key]) => key === keyOf(sitting)) ?? [];
    if (same) outdated.delete(same);
    return {
      ...{
        id: same?.block.id ?? newId(),
        title: task.title,
        kind: 'focus',
        start: toStamp(start),
        end: toStamp(end),
      },
      ...{ taskId: task.id, recurrence: null, exceptions: [], byPlanner: true, plannedAt: toStamp(now) },
      reminderOffsetMin: sittings.some((other) => other.end === start) ? null : 0,
    };
  });
  const listed = new Set(plan.items.map(({ task }) => task.id));
  const putBack = data.tasks.filter(({ id }) => request.putBack?.includes(id) && !listed.has(id));
  const patch = [
    ...plan.items.flatMap((item) => withShare(item.task, request.day, shareOf(item, plan, request), now)),
    ...putBack.flatMap((task) => withShare(task, request.day, null, now)),
  ];
  return joinChanges(
    { blocks: { put }, tasks: { patch } },
    passSittings([...outdated.keys()], now),
    request.order?.length
      ? rankTasks(
          data.tasks,
          plan.items.map(({ task }) => task),
          request.day,
        )
      : {},
  );
}
