import { dayOf } from '../days';
import type { Data, UserData } from '../records';
import { instantOf } from '../stamps';
import { nextRing } from './rings';
import { alertStreams } from './sources';
import type { Alert } from './types';

export type AlertKey = Pick<Alert, 'id' | 'ownerType' | 'ownerId' | 'fireAt'>;

/** An alert whose time has come, if it is still true: its owner is there, open, and set for that time. */
function ifStillTrue(data: UserData, alert: AlertKey) {
  const owned = <T extends { id: string }>(records: T[]) => records.filter(({ id }) => id === alert.ownerId);
  const blocks = alert.ownerType === 'block' ? owned(data.blocks) : [];
  const taskId = blocks[0]?.taskId ?? alert.ownerId;
  const ownerOnly = {
    ...data,
    tasks: data.tasks.filter(({ id }) => id === taskId),
    blocks,
    habits: owned(data.habits),
    settings: { ...data.settings, timerRun: null },
  };
  const [stream = []] = alertStreams(ownerOnly, alert.fireAt - 1)[alert.ownerType];
  const next = nextRing(stream, alert.fireAt - 1);
  return next?.id === alert.id && next.fireAt === alert.fireAt ? next : undefined;
}

// The timer has moved on by the time that its alert arrives.
const stillApplies = (data: UserData, alert: Alert) =>
  alert.ownerType === 'timer' ? data.settings.timerRun !== null : ifStillTrue(data, alert) !== undefined;

export interface DeviceAlerts {
  pending: Alert[];
  delivered: Alert[];
}

/** What must be done to the device for it to hold `plan`. */
export function alertWork(data: UserData, plan: Alert[], device: DeviceAlerts, now: number) {
  const planned = new Set(plan.map(({ id }) => id));
  const isHeld = (alert: Alert) =>
    device.pending.some(
      (held) =>
        held.id === alert.id &&
        held.fireAt === alert.fireAt &&
        held.title === alert.title &&
        held.body === alert.body,
    );
  const isAboutToArrive = (alert: Alert) => alert.fireAt <= now && stillApplies(data, alert);
  return {
    cancel: device.pending.filter((alert) => !planned.has(alert.id) && !isAboutToArrive(alert)),
    dismiss: device.delivered.filter((alert) => !stillApplies(data, alert)),
    schedule: plan.filter((alert) => !isHeld(alert)),
  };
}

/** Alerts that fell due and are nowhere on the device. Each was swiped away, or never shown. Only a task's outlasts its day. */
export function vanishedAlerts(
  { scheduledAlerts }: Data,
  { pending, delivered }: DeviceAlerts,
  now: number,
): AlertKey[] {
  const known = new Set([...pending, ...delivered].map(({ id }) => id));
  return scheduledAlerts
    .map((record) => ({ ...record, fireAt: instantOf(record.fireAt) }))
    .filter(({ id, fireAt }) => fireAt <= now && !known.has(id))
    .filter(({ ownerType, fireAt }) => ownerType === 'task' || dayOf(fireAt) === dayOf(now));
}

/** Of those, the titles of the ones that nobody has acted on. */
export function titlesStillOwed(data: Data, vanished: readonly AlertKey[]): string[] {
  const untapped = vanished.filter(
    ({ id, fireAt }) => !data.device.handledResponses.some((key) => key.startsWith(`${id} ${fireAt}`)),
  );
  return [...new Set(untapped.flatMap((alert) => ifStillTrue(data, alert)?.title ?? []))];
}
