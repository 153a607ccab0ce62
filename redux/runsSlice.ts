import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { RunView } from '@/measurements/run/view';

export const runsSlice = createSlice({
  name: 'runs',
  initialState: {} as Record<string, RunView>,
  reducers: {
    runChanged(state, { payload }: PayloadAction<RunView>) {
      state[payload.measurement.id] = payload;
    },
    runEnded(state, { payload }: PayloadAction<string>) {
      delete state[payload];
    },
  },
});

export const { runChanged, runEnded } = runsSlice.actions;
