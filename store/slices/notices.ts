import { type PayloadAction, createSlice } from '@reduxjs/toolkit';
import type { Data } from '@/domain/records';
import type { Changes } from '@/domain/records/changes';
import type { Problem } from '@/domain/validation';

export interface UndoStep {
  id: string;
  /** Names the task and what happened to it. */
  label: string;
  /** What follows from it, such as a series' next day. */
  detail?: string;
  /** A side effect that the user may not expect. */
  note?: string;
  /** Tasks whose reminders this step left in the past. */
  passedTaskIds?: string[];
  /** A task of which this step did a part. The bar offers to finish it. */
  unfinishedId?: string;
  revert(data: Data): Changes;
  /** The goal of a task that was just completed. */
  goalId?: string | null;
}

interface Notices {
  /** Newest last. They go when the bar does. */
  undoSteps: UndoStep[];
  /** Why the last tap was not saved. */
  failure: Problem;
}

const NO_NOTICES: Notices = { undoSteps: [], failure: null };

export const noticesSlice = createSlice({
  name: 'notices',
  initialState: NO_NOTICES,
  reducers: {
    undoOffered: ({ undoSteps }, { payload }: PayloadAction<UndoStep>) => ({
      undoSteps: [...undoSteps, payload],
      failure: null,
    }),
    undoWithdrawn: ({ undoSteps }, { payload }: PayloadAction<string>) => ({
      undoSteps: undoSteps.filter(({ id }) => id !== payload),
      failure: null,
    }),
    saveFailed: (notices, { payload }: PayloadAction<string>) => ({ ...notices, failure: payload }),
    saveWorked: (notices) => (notices.failure ? { ...notices, failure: null } : notices),
    noticeClosed: (notices) => (notices.failure ? { ...notices, failure: null } : NO_NOTICES),
    noticesCleared: () => NO_NOTICES,
  },
});

export const { undoOffered, undoWithdrawn, saveFailed, saveWorked, noticeClosed, noticesCleared } =
  noticesSlice.actions;
