import { createSlice, original, type PayloadAction } from '@reduxjs/toolkit';

import { loadSettings } from '@/lib/db/rows';
import { changeStored, storedSettings } from '@/store/saving';
import type { AppThunk, RootState } from '@/store/store';

import { DEFAULT_MIX, withChanges, type MixChanges, type MixSettings } from './mix';

type State = Partial<Record<string, MixSettings>>;

declare module '@/store/store' {
  interface RootState {
    mix: State;
  }
}

export const mixSlice = createSlice({
  name: 'mix',
  initialState: {} as State,
  reducers: {
    /** What is already here may be newer than the database, so it stays. */
    loaded(state, { payload }: PayloadAction<{ projectId: string; mix: MixSettings }>) {
      state[payload.projectId] ??= payload.mix;
    },
    changed(state, { payload }: PayloadAction<{ projectId: string; changes: MixChanges }>) {
      const mix = original(state)?.[payload.projectId];
      if (mix) state[payload.projectId] = withChanges(mix, payload.changes);
    },
  },
});

const { loaded, changed } = mixSlice.actions;

export const selectMix = (state: RootState, projectId: string): MixSettings | undefined =>
  state.mix[projectId];

export function loadMix(projectId: string): AppThunk {
  return async (dispatch) => {
    dispatch(loaded({ projectId, mix: await loadSettings('mixSettings', projectId, DEFAULT_MIX) }));
  };
}

export function changeMix(projectId: string, changes: MixChanges): AppThunk<void> {
  return changeStored(storedSettings('mixSettings', projectId, selectMix), changed({ projectId, changes }));
}
