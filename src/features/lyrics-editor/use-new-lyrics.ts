import { useState } from 'react';

import { showToast } from '@/components/ui/toast';
import type { Lyrics } from '@/domain/lyrics/lyrics';
import { commit, editLines } from '@/domain/lyrics/lyrics-actions';
import { noted } from '@/domain/lyrics/lyrics-slice';
import { withFile } from '@/lib/bytes';
import { appendLines } from '@/lib/lyrics/edits';
import type { Line } from '@/lib/lyrics/line';
import { isLyricsFile, LYRICS_EXTENSIONS, readLyricsFile } from '@/lib/lyrics/lyrics-file';
import { parseLyrics } from '@/lib/lyrics/parse';
import { pickers } from '@/lib/platform/files/pickers';
import { Refusal } from '@/lib/refusal';
import { useAppDispatch } from '@/store/hooks';

import type { ReplaceQuestion } from './replace-dialog';

/** Neither system has a type for .lrc, so a phone's picker must show every file. */
const FILTER = { mimeTypes: ['*/*'], extensions: LYRICS_EXTENSIONS };

/** Lines on their way in, and what else changes once they are. */
type Arrival = { lines: Line[]; changes?: Partial<Lyrics> };

type NewLyrics = {
  draftError?: string;
  changeDraft(draft: string): void;
  /** Makes lines of the paste box's text, and says whether they are in. */
  addDraft(how: 'ask' | 'append'): boolean;
  openFile(): void;
  question?: ReplaceQuestion;
};

function withWords(lines: Line[]): Line[] {
  if (lines.length > 0) return lines;
  throw new Refusal(
    'unreadable',
    'No lyrics were found. Blank lines and headings such as [Chorus] are skipped.',
  );
}

async function pickLyrics(): Promise<Line[] | undefined> {
  const picked = await pickers.pickDocument(FILTER);
  if (!picked) return undefined;
  try {
    if (!isLyricsFile(picked.name)) throw new Refusal('unsupported-type', 'Choose an .lrc or a .txt file.');
    return withWords(await withFile(picked.open(), readLyricsFile));
  } finally {
    picked.release();
  }
}

function describe(error: unknown): string {
  return error instanceof Refusal ? error.message : 'That could not be read. Copy the lyrics and paste them.';
}

/** Brings in lyrics from the paste box or a file, and asks first if the song has some. */
export function useNewLyrics(projectId: string, lyrics: Lyrics, onAdded: () => void): NewLyrics {
  const dispatch = useAppDispatch();
  const [waiting, setWaiting] = useState<Arrival>();
  const [draftError, setDraftError] = useState<string>();

  function put({ lines: added, changes }: Arrival, how: 'append' | 'replace'): boolean {
    setWaiting(undefined);
    const isFresh = how === 'replace' || lyrics.lines.length === 0;
    const result = dispatch(
      editLines(projectId, (lines, newId) => appendLines(how === 'replace' ? [] : lines, added, newId), {
        changes: { ...changes, source: isFresh ? 'manual' : lyrics.source },
      }),
    );
    if (result) onAdded();
    return result !== undefined;
  }

  function offer(arrival: Arrival): boolean {
    if (lyrics.lines.length === 0) return put(arrival, 'append');
    setWaiting(arrival);
    return false;
  }

  function readDraft(): Arrival | undefined {
    try {
      return { lines: withWords(parseLyrics(lyrics.draft)), changes: { draft: '' } };
    } catch (error) {
      setDraftError(describe(error));
    }
  }

  return {
    draftError,
    changeDraft(draft) {
      setDraftError(undefined);
      dispatch(commit(noted({ projectId, changes: { draft } })));
    },
    addDraft(how) {
      const arrival = readDraft();
      return arrival !== undefined && (how === 'ask' ? offer(arrival) : put(arrival, how));
    },
    openFile() {
      pickLyrics().then(
        (lines) => lines && offer({ lines }),
        (error) => showToast(describe(error)),
      );
    },
    question: waiting && {
      onAppend: () => put(waiting, 'append'),
      onReplace: () => put(waiting, 'replace'),
      onCancel: () => setWaiting(undefined),
    },
  };
}
