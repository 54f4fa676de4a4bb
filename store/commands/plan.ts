import { dayOf } from '@/domain/days';
import { countOf } from '@/domain/format';
import { isSaved, planChanges, sittingsOf } from '@/domain/plan/accept';
import type { Plan, PlanRequest } from '@/domain/plan/planDay';
import { type Waiting, waitingChanges } from '@/domain/plan/waiting';
import { withAllEvents } from '../selectors/events';
import { selectAgenda } from '../selectors/plan';
import { describeWaiting } from '../wording/plan';
import { placeOf } from '../wording/tasks';
import { type Saving, saveUndoable } from './saving';

/** `shown` is what `request` gave. If the data has changed since, the plan is worked out again to fit it. */
export const acceptPlan =
  (request: PlanRequest, shown: Plan): Saving =>
  (dispatch, getState, { format }) =>
    // An Undo that undid nothing would take the place of the first one.
    isSaved(shown, request)
      ? Promise.resolve(null)
      : dispatch(
          saveUndoable(
            'plan/accepted',
            (data, moment) => {
              const state = getState();
              const isAsShown = data === state.data && state.clock.today === dayOf(request.now);
              return planChanges(
                withAllEvents(data, state),
                request,
                moment,
                isAsShown ? selectAgenda(state) : undefined,
              );
            },
            {
              label: `Planned ${placeOf(request.day, request.now, format).toLowerCase()}: ${countOf(sittingsOf(shown).length, 'block')}`,
              waitsForWrite: true,
            },
          ),
        );

export const moveWhatCanWait =
  (waiting: Waiting): Saving =>
  (dispatch, _getState, { now, format }) =>
    dispatch(
      saveUndoable('tasks/moved', (data, moment) => waitingChanges(data, waiting, moment), {
        label: describeWaiting(waiting, now(), format).done,
      }),
    );
