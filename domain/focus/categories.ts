import type { Changes } from '../records/changes';
import type { FocusSession, UserData } from '../records';

/** One pass over `records`, keeping only those with one of the ids. */
function lookUp<T extends { id: string }>(records: readonly T[], ids: (string | null)[]) {
  const wanted = new Set(ids.filter(Boolean));
  const found = wanted.size === 0 ? [] : records.filter(({ id }) => wanted.has(id));
  return new Map<string | null, T>(found.map((record) => [record.id, record]));
}

/** Gives each session the category that it counts for: its task's, its block's task's, or else the one it kept. */
export function withCategories(
  data: Pick<UserData, 'blocks' | 'tasks' | 'deletedTasks'>,
  sessions: readonly FocusSession[],
): FocusSession[] {
  const blocks = lookUp(
    data.blocks,
    sessions.map(({ blockId }) => blockId),
  );
  const taskIdOf = ({ taskId, blockId }: FocusSession) => taskId ?? blocks.get(blockId)?.taskId ?? null;
  const taskIds = sessions.map(taskIdOf);
  const [tasks, deleted] = [lookUp(data.tasks, taskIds), lookUp(data.deletedTasks, taskIds)];
  return sessions.map((session) => {
    const task = tasks.get(taskIdOf(session)) ?? deleted.get(taskIdOf(session));
    return task ? { ...session, categoryId: task.categoryId } : session;
  });
}

/** Leaves the categories of tasks that go for good with their sessions. */
export function keepFocusCategories(data: UserData, taskIds: readonly string[]): Changes {
  const going = new Set<string | null>(taskIds);
  const blockIds = new Set<string | null>(
    data.blocks.flatMap(({ id, taskId }) => (going.has(taskId) ? id : [])),
  );
  const sessions = data.focusSessions.filter(({ taskId, blockId }) =>
    taskId ? going.has(taskId) : blockIds.has(blockId),
  );
  const patch = withCategories(data, sessions).map(({ id, categoryId, taskId, blockId }) => ({
    id,
    categoryId,
    // Otherwise the minutes would pass to the task of the session's block.
    blockId: taskId && !blockIds.has(blockId) ? null : blockId,
  }));
  return { focusSessions: { patch } };
}
