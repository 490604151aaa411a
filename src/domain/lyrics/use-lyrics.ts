import { useEffect, useMemo } from 'react';

import { showToast } from '@/components/ui/toast';
import { hasWords, type LyricLine } from '@/lib/lyrics/line';
import { useAppSelector, useLoader } from '@/store/hooks';

import type { Lyrics } from './lyrics';
import { loadLyrics } from './lyrics-actions';
import { selectLyrics } from './lyrics-slice';

export const LOAD_FAILED = 'The lyrics could not be opened. Nothing has been deleted.';

/** A song's lyrics, `undefined` until they are loaded. `retry` is there if they could not be. */
export function useLoadedLyrics(projectId: string): { lyrics?: Lyrics; retry?: () => void } {
  const lyrics = useAppSelector((state) => selectLyrics(state, projectId));
  return { lyrics, retry: useLoader(loadLyrics, projectId) };
}

/** The lines to sing and the offset to add to their times, or `undefined` while they load. */
export function useLyrics(projectId: string): { lines: readonly LyricLine[]; offsetMs: number } | undefined {
  const { lyrics, retry } = useLoadedLyrics(projectId);
  const hasFailed = retry !== undefined;
  useEffect(() => {
    if (hasFailed) showToast(LOAD_FAILED);
  }, [hasFailed]);
  const { lines: all, offsetMs = 0 } = lyrics ?? {};
  const lines = useMemo(() => all?.filter(hasWords), [all]);
  return useMemo(() => lines && { lines, offsetMs }, [lines, offsetMs]);
}
