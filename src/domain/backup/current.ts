/** A project's lyrics and settings as the singer last saw them, which on a full disk is newer than the database. */
import { selectPreviewSettings, type PreviewSettings } from '@/domain/analysis/analysis-slice';
import type { Lyrics } from '@/domain/lyrics/lyrics';
import { readLyrics } from '@/domain/lyrics/lyrics-queries';
import { selectLyrics } from '@/domain/lyrics/lyrics-slice';
import { DEFAULT_MIX, type MixSettings } from '@/domain/mix/mix';
import { selectMix } from '@/domain/mix/mix-slice';
import { loadSettings } from '@/lib/db/rows';
import { DEFAULT_CANCEL_SETTINGS } from '@/lib/dsp/settings';
import type { RootState } from '@/store/store';

export async function currentLyrics(state: RootState, id: string): Promise<Lyrics> {
  return selectLyrics(state, id) ?? readLyrics(id);
}

export async function currentMix(state: RootState, id: string): Promise<MixSettings> {
  return selectMix(state, id) ?? loadSettings('mixSettings', id, DEFAULT_MIX);
}

/** `null` for a project that has never been previewed or created. */
export async function currentPreviewSettings(state: RootState, id: string): Promise<PreviewSettings | null> {
  const none = { ...DEFAULT_CANCEL_SETTINGS, previewStartMs: 0 };
  const settings = selectPreviewSettings(state, id) ?? (await loadSettings('cancelSettings', id, none));
  return settings === none ? null : settings;
}
