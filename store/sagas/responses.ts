import type { SagaIterator } from 'redux-saga';
import { call } from 'redux-saga/effects';
import type { Alert } from '@/domain/alerts/types';
import { dayOf, isDay } from '@/domain/days';
import { type Task, findById } from '@/domain/records';
import { snoozeTask } from '@/domain/tasks/edits';
import type { AlertResponse } from '@/services/alerts/types';
import { alertOpeningSet } from '../slices/alerts';
import { saveQuietly, saveUndoable } from '../commands/saving';
import type { AppThunk, Context } from '../state';
import { nameOf } from '../wording/tasks';
import { completeTasks } from '../commands/tasks';
import { forEachEvent, run } from './effects';

const RESPONSES_REMEMBERED = 20;

/** A snooze stands for the day on which it rang. */
const seriesDayOf = ({ occurrence, fireAt }: Alert, { snoozedUntil }: Task) =>
  isDay(occurrence) ? occurrence : snoozedUntil ? dayOf(fireAt) : undefined;

/** The tap is noted in the same write as its effect, so it is neither lost nor acted on twice. */
const respond =
  ({ action, alert }: AlertResponse): AppThunk<Promise<unknown>> =>
  async (dispatch, getState, { now }) => {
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

    if (action === 'done') {
      return dispatch(completeTasks([task], { noted, through: seriesDayOf(alert, task) }));
    }
    return dispatch(
      saveUndoable(
        'tasks/snoozed',
        { ...snoozeTask(task.id, now()), ...noted },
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
