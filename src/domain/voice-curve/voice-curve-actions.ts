import { selectProject } from '@/domain/projects/projects-slice';
import type { VoiceCurve } from '@/lib/lyrics/voice/curve';
import type { AppThunk } from '@/store/store';

import { loadCurve } from './stored-curve';
import { makingEnded } from './voice-curve-slice';

/** The project's curve, if it has one. */
export function needVoiceCurve(id: string): AppThunk<Promise<VoiceCurve | undefined>> {
  return async (_, getState) => {
    const project = selectProject(getState(), id);
    return project && loadCurve(project);
  };
}

export function cancelVoiceCurve(id: string): AppThunk<void> {
  return (dispatch) => void dispatch(makingEnded(id));
}
