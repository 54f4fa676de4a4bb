import { type Data, type TimerRun, findById } from '../records';

export type TimerLink = Pick<TimerRun, 'taskId' | 'blockId'>;
export const NO_LINK: TimerLink = { taskId: null, blockId: null };

/** The task that a round's minutes count for: its own, or else its block's. */
export const workedTaskId = ({ blocks }: Data, { taskId, blockId }: TimerLink) =>
  taskId ?? findById(blocks, blockId)?.taskId ?? null;

export const isForFinishedTask = (data: Data, link: TimerLink) =>
  findById(data.tasks, workedTaskId(data, link))?.status === 'done';

/** A task and another task's block cannot both hold, so the one that was just chosen does. */
export function relinked(data: Data, { taskId, blockId }: TimerLink, chosen: Partial<TimerLink>): TimerLink {
  const link = { taskId, blockId, ...chosen };
  const ofBlock = workedTaskId(data, { ...link, taskId: null });
  return ofBlock && link.taskId && ofBlock !== link.taskId ? { ...NO_LINK, ...chosen } : link;
}
