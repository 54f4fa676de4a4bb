import { createAction } from '@reduxjs/toolkit';
import type { SagaIterator } from 'redux-saga';
import { call, delay, fork, put, race, select, take, takeLatest } from 'redux-saga/effects';
import type { OpenScreen } from '@/services/openScreens';
import { captureCarriedOver } from '../slices/capture';
import { appForegrounded } from '../slices/clock';
import { dataSettled } from '../slices/data';
import { screensCarriedOver } from '../slices/resume';
import { taskFiltersSet } from '../slices/taskFilters';
import type { Context, RootState } from '../state';
import { forEachEvent } from './effects';

/** Time for a form whose write has landed to close, or it would reopen and be saved twice. */
const SETTLE_MS = 100;
const RETRY_MS = 500;
/** A copy of the app that still runs this long after asking for a restart is not getting one. */
const RESTART_MS = 10_000;

type Stashed = Pick<RootState, 'capture' | 'taskFilters'> & { screens: OpenScreen[] };

const succeeds = (work: () => Promise<unknown>) =>
  work().then(
    () => true,
    () => false,
  );

function openWork({ data, capture, taskFilters }: RootState, { openScreens }: Context) {
  const { screens, hasUnsavedChanges, isComplete } = openScreens();
  const stashed: Stashed = { screens, capture, taskFilters };
  const isTyped = hasUnsavedChanges || capture.entry.text.trim() !== '';
  return { data, text: JSON.stringify(stashed), isTyped, isComplete };
}

type OpenWork = ReturnType<typeof openWork>;

/** Gives whether a restart at this very moment would lose nothing. */
function* prepareRestart(context: Context): SagaIterator<boolean> {
  const { saver, stash } = context;
  const { data }: RootState = yield select();
  yield call(saver.idle);
  yield delay(SETTLE_MS);
  const before: OpenWork = yield select(openWork, context);
  if (!before.isComplete) return false;
  const isStashed: boolean = yield call(succeeds, () => stash.write(before.text));
  // The user may have typed or saved while the writes ran.
  const after: OpenWork = yield select(openWork, context);
  const isCurrent = after.isComplete && after.data === data && after.text === before.text;
  if (isStashed && !isCurrent) yield call(succeeds, stash.erase);
  return isCurrent && (isStashed || !after.isTyped);
}

/** Hermes's Date keeps the zone that it started in, so a new zone takes a restart. */
export function* watchZone(context: Context): SagaIterator {
  const { timeZone, zoneAtLaunch, restartApp, stash } = context;
  while (true) {
    if (timeZone() === zoneAtLaunch) yield take(appForegrounded);
    else if (yield call(prepareRestart, context)) {
      restartApp();
      yield delay(RESTART_MS);
      yield call(succeeds, stash.erase);
      yield take(appForegrounded);
    } else yield delay(RETRY_MS);
  }
}

const appLeft = createAction('app/left');

/** The system may close the app while it is away. What is typed is put by at once, since timers may not run there. */
export function* watchLeaving(context: Context): SagaIterator {
  const { onBackground, stash } = context;
  function* keepCurrent(): SagaIterator {
    while (true) {
      const { isTyped, text }: OpenWork = yield select(openWork, context);
      yield fork(succeeds, isTyped ? () => stash.write(text) : stash.erase);
      // A form whose save lands meanwhile must not come back.
      yield take(dataSettled);
      yield delay(SETTLE_MS);
    }
  }
  function* putBy(): SagaIterator {
    const { isTyped }: OpenWork = yield select(openWork, context);
    if (!isTyped) return;
    yield race([call(keepCurrent), take(appForegrounded)]);
    yield call(succeeds, stash.erase);
  }
  function* announce(): SagaIterator {
    yield put(appLeft());
  }
  // iOS reports one leaving twice, as inactive and as background, and the second must not wait for the return.
  yield takeLatest(appLeft, putBy);
  yield call(forEachEvent, (listener: (event: object) => void) => onBackground(() => listener({})), announce);
}

function readStashed(text: string): Stashed | null {
  try {
    const stashed: Stashed = JSON.parse(text);
    const isWhole = Array.isArray(stashed.screens) && typeof stashed.capture.entry.text === 'string';
    return isWhole ? stashed : null;
  } catch {
    return null;
  }
}

/** Brings back what was open before a restart. It runs after the load, so the first screen never waits for it. */
export function* resumeWork({ stash }: Context): SagaIterator {
  const text: string | null = yield call(stash.read);
  if (text === null) return;
  const stashed = readStashed(text);
  // A store that has been started over takes nothing from the one before.
  const { data }: RootState = yield select();
  if (stashed && data.device.welcomeSeen) {
    yield put(captureCarriedOver(stashed.capture));
    yield put(taskFiltersSet(stashed.taskFilters));
    yield put(screensCarriedOver(stashed.screens));
  }
  while (!(yield call(succeeds, stash.erase))) yield take(dataSettled);
}
