import { showToast } from '@/components/ui/toast';
import { needVoiceCurve, wantVoiceCurve } from '@/domain/voice-curve/voice-curve-actions';
import type { VoiceCurve } from '@/lib/lyrics/voice/curve';
import { fitOffset } from '@/lib/lyrics/voice/fit';
import type { AppThunk } from '@/store/store';

import { commit } from './lyrics-actions';
import { edited, noted, selectLyrics } from './lyrics-slice';

const IN_DOUBT = 'No offset clearly fits the voice, so nothing was changed.';
const FITS = 'The lyrics already fit the voice.';

function describeFit(byMs: number): string {
  const seconds = (Math.abs(byMs) / 1000).toFixed(1);
  return `Lyrics moved ${seconds} s ${byMs < 0 ? 'earlier' : 'later'} to fit the voice.`;
}

/** Sets the offset that fits, as an undo step, or else gives the reason why nothing changed. */
function fitTo(projectId: string, curve: VoiceCurve): AppThunk<string | undefined> {
  return (dispatch, getState) => {
    const lyrics = selectLyrics(getState(), projectId);
    if (!lyrics) return undefined;
    const offsetMs = fitOffset(lyrics.lines, curve, lyrics.offsetMs);
    if (offsetMs === null || offsetMs === lyrics.offsetMs) {
      dispatch(commit(noted({ projectId, changes: { isFitDue: false } })));
      return offsetMs === null ? IN_DOUBT : FITS;
    }
    const report = describeFit(offsetMs - lyrics.offsetMs);
    dispatch(commit(edited({ projectId, changes: { offsetMs }, report })));
  };
}

/** Fits lyrics that have just arrived, unless the singer sets a time while the curve is being made. */
export function fitIfDue(projectId: string): AppThunk {
  return async (dispatch, getState) => {
    const curve = await dispatch(wantVoiceCurve(projectId));
    if (curve && selectLyrics(getState(), projectId)?.isFitDue) dispatch(fitTo(projectId, curve));
  };
}

/** "Fit to the song", which always says what came of it. */
export function fitOnRequest(projectId: string): AppThunk {
  return async (dispatch) => {
    // The due fit would come first, and leave this one to say that nothing had changed.
    dispatch(commit(noted({ projectId, changes: { isFitDue: false } })));
    const curve = await dispatch(needVoiceCurve(projectId));
    const whyNot = curve && dispatch(fitTo(projectId, curve));
    if (whyNot) showToast(whyNot);
  };
}
