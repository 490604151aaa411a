import { useCallback, useEffect, useState } from 'react';

import type { Project } from '@/domain/projects/project';
import { hold } from '@/lib/async';
import type { VoiceCurve } from '@/lib/lyrics/voice/curve';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

import { loadCurve } from './stored-curve';
import { cancelVoiceCurve, needVoiceCurve } from './voice-curve-actions';
import { selectCurveProgress } from './voice-curve-slice';

export type VoiceCurveState = {
  curve?: VoiceCurve;
  /** From 0 to 1, only while the curve is being made. */
  progress?: number;
  /** See `needVoiceCurve`. */
  need(): Promise<VoiceCurve | undefined>;
  cancel(): void;
};

/** Loads the project's curve if it has one. One is made only when `need` is called. */
export function useVoiceCurve({ id, voiceCurveUri }: Pick<Project, 'id' | 'voiceCurveUri'>): VoiceCurveState {
  const dispatch = useAppDispatch();
  const progress = useAppSelector((state) => selectCurveProgress(state, id));
  const [loaded, setLoaded] = useState<{ id: string; curve?: VoiceCurve }>();
  // A curve that could not be saved has no new path, so the end of its making is what tells of it.
  const isMaking = progress !== undefined;

  useEffect(() => {
    if (isMaking) return;
    const onOpen = (curve?: VoiceCurve): void => curve && setLoaded({ id, curve });
    return hold(loadCurve({ id, voiceCurveUri }), { onOpen, close: () => {} });
  }, [id, voiceCurveUri, isMaking]);

  return {
    curve: loaded?.id === id ? loaded.curve : undefined,
    progress,
    need: useCallback(() => dispatch(needVoiceCurve(id)), [dispatch, id]),
    cancel: useCallback(() => dispatch(cancelVoiceCurve(id)), [dispatch, id]),
  };
}
