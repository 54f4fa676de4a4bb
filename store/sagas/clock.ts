import type { SagaIterator } from 'redux-saga';
import { call, delay, put, race, take } from 'redux-saga/effects';
import { MINUTE_MS } from '@/domain/days';
import { appForegrounded, clockTicked } from '../slices/clock';
import type { Context } from '../state';
import { forEachEvent } from './effects';

export function* watchClock({ now }: Context): SagaIterator {
  while (true) {
    yield put(clockTicked(now()));
    yield race([delay(MINUTE_MS - (now() % MINUTE_MS)), take(appForegrounded)]);
  }
}

export function* watchForeground({ onForeground }: Context): SagaIterator {
  yield call(
    forEachEvent,
    (listener: (event: object) => void) => onForeground(() => listener({})),
    function* (): SagaIterator {
      yield put(appForegrounded());
    },
  );
}
