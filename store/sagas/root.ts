import type { SagaIterator } from 'redux-saga';
import { all, call, delay, take } from 'redux-saga/effects';
import { MINUTE_MS } from '@/domain/days';
import { loadSucceeded } from '../slices/loading';
import type { Context } from '../state';
import { watchAlerts } from './alerts';
import { watchBin } from './bin';
import { watchCalendars } from './calendars';
import { watchClock, watchForeground } from './clock';
import { watchPermissionRequests } from './permission';
import { watchResponses } from './responses';
import { resumeWork, watchLeaving, watchZone } from './restart';
import { watchTimer } from './timer';

const FIRST_PAUSE_MS = 1000;

/** Starts a watcher again after an error, with a pause that doubles up to a minute while it keeps failing. */
function* keepRunning(watcher: (context: Context) => SagaIterator, context: Context): SagaIterator {
  let pause = 0;
  while (true) {
    const startedAt = context.now();
    try {
      return yield call(watcher, context);
    } catch (error) {
      console.error(`${watcher.name} failed, and will start again`, error);
    }
    const ranWell = context.now() - startedAt > MINUTE_MS;
    pause = ranWell || pause === 0 ? FIRST_PAUSE_MS : Math.min(2 * pause, MINUTE_MS);
    yield delay(pause);
  }
}

export function* rootSaga(context: Context): SagaIterator {
  // Against a store that has not loaded, the reconciler would cancel every alert.
  yield take(loadSucceeded);
  const watchers = [
    watchClock,
    watchForeground,
    watchZone,
    resumeWork,
    watchLeaving,
    watchTimer,
    watchPermissionRequests,
    watchBin,
    watchCalendars,
    watchAlerts,
    watchResponses,
  ];
  yield all(watchers.map((watcher) => call(keepRunning, watcher, context)));
}
