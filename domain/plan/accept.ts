import { dayOf } from '../days';
import type { Data, Task, TimeBlock } from '../records';
import type { Changes } from '../records/changes';
import type { Span } from '../slots';
import { toStamp } from '../stamps';
import { rankTasks } from '../tasks/order';
import { agendaOf } from './agenda';
import { type Plan, type PlanRequest, planDay } from './planDay';

/** The blocks that a plan stands for. */
export const sittingsOf = ({ items }: Plan): (Span & { task: Task })[] =>
  items.flatMap(({ task, spans }) => (task.estimateMin ? spans.map((span) => ({ ...span, task })) : []));

const keyOf = (taskId: string | null, { start, end }: Span) => `${taskId} ${start} ${end}`;

/** Whether the day already has just these blocks, in an order that the user has not changed. */
export function isSaved(plan: Plan, { order }: PlanRequest): boolean {
  const sittings = sittingsOf(plan);
  if (order || sittings.length === 0) return false;
  const saved = new Set(plan.replaceable.map((one) => keyOf(one.block.taskId, one)));
  return (
    sittings.length === plan.replaceable.length && sittings.every((one) => saved.has(keyOf(one.task.id, one)))
  );
}

/** A block that the plan has again stays as it is, so accepting twice changes nothing. */
export function planChanges(data: Data, request: PlanRequest, newId: () => string): Changes {
  const plan = planDay(agendaOf(data, dayOf(request.now)), request);
  const outdated = new Map(plan.replaceable.map((one) => [one.block.id, keyOf(one.block.taskId, one)]));
  const put = sittingsOf(plan).flatMap(({ task, start, end }): TimeBlock | [] => {
    const [same] = [...outdated].find(([, key]) => key === keyOf(task.id, { start, end })) ?? [];
    if (same !== undefined && outdated.delete(same)) return [];
    return {
      ...{
        id: newId(),
        title: task.title,
        kind: 'focus',
        start: toStamp(start),
        end: toStamp(end),
        taskId: task.id,
      },
      ...{ recurrence: null, exceptions: [], reminderOffsetMin: null, byPlanner: true },
    };
  });
  return {
    blocks: { put, remove: [...outdated.keys()] },
    ...(request.order?.length &&
      rankTasks(
        data.tasks,
        plan.items.map(({ task }) => task),
        request.day,
      )),
  };
}
