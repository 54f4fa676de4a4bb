import { type PayloadAction, createSlice } from '@reduxjs/toolkit';
import type { TimerLink } from '@/domain/focus/links';

/** The link that waits for the user's word, because a round is under way on another task. */
export const focusRequestSlice = createSlice({
  name: 'focusRequest',
  initialState: { link: null as TimerLink | null },
  reducers: {
    focusRequested: (_request, { payload }: PayloadAction<TimerLink | null>) => ({ link: payload }),
  },
});

export const { focusRequested } = focusRequestSlice.actions;
