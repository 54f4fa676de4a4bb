import { type PayloadAction, createSlice } from '@reduxjs/toolkit';
import type { OpenScreen } from '@/services/openScreens';

/** The screens that were open before a restart, until the navigator has opened them again. */
export const resumeSlice = createSlice({
  name: 'resume',
  initialState: [] as OpenScreen[],
  reducers: {
    screensCarriedOver: (_screens, { payload }: PayloadAction<OpenScreen[]>) => payload,
    screensReopened: () => [],
  },
});

export const { screensCarriedOver, screensReopened } = resumeSlice.actions;
