import { createSlice, type PayloadAction } from '@reduxjs/toolkit';

import { changeStored, type Stored } from '@/store/saving';
import type { AppThunk } from '@/store/store';

import { DEFAULT_PREFERENCES, writePreferences, type Preferences } from './preferences';

declare module '@/store/store' {
  interface RootState {
    preferences: Preferences;
  }
}

export const preferencesSlice = createSlice({
  name: 'preferences',
  initialState: DEFAULT_PREFERENCES,
  reducers: {
    preferencesChanged: (state, { payload }: PayloadAction<Partial<Preferences>>) =>
      void Object.assign(state, payload),
  },
});

export const { preferencesChanged } = preferencesSlice.actions;

const STORED: Stored<Preferences> = {
  name: 'preferences',
  select: (state) => state.preferences,
  write: writePreferences,
};

export function changePreferences(changes: Partial<Preferences>): AppThunk<void> {
  return changeStored(STORED, preferencesChanged(changes));
}
