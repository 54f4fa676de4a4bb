import { SAVE_FAILED } from '@/constants/messages';
import { saveFailed, undoOffered, undoWithdrawn } from '../slices/notices';
import { type Saving, saveQuietly } from './saving';

export const undoLast = (): Saving => async (dispatch, getState) => {
  const step = getState().notices.undoSteps.at(-1);
  if (!step) return null;
  dispatch(undoWithdrawn(step.id));
  const problem = await dispatch(saveQuietly('data/undone', step.revert));
  // A failed write can be tried again; a step that the rules refuse cannot.
  if (problem === SAVE_FAILED) dispatch(undoOffered(step));
  if (problem) dispatch(saveFailed(problem));
  return problem;
};
