import { type UnknownAction, createAction } from '@reduxjs/toolkit';
import { type Data, EMPTY_DATA } from '@/domain/records';

/** What happened, as `feature/pastTense`. It becomes the type of the action that shows the change. */
export type EventName = `${string}/${string}`;

/** Only the saver dispatches this; everything else dispatches a command. */
export const dataShown = (type: EventName, data: Data) => ({ type, data });
/** A write has landed or been taken back, here or in another tab. */
export const dataSettled = createAction('data/settled');

// Not a slice, because Immer would walk and freeze every record.
export const dataReducer = (data: Data = EMPTY_DATA, action: UnknownAction & { data?: Data }) =>
  action.data ?? data;
