import { type PayloadAction, createSlice } from '@reduxjs/toolkit';
import { NO_FILTERS, type TaskFilters } from '@/domain/tasks/filters';

/** In the store because capture takes its defaults from them. */
export const taskFiltersSlice = createSlice({
  name: 'taskFilters',
  initialState: {
    ...NO_FILTERS,
    /** Counts the times that tasks were added. Each one ends the search. */
    additions: 0,
  },
  reducers: {
    taskFiltersSet: ({ additions }, { payload }: PayloadAction<TaskFilters>) => ({ ...payload, additions }),
  },
  extraReducers: (builder) =>
    builder.addCase('tasks/added', (state) => {
      state.additions += 1;
    }),
});

export const { taskFiltersSet } = taskFiltersSlice.actions;
