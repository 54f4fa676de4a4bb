import { type Task, type TimeBlock, type UserData, latestOf } from '../records';
import { hasGoneOnFrom } from '../schedule/series';
import { type Occurrence, singleOccurrence } from './recurrence';

export type ReleaseTest = (occurrence: Pick<Occurrence, 'block' | 'day'>) => boolean;

/** Whether the user has said that this sitting was done, or was not. */
export const isAnswered = ({ workLog }: Task, { block, day }: Pick<Occurrence, 'block' | 'day'>) =>
  workLog?.some((work) => work.blockId === block.id && work.day === day) === true;

/**
 * A released block does not ring, and its time is free. That is a single block whose task is done or deleted, a
 * repeating one on a day that its task's series has dealt with, and a sitting that has been ticked.
 */
export function releaseTest(
  { tasks, deletedTasks }: Pick<UserData, 'tasks' | 'deletedTasks'>,
  blocks: readonly TimeBlock[],
): ReleaseTest {
  const linked = blocks.flatMap(({ taskId }) => (taskId ? { id: taskId } : []));
  if (linked.length === 0) return () => false;
  const live = new Map(latestOf(tasks, linked).map((task) => [task.id as string | null, task]));
  const deleted = new Set<string | null>(latestOf(deletedTasks, linked).map(({ id }) => id));
  return (occurrence) => {
    const [{ taskId, recurrence }, { day }] = [occurrence.block, occurrence];
    const task = live.get(taskId);
    if (task && isAnswered(task, occurrence)) return true;
    if (recurrence) return task !== undefined && hasGoneOnFrom(task, day);
    return task?.status === 'done' || deleted.has(taskId);
  };
}

/** For a block as a whole. A repeating one always has days to come. */
export function wholeReleaseTest(
  data: Pick<UserData, 'tasks' | 'deletedTasks'>,
  blocks: readonly TimeBlock[],
) {
  const isReleased = releaseTest(data, blocks);
  return (block: TimeBlock) =>
    block.taskId !== null && !block.recurrence && isReleased(singleOccurrence(block));
}
