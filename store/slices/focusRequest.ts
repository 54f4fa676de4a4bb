import { type PayloadAction, createSlice } from '@reduxjs/toolkit';

/** The task that waits for the user's word, because a round is under way on another. */
export const focusRequestSlice = createSlice({
  name: 'focusRequest',
  initialState: { taskId: null as string | null },
  reducers: {
    focusRequested: (_request, { payload }: PayloadAction<string | null>) => ({ taskId: payload }),
  },
});

export const { focusRequested } = focusRequestSlice.actions;
