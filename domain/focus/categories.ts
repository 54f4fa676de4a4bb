import type { FocusSession, UserData } from '../records';
import type { Changes } from '../records/changes';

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

/**
 * Focus time outlives what it was linked to. Sessions keep the category of a task that goes for good, and they and
 * the timer keep the task of a block that goes, or that passes to another task.
 */
export function keepFocusLinks(
  data: UserData,
  taskIds: readonly string[],
  blockIds: readonly string[],
  passedOnIds: readonly string[],
): Changes {
  if (taskIds.length + blockIds.length + passedOnIds.length === 0) return {};
  const [goneTasks, goneBlocks] = [new Set<string | null>(taskIds), new Set([...blockIds, ...passedOnIds])];
  const taskOfBlock = new Map<string | null, string | null>();
  for (const { id, taskId } of data.blocks)
    if (taskId && (goneBlocks.has(id) || goneTasks.has(taskId))) taskOfBlock.set(id, taskId);
  const ownerOf = ({ taskId, blockId }: Pick<FocusSession, 'taskId' | 'blockId'>) =>
    taskId ?? taskOfBlock.get(blockId) ?? null;

  const sessions = data.focusSessions.filter((one) =>
    one.taskId ? goneTasks.has(one.taskId) : taskOfBlock.has(one.blockId),
  );
  const patch = withCategories(data, sessions).map((session) => {
    const { id, categoryId } = session;
    // With its block, it would pass to whichever task that block has now.
    return goneTasks.has(ownerOf(session))
      ? { id, categoryId, blockId: null }
      : { id, taskId: ownerOf(session) };
  });
  const run = data.settings.timerRun;
  const isPinned = run && !run.taskId && (run.startedAt !== null || !passedOnIds.includes(run.blockId ?? ''));
  return {
    ...(patch.length > 0 && { focusSessions: { patch } }),
    ...(isPinned && taskOfBlock.has(run.blockId) && { timerRun: { taskId: ownerOf(run) } }),
  };
}
