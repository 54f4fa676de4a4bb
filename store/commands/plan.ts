import { countOf } from '@/domain/format';
import { isSaved, planChanges, sittingsOf } from '@/domain/plan/accept';
import type { Plan, PlanRequest } from '@/domain/plan/planDay';
import type { Task } from '@/domain/records';
import { toStamp } from '@/domain/stamps';
import { placeOf } from '../wording/tasks';
import { type Saving, saveTap, saveUndoable } from './saving';

/** `shown` is what `request` gave. The plan is worked out again, so it fits the data that it is saved on. */
export const acceptPlan =
  (request: PlanRequest, shown: Plan): Saving =>
  (dispatch, _getState, { format }) =>
    // An Undo that undid nothing would take the place of the first one.
    isSaved(shown, request)
      ? Promise.resolve(null)
      : dispatch(
          saveUndoable('plan/accepted', (data, { newId }) => planChanges(data, request, newId), {
            label: `Planned ${placeOf(request.day, request.now, format).toLowerCase()}: ${countOf(sittingsOf(shown).length, 'block')}`,
            waitsForWrite: true,
          }),
        );

export const setEstimate = ({ id }: Task, estimateMin: number) =>
  saveTap('tasks/estimated', (_data, { now }) => ({
    tasks: { patch: [{ id, estimateMin, updatedAt: toStamp(now) }] },
  }));
