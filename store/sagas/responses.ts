import type { SagaIterator } from 'redux-saga';
import { call } from 'redux-saga/effects';
import { dayRungFor } from '@/domain/alerts/rings';
import { findById } from '@/domain/records';
import { changeTasks } from '@/domain/schedule/apply';
import { occurrenceFor } from '@/domain/schedule/series';
import { snoozed } from '@/domain/tasks/edits';
import type { AlertResponse } from '@/services/alerts/types';
import { saveQuietly, saveUndoable } from '../commands/saving';
import { completeTasks } from '../commands/tasks';
import { alertOpeningSet } from '../slices/alerts';
import type { AppThunk, Context } from '../state';
import { nameOf } from '../wording/tasks';
import { forEachEvent, run } from './effects';

const RESPONSES_REMEMBERED = 20;

/** The tap is noted in the same write as its effect, so it is neither lost nor acted on twice. */
const respond =
  ({ action, alert }: AlertResponse): AppThunk<Promise<unknown>> =>
  async (dispatch, getState) => {
    const { tasks, device } = getState().data;
    // The same for every report of one tap.
    const key = `${alert.id} ${alert.fireAt} ${action}`;
    if (device.handledResponses.includes(key)) return;
    const noted = {
      device: { handledResponses: [...device.handledResponses, key].slice(-RESPONSES_REMEMBERED) },
    };
    const task = findById(tasks, alert.ownerId);
    if (action === 'open') dispatch(alertOpeningSet(alert));
    if (action === 'open' || task?.status !== 'open') return dispatch(saveQuietly('alerts/opened', noted));

    const rung = [occurrenceFor(task, dayRungFor(task, alert))];
    if (action === 'done') {
      return dispatch(completeTasks(rung, noted));
    }
    return dispatch(
      saveUndoable(
        'tasks/snoozed',
        (data, moment) => ({ ...changeTasks(data.tasks, rung, snoozed, moment), ...noted }),
        { label: `Snoozed: ${nameOf([task])}` },
      ),
    );
  };

export function* watchResponses({ alerts }: Context): SagaIterator {
  yield call(
    forEachEvent<AlertResponse>,
    (listener) => alerts.onResponse(listener),
    function* (response): SagaIterator {
      yield run(respond(response));
    },
  );
}
