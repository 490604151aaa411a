import { useEffect, useState } from 'react';

import type { Project } from '@/domain/projects/project';
import { hold } from '@/lib/async';
import type { VoiceCurve } from '@/lib/lyrics/voice/curve';
import { useAppSelector } from '@/store/hooks';

import { loadCurve } from './stored-curve';
import { selectCurveProgress } from './voice-curve-slice';

/** The project's curve, as soon as it has one. This makes none. */
export function useVoiceCurve({
  id,
  voiceCurveUri,
}: Pick<Project, 'id' | 'voiceCurveUri'>): VoiceCurve | undefined {
  const [loaded, setLoaded] = useState<{ id: string; curve?: VoiceCurve }>();
  // A curve that could not be saved has no new path, so the end of its making is what tells of it.
  const isMaking = useAppSelector((state) => selectCurveProgress(state, id) !== undefined);

  useEffect(() => {
    if (isMaking) return;
    const onOpen = (curve?: VoiceCurve): void => curve && setLoaded({ id, curve });
    return hold(loadCurve({ id, voiceCurveUri }), { onOpen, close: () => {} });
  }, [id, voiceCurveUri, isMaking]);

  return loaded?.id === id ? loaded.curve : undefined;
}
