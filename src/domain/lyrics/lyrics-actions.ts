import type { UnknownAction } from '@reduxjs/toolkit';
import { randomUUID } from 'expo-crypto';

import { showToast } from '@/components/ui/toast';
import { transact } from '@/lib/db/database';
import { appendLines, type Edited, type Lines, type NewId } from '@/lib/lyrics/edits';
import { isTimed, MAX_OFFSET_MS, type Line } from '@/lib/lyrics/line';
import { clamp } from '@/lib/numbers';
import { Refusal } from '@/lib/refusal';
import { changeStored } from '@/store/saving';
import type { AppThunk } from '@/store/store';

import type { Lyrics } from './lyrics';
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
  { changes, run, onRefusal = showToast }: Partial<Edit> & { onRefusal?: (message: string) => void } = {},
): AppThunk<Edited | undefined> {
  return (dispatch, getState) => {
    try {
      const result = edit(getState().lyrics[projectId]?.now.lines ?? [], randomUUID);
      dispatch(commit(edited({ projectId, changes: { ...changes, lines: result.lines }, run })));
      return result;
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      onRefusal(error.message);
    }
  };
}

/** Lines on their way in, and what else changes once they are. */
export type Arrival = { lines: readonly Line[]; changes?: Partial<Lyrics> };

/** Says whether the lines are in. The offset and the source belong to the old lines, and go when they do. */
export function putLines(
  projectId: string,
  { lines: added, changes }: Arrival,
  how: 'append' | 'replace',
): AppThunk<boolean> {
  return (dispatch, getState) => {
    const kept = how === 'replace' ? [] : (selectLyrics(getState(), projectId)?.lines ?? []);
    const fresh: Partial<Lyrics> = {
      ...(kept.length === 0 && { source: 'manual' }),
      ...(!kept.some(isTimed) && { offsetMs: 0, isFitDue: added.some(isTimed) }),
    };
    const edit = (_: Lines, newId: NewId): Edited => appendLines(kept, added, newId);
    return dispatch(editLines(projectId, edit, { changes: { ...fresh, ...changes } })) !== undefined;
  };
}

export function shiftOffset(projectId: string, byMs: number): AppThunk<void> {
  return (dispatch, getState) => {
    const wasMs = getState().lyrics[projectId]?.now.offsetMs ?? 0;
    const offsetMs = clamp(wasMs + byMs, -MAX_OFFSET_MS, MAX_OFFSET_MS);
    dispatch(commit(edited({ projectId, changes: { offsetMs } })));
  };
}
