import { dayOf } from '../days';
import type { Task } from '../records';
import { type Applied, type Changes, joinChanges } from '../records/changes';
import { occurrenceInHand } from '../schedule/series';
import { type Stamp, instantOf } from '../stamps';
import type { Turn } from './turns';

// Today's occurrence shares the id of a missed one. When that is dealt with, it takes its plan and work along.

/** By the missed occurrence's id, today's, which has just been stored. */
export function caughtUpIn({ written }: Applied, turns: Map<string | null, Turn>, now: number) {
  const today = dayOf(now);
  const heirs = (written.tasks ?? []).filter(({ id, followsId, repeat }) => {
    const { before, heirId } = (repeat?.start === today && turns.get(followsId)) || {};
    return before && heirId === id && occurrenceInHand(before, today) !== before;
  });
  return new Map(heirs.map((heir) => [heir.followsId, heir]));
}

export const isSinceToday = (stamp: Stamp, now: number) => dayOf(instantOf(stamp)) >= dayOf(now);

export function handOverWork({ data }: Applied, { before, after }: Turn, heir: Task, now: number): Changes {
  const { workLog, shares } = before ?? {};
  const todays = workLog?.filter(({ day }) => day >= dayOf(now)) ?? [];
  const patch = data.focusSessions
    .filter(({ taskId, start }) => taskId === heir.followsId && isSinceToday(start, now))
    .map(({ id }) => ({ id, taskId: heir.id }));
  return joinChanges(
    shares ? { tasks: { patch: [{ id: heir.id, shares }] } } : {},
    todays.length > 0 ? { tasks: { patch: [{ id: heir.id, workLog: todays }] } } : {},
    after && todays.length > 0
      ? { tasks: { patch: [{ id: after.id, workLog: workLog?.filter((work) => !todays.includes(work)) }] } }
      : {},
    patch.length > 0 ? { focusSessions: { patch } } : {},
    data.settings.timerRun?.taskId === heir.followsId ? { timerRun: { taskId: heir.id } } : {},
  );
}
