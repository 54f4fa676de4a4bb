import type { Alert } from '@/domain/alerts/types';
import { type DeviceAlerts, alertWork } from '@/domain/alerts/work';
import type { ScheduledAlert, UserData } from '@/domain/records';
import type { Changes } from '@/domain/records/changes';
import { instantOf, toStamp } from '@/domain/stamps';
import type { AlertScheduler } from '@/services/alerts/types';

interface ReconcileRequest {
  data: UserData;
  plan: Alert[];
  now: number;
  found: DeviceAlerts;
  /** Schedules even the alerts that the device says it holds. */
  rearms: boolean;
}

export async function inspect(device: AlertScheduler) {
  const [permission, pending, delivered] = await Promise.all([
    device.permission(),
    device.pending(),
    device.delivered(),
  ]);
  return { permission, found: { pending, delivered } };
}

/** Makes the device hold `plan`. One alert's failure does not stop the others. */
export async function reconcile(
  device: AlertScheduler,
  { data, plan, now, found, rearms }: ReconcileRequest,
) {
  const work = alertWork(data, plan, found, now);
  const toSchedule = rearms ? plan : work.schedule;

  // Cancelling comes first, to stay under the system's limit.
  const removals = await Promise.allSettled([
    ...work.cancel.map(({ id }) => device.cancel(id)),
    ...work.dismiss.map(({ id }) => device.dismiss(id)),
  ]);
  const additions = await Promise.allSettled(
    toSchedule.map(({ ownerType, ownerId, fireAt, title, occurrence, body }) =>
      device.schedule(ownerType, ownerId, fireAt, title, { occurrence, body }),
    ),
  );

  const refused = toSchedule.filter((_alert, index) => additions[index]?.status === 'rejected');
  // An alert that could not be replaced must not ring with its old time.
  await Promise.allSettled(refused.map(({ id }) => device.cancel(id)));
  return {
    held: plan.filter((alert) => !refused.includes(alert)),
    hasFailed: refused.length > 0 || removals.some(({ status }) => status === 'rejected'),
  };
}

/** Brings the stored record of scheduled alerts up to date. Null if it already is. */
export function recordAlerts(recorded: readonly ScheduledAlert[], held: readonly Alert[]): Changes | null {
  const isSame = (record: ScheduledAlert, alert: Alert) =>
    record.id === alert.id && instantOf(record.fireAt) === alert.fireAt;
  const remove = recorded.filter((record) => !held.some(({ id }) => id === record.id)).map(({ id }) => id);
  const put = held
    .filter((alert) => !recorded.some((record) => isSame(record, alert)))
    .map(({ id, ownerType, ownerId, fireAt }) => ({
      id,
      ownerType,
      ownerId,
      fireAt: toStamp(fireAt),
      osNotificationId: id,
    }));
  return put.length + remove.length === 0 ? null : { scheduledAlerts: { put, remove } };
}
