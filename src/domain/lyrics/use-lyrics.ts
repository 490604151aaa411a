import { useEffect, useState } from 'react';

import { showToast } from '@/components/ui/toast';
import { useAppDispatch, useAppSelector } from '@/store/hooks';
import { hasWords, type LyricLine } from '@/lib/lyrics/line';

import type { Lyrics } from './lyrics';
import { loadLyrics } from './lyrics-actions';

export const LOAD_FAILED = 'The lyrics could not be opened. Nothing has been deleted.';

/** A song's lyrics, `undefined` until they are loaded. `retry` is there if they could not be. */
export function useLoadedLyrics(projectId: string): { lyrics?: Lyrics; retry?: () => void } {
  const dispatch = useAppDispatch();
  const lyrics = useAppSelector((state) => state.lyrics[projectId]?.now);
  const [hasFailed, setHasFailed] = useState(false);
  useEffect(() => {
    if (!hasFailed) dispatch(loadLyrics(projectId)).catch(() => setHasFailed(true));
  }, [dispatch, projectId, hasFailed]);
  return { lyrics, retry: hasFailed && !lyrics ? () => setHasFailed(false) : undefined };
}

/** The lines to sing and the offset to add to their times, or `undefined` while they load. */
export function useLyrics(projectId: string): { lines: readonly LyricLine[]; offsetMs: number } | undefined {
  const { lyrics, retry } = useLoadedLyrics(projectId);
  const hasFailed = retry !== undefined;
  useEffect(() => {
    if (hasFailed) showToast(LOAD_FAILED);
  }, [hasFailed]);
  const lines = lyrics?.lines.filter(hasWords);
  return lyrics && lines && { lines, offsetMs: lyrics.offsetMs };
}
