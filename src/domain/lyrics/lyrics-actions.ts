import type { UnknownAction } from '@reduxjs/toolkit';
import { randomUUID } from 'expo-crypto';

import { showToast } from '@/components/ui/toast';
import { transact } from '@/lib/db/database';
import type { Edited, Lines, NewId } from '@/lib/lyrics/edits';
import { clamp } from '@/lib/numbers';
import { Refusal } from '@/lib/refusal';
import { changeStored } from '@/store/saving';
import type { AppThunk } from '@/store/store';

import { MAX_OFFSET_MS } from './lyrics';
import { readLyrics, writeLyrics } from './lyrics-queries';
import { edited, lyricsLoaded, selectLyrics, type Edit } from './lyrics-slice';

export function loadLyrics(projectId: string): AppThunk {
  return async (dispatch, getState) => {
    if (getState().lyrics[projectId]) return;
    dispatch(lyricsLoaded({ projectId, lyrics: await readLyrics(projectId) }));
  };
}

/** Shows one of the slice's changes at once, and saves it. */
export function commit(action: UnknownAction & { payload: { projectId: string } }): AppThunk<void> {
  const { projectId } = action.payload;
  return changeStored(
    {
      projectId,
      name: 'lyrics',
      select: (state) => selectLyrics(state, projectId),
      write: (lyrics, saved) => transact((db) => writeLyrics(db, projectId, lyrics, saved)),
    },
    action,
  );
}

/** Applies an edit to the newest lines. One that is refused changes nothing, says why and gives `undefined`. */
export function editLines(
  projectId: string,
  edit: (lines: Lines, newId: NewId) => Edited,
  { changes, run }: Partial<Edit> = {},
): AppThunk<Edited | undefined> {
  return (dispatch, getState) => {
    try {
      const result = edit(getState().lyrics[projectId]?.now.lines ?? [], randomUUID);
      dispatch(commit(edited({ projectId, changes: { ...changes, lines: result.lines }, run })));
      return result;
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      showToast(error.message);
    }
  };
}

export function shiftOffset(projectId: string, byMs: number): AppThunk<void> {
  return (dispatch, getState) => {
    const wasMs = getState().lyrics[projectId]?.now.offsetMs ?? 0;
    const offsetMs = clamp(wasMs + byMs, -MAX_OFFSET_MS, MAX_OFFSET_MS);
    dispatch(commit(edited({ projectId, changes: { offsetMs } })));
  };
}
