import { groupedBy } from '../groupedBy';
import type { FocusSession, Task, TimeBlock } from '../records';
import { rememberingFor } from '../remembering';

// Finds the timer's rounds that count for a task: its own, and those on its blocks that name no task.

export const blocksByTask = rememberingFor((blocks: readonly TimeBlock[]) =>
  groupedBy(blocks, ({ taskId }) => taskId),
);

/** Only for the tasks and blocks that were asked about, since nearly all rounds are of tasks that are long done. */
const knownRounds = rememberingFor(
  (_sessions: readonly FocusSession[]) => new Map<string | null, FocusSession[]>(),
);

function roundsByOwner(sessions: readonly FocusSession[], owners: readonly { id: string }[]) {
  const known = knownRounds(sessions);
  const unknown = owners.filter(({ id }) => !known.has(id));
  if (unknown.length === 0) return known;
  const found = new Map<string | null, FocusSession[]>(unknown.map(({ id }) => [id, []]));
  sessions.forEach((session) => found.get(session.taskId ?? session.blockId)?.push(session));
  found.forEach((rounds, id) => known.set(id, rounds));
  return known;
}

/** One pass for these tasks spares one for each. */
export function lookUpRounds(sessions: readonly FocusSession[], blocks: readonly TimeBlock[], tasks: Task[]) {
  const byTask = blocksByTask(blocks);
  const estimated = tasks.filter(({ estimateMin }) => estimateMin);
  roundsByOwner(sessions, [...estimated, ...estimated.flatMap(({ id }) => byTask.get(id) ?? [])]);
}

/** With no estimate, there is nothing to count them against. */
export function roundsOf(sessions: readonly FocusSession[], task: Task, own: readonly TimeBlock[] = []) {
  if (!task.estimateMin) return [];
  const owners = [task, ...own];
  const known = roundsByOwner(sessions, owners);
  return owners.flatMap(({ id }) => known.get(id) ?? []);
}
