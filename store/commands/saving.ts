import type { Data, Moment } from '@/domain/records';
import type { Changes } from '@/domain/records/changes';
import type { Problem } from '@/domain/validation';
import { undoing } from '@/domain/write/undo';
import type { Write } from '../persistence/saver';
import type { EventName } from '../slices/data';
import {
  type UndoStep,
  noticeClosed,
  noticesCleared,
  saveFailed,
  saveWorked,
  undoOffered,
  undoWithdrawn,
} from '../slices/notices';
import type { AppThunk } from '../state';

// The ways to write. Only the commands in store/ use them.

/**
 * Changes, or a rule that works them out. After a failed write or another tab's write the rule runs again on
 * the data as it then is, with the same time and ids.
 */
export type Edit = Changes | ((data: Data, moment: Moment) => Changes);
/** A command. It resolves with null once saved, or with why it was not. */
export type Saving = AppThunk<Promise<Problem>>;

const startWrite =
  (name: EventName, edit: Edit): AppThunk<Write> =>
  (_dispatch, _getState, services) => {
    const now = services.now();
    const ids: string[] = [];
    return services.saver.save(
      name,
      (data) => {
        let used = 0;
        const newId = () => (ids[used++] ??= services.newId());
        return typeof edit === 'function' ? edit(data, { now, newId }) : edit;
      },
      now,
    );
  };

/** Tells nobody of a failure. */
export const saveQuietly =
  (name: EventName, edit: Edit): Saving =>
  (dispatch) =>
    dispatch(startWrite(name, edit)).landed;

/** For forms and dialogs, which show a failure themselves. Earlier undo steps may no longer fit, so they go. */
export const saveForm =
  (name: EventName, edit: Edit): Saving =>
  (dispatch) => {
    dispatch(noticesCleared());
    return dispatch(saveQuietly(name, edit));
  };

/** For a tap: it shows at once, and is taken back with a message if the write fails. */
export const saveTap =
  (name: EventName, edit: Edit): Saving =>
  async (dispatch) => {
    const problem = await dispatch(saveQuietly(name, edit));
    dispatch(problem ? saveFailed(problem) : saveWorked());
    return problem;
  };

interface UndoOptions extends Omit<UndoStep, 'id' | 'revert'> {
  /** Holds the bar back until the write has landed, where the bar is the only sign of success. */
  waitsForWrite?: boolean;
}

export const saveUndoable =
  (name: EventName, edit: Edit, { waitsForWrite = false, ...about }: UndoOptions): Saving =>
  async (dispatch, _getState, { newId }) => {
    const write = dispatch(startWrite(name, edit));
    const step = { id: newId(), ...about, revert: (data: Data) => undoing(data, write) };
    if (!waitsForWrite && !write.problem) dispatch(undoOffered(step));
    const problem = await write.landed;
    if (problem) {
      dispatch(undoWithdrawn(step.id));
      dispatch(saveFailed(problem));
    } else if (waitsForWrite) dispatch(undoOffered(step));
    return problem;
  };

/** For a form or a question whose change can be undone. It shows a failure itself. */
export const saveAnswer =
  (name: EventName, edit: Edit, about: Omit<UndoOptions, 'waitsForWrite'>): Saving =>
  async (dispatch) => {
    const problem = await dispatch(saveUndoable(name, edit, { ...about, waitsForWrite: true }));
    if (problem) dispatch(noticeClosed());
    return problem;
  };
