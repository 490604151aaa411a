import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import type { AppThunk } from '@/store/store';

import { DEFAULT_APP_STATE, writeAppState, type AppState } from './preferences';

export const appStateSlice = createSlice({
  name: 'appState',
  initialState: DEFAULT_APP_STATE,
  reducers: {
    appStateChanged: (state, { payload }: PayloadAction<Partial<AppState>>) => ({ ...state, ...payload }),
  },
});

export const { appStateChanged } = appStateSlice.actions;

/** Shows the change at once, and rejects if it could not be saved. */
export function updateAppState(changes: Partial<AppState>): AppThunk {
  return (dispatch) => {
    dispatch(appStateChanged(changes));
    return writeAppState(changes);
  };
}
