import { type PayloadAction, createSlice } from '@reduxjs/toolkit';
import type { LoadFault } from '../persistence/loadError';

export type LoadStatus = 'loading' | 'ready' | LoadFault;

export const loadingSlice = createSlice({
  name: 'loading',
  initialState: 'loading' as LoadStatus,
  reducers: {
    loadStarted: (): LoadStatus => 'loading',
    loadSucceeded: (): LoadStatus => 'ready',
    loadFailed: (_status, { payload }: PayloadAction<LoadFault>) => payload,
  },
});

export const { loadStarted, loadSucceeded, loadFailed } = loadingSlice.actions;
