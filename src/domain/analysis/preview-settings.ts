import type { Project } from '@/domain/projects/project';
import { updateAppState } from '@/domain/preferences/preferences-slice';
import type { AppThunk } from '@/store/store';
import { loadSettings, saveSettings } from '@/lib/db/rows';
import { DEFAULT_CANCEL_SETTINGS } from '@/lib/dsp/settings';
import { snap, type Range } from '@/lib/numbers';
import { PREVIEW_MS } from '@/lib/stems/preview';

import { selectSongSettings, settingsChanged, settingsLoaded, type SongSettings } from './analysis-slice';

/** Past the introduction, where most songs have a voice. */
const DEFAULT_START_SHARE = 0.3;

/** Where the preview's window may start. */
export function startRange(durationMs: number): Range {
  return { min: 0, max: Math.max(0, durationMs - PREVIEW_MS), step: 100 };
}

type Song = Pick<Project, 'id' | 'durationMs'>;

export function loadSongSettings({ id, durationMs }: Song): AppThunk<Promise<SongSettings>> {
  return async (dispatch, getState) => {
    const known = selectSongSettings(getState(), id);
    if (known) return known;
    const fresh = {
      ...DEFAULT_CANCEL_SETTINGS,
      keepInstruments: getState().appState.keepInstruments,
      previewStartMs: snap(durationMs * DEFAULT_START_SHARE, startRange(durationMs)),
    };
    const settings = await loadSettings('cancelSettings', id, fresh);
    // So that a later choice for another song leaves this one alone. Create saves them again.
    if (settings === fresh) await saveSettings('cancelSettings', id, fresh).catch(() => {});
    dispatch(settingsLoaded({ id, settings }));
    return settings;
  };
}

/** Shows the change at once, and rejects if it could not be saved. */
export function changeSongSettings(id: string, changes: Partial<SongSettings>): AppThunk {
  return async (dispatch, getState) => {
    dispatch(settingsChanged({ id, changes }));
    const settings = selectSongSettings(getState(), id);
    if (settings) await saveSettings('cancelSettings', id, settings);
    const { keepInstruments } = changes;
    if (keepInstruments !== undefined) await dispatch(updateAppState({ keepInstruments }));
  };
}
