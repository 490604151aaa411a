import type { UnknownAction } from '@reduxjs/toolkit';

import { query } from '@/lib/db/database';
import { saveSettings, type Row, type SettingsTable } from '@/lib/db/rows';

import type { SaveTarget } from './save-queue';
import type { AppThunk, RootState } from './store';

/** A part of the state that is stored. It is `undefined` until it has been loaded. */
export type Stored<Value> = SaveTarget<Value> & { select(state: RootState): Value | undefined };

/** A project's row in a table of settings. */
export function storedSettings<Settings extends Row>(
  table: SettingsTable,
  projectId: string,
  select: (state: RootState, projectId: string) => Settings | undefined,
): Stored<Settings> {
  return {
    projectId,
    name: table,
    select: (state) => select(state, projectId),
    write: (settings, saved) => query((db) => saveSettings(db, table, projectId, settings, saved)),
  };
}

/** The one way to change what is stored: it shows at once, and the queue saves it or says that it could not. */
export function changeStored<Value>(stored: Stored<Value>, action: UnknownAction): AppThunk<void> {
  return (dispatch, getState, saves) => {
    const before = stored.select(getState());
    dispatch(action);
    const after = stored.select(getState());
    if (after !== undefined && after !== before) saves.add(stored, after, before);
  };
}

/** Settles when every change so far has been tried, those that failed before too. */
export function flushSaves(): AppThunk {
  return (_dispatch, _getState, saves) => saves.flush();
}
