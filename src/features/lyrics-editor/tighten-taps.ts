import { showToast } from '@/components/ui/toast';
import { commit } from '@/domain/lyrics/lyrics-actions';
import { edited, selectLyrics } from '@/domain/lyrics/lyrics-slice';
import { needVoiceCurve } from '@/domain/voice-curve/voice-curve-actions';
import { countOf } from '@/lib/format';
import type { LyricLine } from '@/lib/lyrics/line';
import { tightenLines } from '@/lib/lyrics/voice/tighten';
import type { AppThunk } from '@/store/store';

/** The starts that tap-sync gave, by their lines' ids. */
export type Taps = ReadonlyMap<string, number | null>;

/** A start that the singer has changed since is no longer a tap. */
export const isAmong = (taps: Taps) => (line: LyricLine) => taps.get(line.id) === line.startMs;

/** Moves the taps onto the voice, as one undo step. Says whether the curve for that could be had. */
export function tightenTaps(projectId: string, taps: Taps): AppThunk<Promise<boolean>> {
  return async (dispatch, getState) => {
    const curve = await dispatch(needVoiceCurve(projectId));
    const lyrics = selectLyrics(getState(), projectId);
    if (!curve || !lyrics) return false;
    const lines = tightenLines(lyrics.lines, lyrics.offsetMs, curve, isAmong(taps));
    const moved = lines.filter(({ startMs }, index) => startMs !== lyrics.lines[index].startMs).length;
    const report = `${countOf(moved, 'tap')} moved onto the voice.`;
    if (moved > 0) dispatch(commit(edited({ projectId, changes: { lines }, report })));
    else showToast('The voice gave no better place for these taps, so nothing was changed.');
    return true;
  };
}
