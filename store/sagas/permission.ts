import type { SagaIterator } from 'redux-saga';
import { call, put, takeLeading } from 'redux-saga/effects';
import type { Problem } from '@/domain/validation';
import { saveQuietly } from '../commands/saving';
import { alertRefreshWanted, alertsChecked, permissionWanted } from '../slices/alerts';
import type { Context } from '../state';
import { run } from './effects';

export function* watchPermissionRequests({ alerts }: Context): SagaIterator {
  yield takeLeading(permissionWanted, function* (): SagaIterator {
    try {
      yield put(alertsChecked({ permission: yield call(() => alerts.requestPermission()) }));
    } catch {
      yield put(alertsChecked({ hasFailed: true }));
    }
    // Once written, this settles the data, and the reconciler runs.
    const problem: Problem = yield run(
      saveQuietly('device/permissionAsked', { device: { permissionAsked: true } }),
    );
    if (problem) yield put(alertRefreshWanted());
  });
}
