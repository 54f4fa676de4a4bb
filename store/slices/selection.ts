import { type PayloadAction, createSlice } from '@reduxjs/toolkit';

interface Selection {
  isActive: boolean;
  /** By row. A task stays selected while a search or a filter hides it. */
  ids: Record<string, true>;
}

const NO_SELECTION: Selection = { isActive: false, ids: {} };

export const selectionSlice = createSlice({
  name: 'selection',
  initialState: NO_SELECTION,
  reducers: {
    tasksSelected(selection, { payload }: PayloadAction<string[]>) {
      selection.isActive = true;
      for (const id of payload) selection.ids[keyOf(id)] = true;
    },
    tasksDeselected(selection, { payload }: PayloadAction<string[]>) {
      for (const id of payload) delete selection.ids[keyOf(id)];
    },
    selectionEnded: () => NO_SELECTION,
  },
  selectors: {
    selectIsSelecting: ({ isActive }) => isActive,
    selectSelection: (selection) => selection,
  },
});

/** A restored task may have any id, even "constructor". */
const keyOf = (id: string) => `#${id}`;

export const isSelected = ({ ids }: Selection, id: string) => keyOf(id) in ids;

export const { tasksSelected, tasksDeselected, selectionEnded } = selectionSlice.actions;
export const { selectIsSelecting, selectSelection } = selectionSlice.selectors;
