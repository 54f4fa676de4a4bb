import { type Changes, applyChanges, joinChanges } from '../records/changes';
import { dayOf } from '../days';
import { appointmentOf } from '../plan/freeTime';
import { startOfMinute } from '../slots';
import { deadlineOf } from '../plan/work';
import { type Data, type Task, type TimeBlock, type UserData, latestOf } from '../records';
import { instantOf } from '../stamps';
import { dueOf } from '../schedule/due';

/** A single block whose task is done or deleted is released: it does not ring, and its time is free. */
export function releaseTest(
  { tasks, deletedTasks }: Pick<UserData, 'tasks' | 'deletedTasks'>,
  blocks: readonly TimeBlock[],
): (block: TimeBlock) => boolean {
  const linked = blocks.flatMap(({ taskId, recurrence }) => (taskId && !recurrence ? { id: taskId } : []));
  if (linked.length === 0) return () => false;
  const over = [
    ...latestOf(tasks, linked).filter(({ status }) => status === 'done'),
    ...latestOf(deletedTasks, linked),
  ];
  const ids = new Set<string | null>(over.map(({ id }) => id));
  return ({ taskId, recurrence }) => recurrence === null && ids.has(taskId);
}

function isPointless(block: TimeBlock, before: Task, after: Task | undefined, now: number): boolean {
  if (after?.status !== 'open') return true;
  if (after.dueAt === before.dueAt && after.plannedOn === before.plannedOn) return false;
  const [start, deadline] = [instantOf(block.start), deadlineOf(after)];
  if (deadline === null) return appointmentOf(after) !== null || dayOf(start) !== dueOf(after)?.day;
  return dayOf(start) < (after.plannedOn ?? '') || (deadline > now && start >= deadline);
}

/** The planner's blocks that have not begun go when `changes` finish, delete or move their task, and follow its title. */
export function withPlanTidied(data: Data, changes: Changes, now: number): Changes {
  const { patch = [], remove = [] } = changes.tasks ?? {};
  const touched = new Set<string | null>([...patch.map(({ id }) => id), ...remove]);
  const ahead = data.blocks.filter(
    (block) => block.byPlanner && touched.has(block.taskId) && instantOf(block.start) >= startOfMinute(now),
  );
  if (ahead.length === 0) return changes;

  const before = latestOf(
    data.tasks,
    ahead.map(({ taskId }) => ({ id: taskId ?? '' })),
  );
  const after = new Map(
    applyChanges({ ...data, tasks: before }, { tasks: { patch, remove } }).data.tasks.map((task) => [
      task.id,
      task,
    ]),
  );
  const pointless = before.flatMap((task) =>
    ahead.filter((block) => block.taskId === task.id && isPointless(block, task, after.get(task.id), now)),
  );
  const renamed = ahead.flatMap((block) => {
    const title = after.get(block.taskId ?? '')?.title ?? block.title;
    return title === block.title || pointless.includes(block) ? [] : { id: block.id, title };
  });
  return joinChanges(changes, { blocks: { patch: renamed, remove: pointless.map(({ id }) => id) } });
}

/** Removing a deleted task for good clears its links, which must not make its blocks ring again. */
export function silenceBlocksOf({ blocks }: Data, taskIds: readonly string[]): Changes {
  const ringing = blocks.filter(
    ({ taskId, recurrence, reminderOffsetMin }) =>
      taskId && !recurrence && reminderOffsetMin !== null && taskIds.includes(taskId),
  );
  return { blocks: { patch: ringing.map(({ id }) => ({ id, reminderOffsetMin: null })) } };
}
