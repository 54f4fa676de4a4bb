import type { Occurrence } from '../blocks/recurrence';
import { MINUTE_MS } from '../days';
import type { FocusSession, Task } from '../records';
import { deadlineOf } from '../schedule/schedule';
import { SLOT_MINUTES } from '../slots';
import { instantOf } from '../stamps';

/** A task with no estimate counts as one slot. */
export const expectedMinutes = ({ estimateMin }: Task) => estimateMin || SLOT_MINUTES;

const minutesIn = (sessions: readonly FocusSession[]) =>
  sessions.reduce((sum, { minutes }) => sum + minutes, 0);

/**
 * The estimate less finished focus time and the blocks that have not ended. A block that is under way counts
 * whole, but not on top of the focus time in it, and a block after the deadline is no help.
 */
export function minutesToPlan(
  task: Task,
  sessions: readonly FocusSession[],
  blocks: readonly Occurrence[],
  now: number,
) {
  const deadline = blocks.length === 0 ? null : deadlineOf(task);
  const limit = deadline !== null && deadline > now ? deadline : Infinity;
  let left = expectedMinutes(task) - minutesIn(sessions);
  for (const { start, end } of blocks) {
    if (end <= now) continue;
    const focused = start < now ? minutesIn(sessions.filter((session) => instantOf(session.end) > start)) : 0;
    const counted = Math.min(focused, (now - start) / MINUTE_MS);
    left -= Math.max(0, (Math.min(end, limit) - start) / MINUTE_MS - Math.max(0, counted));
  }
  return Math.max(0, left);
}
