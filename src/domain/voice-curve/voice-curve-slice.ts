import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { RootState } from '@/store/store';

/** The curves themselves are in their files. */
type State = {
  /** How far along each curve is that is being made, from 0 to 1. */
  progress: Record<string, number | undefined>;
  /** The projects whose last need for a curve was cancelled or failed. */
  isDeclined: Record<string, boolean | undefined>;
};

declare module '@/store/store' {
  interface RootState {
    voiceCurve: State;
  }
}

export const voiceCurveSlice = createSlice({
  name: 'voiceCurve',
  initialState: { progress: {}, isDeclined: {} } as State,
  reducers: {
    makingProgressed(state, { payload }: PayloadAction<{ id: string; progress: number }>) {
      state.progress[payload.id] = payload.progress;
    },
    needEnded(state, { payload }: PayloadAction<{ id: string; isDeclined: boolean }>) {
      delete state.progress[payload.id];
      state.isDeclined[payload.id] = payload.isDeclined;
    },
  },
});

export const { makingProgressed, needEnded } = voiceCurveSlice.actions;

export const selectCurveProgress = (state: RootState, id: string): number | undefined =>
  state.voiceCurve.progress[id];
