import { useAppDispatch, useAppSelector, useLoader } from '@/store/hooks';

import type { MixChanges, MixSettings } from './mix';
import { changeMix, loadMix, selectMix } from './mix-slice';

export type Mixing = { mix: MixSettings; change(changes: MixChanges): void };

/** A project's mix: `undefined` while it loads, and `failed` if it cannot be read. */
export function useMix(projectId: string): Mixing | 'failed' | undefined {
  const dispatch = useAppDispatch();
  const mix = useAppSelector((state) => selectMix(state, projectId));
  const retry = useLoader(loadMix, projectId);
  if (mix) return { mix, change: (changes) => dispatch(changeMix(projectId, changes)) };
  return retry && 'failed';
}
