import { useFocusEffect } from 'expo-router';
import { useCallback } from 'react';

import type { Project } from '@/domain/projects/project';
import { useVoiceCurve } from '@/domain/voice-curve/use-voice-curve';
import { wantVoiceCurve } from '@/domain/voice-curve/voice-curve-actions';
import type { VoiceCurve } from '@/lib/lyrics/voice/curve';
import { canFit } from '@/lib/lyrics/voice/fit';
import { lacksTimes } from '@/lib/lyrics/voice/sung-lines';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import type { AppThunk } from '@/store/store';

import { fitIfDue } from './fit-actions';
import type { Lyrics } from './lyrics';
import { selectLyrics } from './lyrics-slice';

/** Only while the screen is in front: one that lies under the editor must not take the thread from tap-sync. */
function useWhen(
  projectId: string,
  holds: (lyrics: Lyrics) => boolean,
  action: (projectId: string) => AppThunk<Promise<unknown>>,
): void {
  const dispatch = useAppDispatch();
  const lyrics = useAppSelector((state) => selectLyrics(state, projectId));
  const isTime = lyrics !== undefined && holds(lyrics);
  useFocusEffect(
    useCallback(() => {
      if (isTime) void dispatch(action(projectId));
    }, [action, dispatch, isTime, projectId]),
  );
}

/** Fits timed lyrics that have arrived, and first makes the curve if there is none. `TimingNotice` tells of both. */
export function useDueFit(projectId: string): void {
  useWhen(projectId, ({ isFitDue, lines }) => isFitDue && canFit(lines), fitIfDue);
}

/** The curve to give `sungLines`. It is made if the lyrics have a use for it, and a fit that is due is done. */
export function useVoiceTiming(project: Pick<Project, 'id' | 'voiceCurveUri'>): VoiceCurve | undefined {
  useDueFit(project.id);
  useWhen(project.id, ({ lines }) => lines.some(lacksTimes), wantVoiceCurve);
  return useVoiceCurve(project);
}
