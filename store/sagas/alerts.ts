import type { UnknownAction } from '@reduxjs/toolkit';
import { type SagaIterator, buffers } from 'redux-saga';
import { actionChannel, call, put, select, take, takeEvery } from 'redux-saga/effects';
import { planAlerts } from '@/domain/alerts/plan';
import { vanishedAlerts } from '@/domain/alerts/work';
import { isSameValue } from '@/domain/records/changes';
import { saveQuietly } from '../commands/saving';
import { alertRefreshWanted, alertsChecked, permissionWanted } from '../slices/alerts';
import { appForegrounded, clockTicked } from '../slices/clock';
import { dataSettled } from '../slices/data';
import type { Context, RootState } from '../state';
import { run } from './effects';
import { inspect, reconcile, recordAlerts } from './reconcile';

/** Gives whether every planned alert is now armed. */
function* refreshAlerts(context: Context, rearms: boolean, mayAsk: boolean): SagaIterator<boolean> {
  // The clock is read after the device, or an alert that rang in between would look missing and ring twice.
  const { permission, found }: Awaited<ReturnType<typeof inspect>> = yield call(inspect, context.alerts);
  const { data, loading, alerts }: RootState = yield select();
  if (loading !== 'ready') return false;
  const now = context.now();
  if (alerts.permission === null && permission === 'granted' && context.alerts.losesAlertsWhileOff)
    yield put(alertsChecked({ vanished: vanishedAlerts(data, found, now) }));
  const wanted = planAlerts(data, now, context.format);
  if (mayAsk && permission === 'undetermined' && wanted.length > 0 && !data.device.permissionAsked) {
    yield put(permissionWanted());
  }

  const plan = permission === 'granted' ? wanted : [];
  const { held, hasFailed }: Awaited<ReturnType<typeof reconcile>> = yield call(reconcile, context.alerts, {
    data,
    plan,
    now,
    found,
    rearms,
  });
  const refusedIds = plan.filter((alert) => !held.includes(alert)).map(({ ownerId }) => ownerId);
  if (!isSameValue(refusedIds, alerts.refusedIds)) yield put(alertsChecked({ refusedIds }));
  yield put(alertsChecked({ permission, hasFailed, nextFireAt: wanted[0]?.fireAt ?? null }));
  const changes = recordAlerts(yield select((state: RootState) => state.data.scheduledAlerts), held);
  if (changes) yield run(saveQuietly('alerts/recorded', changes));
  return !hasFailed;
}

/** Tries again after a failure, and refills the window once an alert has rung. */
function* refreshIfDue({ payload: now }: ReturnType<typeof clockTicked>): SagaIterator {
  const { hasFailed, nextFireAt }: RootState['alerts'] = yield select((state: RootState) => state.alerts);
  if (hasFailed || (nextFireAt !== null && nextFireAt <= now)) yield put(alertRefreshWanted());
}

/** The one place that schedules and cancels alerts. Changes that come during a run lead to one more run. */
export function* watchAlerts(context: Context): SagaIterator {
  const causes = yield actionChannel([dataSettled, appForegrounded, alertRefreshWanted], buffers.sliding(1));
  yield takeEvery(clockTicked, refreshIfDue);
  // Android's pending list outlives its alarms, so after a launch everything is armed again.
  let isArmed = false;
  let cause: UnknownAction | undefined;
  while (true) {
    try {
      const isWhole: boolean = yield call(refreshAlerts, context, !isArmed, dataSettled.match(cause));
      isArmed ||= isWhole;
    } catch {
      yield put(alertsChecked({ hasFailed: true }));
    }
    cause = yield take(causes);
  }
}
