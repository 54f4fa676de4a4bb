import type { SagaIterator } from 'redux-saga';
import { take } from 'redux-saga/effects';
import { purgeExpired } from '../commands/bin';
import { clockTicked } from '../slices/clock';
import { run } from './effects';

export function* watchBin(): SagaIterator {
  while (true) {
    yield run(purgeExpired());
    yield take(clockTicked);
  }
}
