import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { RootState } from '@/store/store';

/** How far along each curve is that is being made, from 0 to 1. The curves themselves are in their files. */
type State = Record<string, number | undefined>;

declare module '@/store/store' {
  interface RootState {
    voiceCurve: State;
  }
}

export const voiceCurveSlice = createSlice({
  name: 'voiceCurve',
  initialState: {} as State,
  reducers: {
    makingProgressed(state, { payload }: PayloadAction<{ id: string; progress: number }>) {
      state[payload.id] = payload.progress;
    },
    makingEnded(state, { payload: id }: PayloadAction<string>) {
      delete state[id];
    },
  },
});

export const { makingProgressed, makingEnded } = voiceCurveSlice.actions;

export const selectCurveProgress = (state: RootState, id: string): number | undefined => state.voiceCurve[id];
