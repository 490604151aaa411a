import { changePreferences } from '@/domain/preferences/preferences-slice';
import { selectProject } from '@/domain/projects/projects-slice';
import { loadSettings } from '@/lib/db/rows';
import { DEFAULT_CANCEL_SETTINGS } from '@/lib/dsp/settings';
import { snap, type Range } from '@/lib/numbers';
import { PREVIEW_MS } from '@/lib/stems/preview';
import { changeStored, storedSettings, type Stored } from '@/store/saving';
import type { AppThunk } from '@/store/store';

import {
  selectPreviewSettings,
  settingsChanged,
  settingsLoaded,
  type PreviewSettings,
} from './analysis-slice';

/** Past the introduction, where most songs have a voice. */
const DEFAULT_START_SHARE = 0.3;

/** Where the preview's window may start. */
export function startRange(durationMs: number): Range {
  return { min: 0, max: Math.max(0, durationMs - PREVIEW_MS), step: 100 };
}

const stored = (id: string): Stored<PreviewSettings> =>
  storedSettings('cancelSettings', id, selectPreviewSettings);

/**
 * A project that has none yet starts from the defaults, with the singer's last choice of the switch. One that is
 * in the queue, or `isQueued` and has its turn, starts from the singer's last settings.
 */
export function loadPreviewSettings(id: string, isQueued = false): AppThunk<Promise<PreviewSettings>> {
  return async (dispatch, getState) => {
    const known = selectPreviewSettings(getState(), id);
    if (known) return known;
    const { durationMs = 0, queuedAt } = selectProject(getState(), id) ?? {};
    const { lastCancelSettings, keepInstruments } = getState().preferences;
    const fresh = {
      ...(isQueued || queuedAt ? lastCancelSettings : DEFAULT_CANCEL_SETTINGS),
      keepInstruments,
      previewStartMs: snap(durationMs * DEFAULT_START_SHARE, startRange(durationMs)),
    };
    const settings = await loadSettings('cancelSettings', id, fresh);
    const loaded = settingsLoaded({ id, settings });
    // Fresh ones are saved, so that a later choice for another project leaves this one alone.
    if (settings === fresh) dispatch(changeStored(stored(id), loaded));
    else dispatch(loaded);
    return settings;
  };
}

export function changePreviewSettings(id: string, changes: Partial<PreviewSettings>): AppThunk<void> {
  return (dispatch) => {
    dispatch(changeStored(stored(id), settingsChanged({ id, changes })));
    const { keepInstruments } = changes;
    if (keepInstruments !== undefined) dispatch(changePreferences({ keepInstruments }));
  };
}
