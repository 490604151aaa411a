import { useEffect, useState } from 'react';

import { useAppDispatch, useAppSelector } from '@/store/hooks';

import type { MixChanges, MixSettings } from './mix';
import { changeMix, loadMix, selectMix } from './mix-slice';

export type Mixing = { mix: MixSettings; change(changes: MixChanges): void };

/** A song's mix: `undefined` while it loads, and `failed` if it cannot be read. */
export function useMix(projectId: string): Mixing | 'failed' | undefined {
  const dispatch = useAppDispatch();
  const mix = useAppSelector((state) => selectMix(state, projectId));
  const [hasFailed, setHasFailed] = useState(false);
  useEffect(() => {
    dispatch(loadMix(projectId)).catch(() => setHasFailed(true));
  }, [dispatch, projectId]);

  const change = (changes: MixChanges): void => void dispatch(changeMix(projectId, changes));
  if (mix) return { mix, change };
  return hasFailed ? 'failed' : undefined;
}
