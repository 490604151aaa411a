import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import { showSaveFailure } from '@/components/ui/save-failure';
import type { AppThunk, RootState } from '@/store/store';
import { loadSettings, saveSettings } from '@/lib/db/rows';

import { DEFAULT_MIX, withChanges, type MixChanges, type MixSettings } from './mix';

type Entry = { mix: MixSettings; isSaving: boolean };

export const mixerSlice = createSlice({
  name: 'mixer',
  initialState: {} as Partial<Record<string, Entry>>,
  reducers: {
    /** What is already here may be newer than the database, so it stays. */
    loaded(state, { payload }: PayloadAction<{ projectId: string; mix: MixSettings }>) {
      state[payload.projectId] ??= { mix: payload.mix, isSaving: false };
    },
    changed(state, { payload }: PayloadAction<{ projectId: string; entry: Partial<Entry> }>) {
      Object.assign(state[payload.projectId] ?? {}, payload.entry);
    },
  },
});

const { loaded, changed } = mixerSlice.actions;

export const selectMix = (state: RootState, projectId: string): MixSettings | undefined =>
  state.mixer[projectId]?.mix;

export function loadMix(projectId: string): AppThunk {
  return async (dispatch) => {
    dispatch(loaded({ projectId, mix: await loadSettings('mixSettings', projectId, DEFAULT_MIX) }));
  };
}

/** Heard at once and saved at once. What changes during a save goes with the next, so a drag builds no queue. */
export function changeMix(projectId: string, changes: MixChanges): AppThunk {
  return async (dispatch, getState) => {
    const before = getState().mixer[projectId];
    if (!before) return;
    const mix = withChanges(before.mix, changes);
    if (mix === before.mix) return;
    dispatch(changed({ projectId, entry: { mix, isSaving: true } }));
    if (before.isSaving) return;

    let tried: MixSettings | undefined;
    let latest: MixSettings | undefined = mix;
    while (latest && latest !== tried) {
      tried = latest;
      await saveSettings('mixSettings', projectId, tried).catch(showSaveFailure);
      latest = selectMix(getState(), projectId);
    }
    dispatch(changed({ projectId, entry: { isSaving: false } }));
  };
}
