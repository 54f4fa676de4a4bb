import type { SagaIterator } from 'redux-saga';
import { call, delay, put, race, select, take } from 'redux-saga/effects';
import { MINUTE_MS } from '@/domain/days';
import { endInstantOf, hasLapsed } from '@/domain/focus/timer';
import type { TimerRun } from '@/domain/records';
import type { Problem } from '@/domain/validation';
import { endInterval, noteProgress, timerConsulted } from '../commands/timer';
import { clockTicked } from '../slices/clock';
import { dataSettled } from '../slices/data';
import type { Context, RootState } from '../state';
import { run } from './effects';

/** An interval that ended longer ago than this ended while the user was away. */
const JUST_NOW_MS = 5000;
/** A clock that loses less than this is only being kept right. */
const SET_BACK_MS = 2000;
const LOOK_EVERY_MS = 1000;

const selectRun = ({ data }: RootState) => data.settings.timerRun;

/**
 * Waits until the interval that ends at `end` is over or has changed. Uptime shows a clock that is set back while
 * the app is open, and the progress saved each minute shows one that was set back while it was closed.
 */
function* followInterval({ now, uptime }: Context, end: number): SagaIterator {
  let [leftMs, lookedAt, triedAt] = [Infinity, uptime(), -Infinity];
  while (true) {
    const timer: TimerRun | null = yield select(selectRun);
    if (timer === null || endInstantOf(timer) !== end || end <= now()) return;
    // A restored run may lack its `remainingMs`.
    const savedMs = timer.remainingMs || Infinity;
    leftMs = Math.min(Math.round(leftMs - (uptime() - lookedAt)), savedMs, end - now());
    lookedAt = uptime();

    const isSetBack = end - now() - leftMs > SET_BACK_MS;
    const isUnsaved =
      timer.phase === 'work' && savedMs - leftMs >= MINUTE_MS && lookedAt - triedAt >= MINUTE_MS;
    if (isSetBack) yield put(clockTicked(now()));
    if (isSetBack || isUnsaved) {
      triedAt = lookedAt;
      const problem: Problem = yield run(noteProgress(timer.endsAt, isSetBack ? leftMs : Infinity));
      if (problem && isSetBack) yield take([clockTicked, timerConsulted]);
    } else {
      yield race([
        delay(Math.min(end - now(), LOOK_EVERY_MS)),
        take([dataSettled, clockTicked, timerConsulted]),
      ]);
    }
  }
}

/** Saves the session and moves on when an interval ends, or has ended, and clears a timer that was left idle. */
export function* watchTimer(context: Context): SagaIterator {
  const { now, haptics } = context;
  while (true) {
    const timer: TimerRun | null = yield select(selectRun);
    const end = endInstantOf(timer);
    if (end === null && !hasLapsed(timer, now())) yield take([dataSettled, clockTicked]);
    else if (end !== null && end > now()) yield call(followInterval, context, end);
    else {
      if (end !== null && now() - end < JUST_NOW_MS) haptics.success();
      const problem: Problem = yield run(endInterval());
      if (problem) yield take(clockTicked);
    }
  }
}
