import { toByteArray } from 'base64-js';
import { useState } from 'react';

import { showToast } from '@/components/ui/toast';
import type { Lyrics } from '@/domain/lyrics/lyrics';
import { commit, putLines, type Arrival } from '@/domain/lyrics/lyrics-actions';
import { edited, noted } from '@/domain/lyrics/lyrics-slice';
import { checkHasLines, describeUnread } from '@/domain/lyrics/unread';
import { withFile } from '@/lib/bytes';
import {
  isLyricsFile,
  LYRICS_EXTENSIONS,
  readLyricsFile,
  UnknownEncoding,
} from '@/lib/lyrics/files/lyrics-file';
import { parseLyrics } from '@/lib/lyrics/files/parse';
import type { Line } from '@/lib/lyrics/line';
import { pickers } from '@/lib/platform/files/pickers';
import { Refusal } from '@/lib/refusal';
import { useAppDispatch } from '@/store/hooks';

import type { EncodingChoiceProps } from './encoding-choice';
import type { ReplaceQuestion } from './replace-dialog';

/** Neither system has a type for .lrc, so a phone's picker must show every file. */
const FILTER = { mimeTypes: ['*/*'], extensions: LYRICS_EXTENSIONS };

type NewLyrics = {
  draftError?: string;
  changeDraft(draft: string): void;
  /** Makes lines of the paste box's text, and calls `onIn` once they are in. */
  addDraft(onIn?: () => void): void;
  openFile(): Promise<void>;
  /** There while a file, or the lyrics that came with the song, wait for their encoding to be chosen. */
  encodingChoice?: EncodingChoiceProps;
  question?: ReplaceQuestion;
};

type Offer = Arrival & { onIn?: () => void };

async function pickLyrics(): Promise<Line[] | undefined> {
  const picked = await pickers.pickDocument(FILTER);
  if (!picked) return undefined;
  try {
    if (!isLyricsFile(picked.name))
      throw new Refusal('unsupported-type', 'Choose an .lrc, .txt, .srt or .vtt file.');
    return checkHasLines(await withFile(picked.open(), readLyricsFile));
  } finally {
    picked.release();
  }
}

/** Brings in lyrics from the paste box or a file, and asks first if the song has some. */
export function useNewLyrics(projectId: string, lyrics: Lyrics, onAdded: () => void): NewLyrics {
  const dispatch = useAppDispatch();
  const [waiting, setWaiting] = useState<Offer>();
  const [opened, setOpened] = useState<Uint8Array>();
  const [draftError, setDraftError] = useState<string>();

  function put(offered: Offer, how: 'append' | 'replace'): void {
    setWaiting(undefined);
    if (!dispatch(putLines(projectId, offered, how))) return;
    onAdded();
    offered.onIn?.();
  }

  function offer(offered: Offer): void {
    if (lyrics.lines.length === 0) put(offered, 'append');
    else setWaiting(offered);
  }

  function encodingChoice(): EncodingChoiceProps | undefined {
    if (opened) {
      const close = (): void => setOpened(undefined);
      return { bytes: opened, onChoose: (lines) => offer({ lines, onIn: close }), onCancel: close };
    }
    if (!lyrics.undecoded) return undefined;
    const changes = { undecoded: '' };
    return {
      bytes: toByteArray(lyrics.undecoded),
      onChoose: (lines) => offer({ lines, changes }),
      onCancel: () => dispatch(commit(edited({ projectId, changes }))),
    };
  }

  return {
    draftError,
    changeDraft(draft) {
      setDraftError(undefined);
      dispatch(commit(noted({ projectId, changes: { draft } })));
    },
    addDraft(onIn) {
      try {
        offer({ lines: checkHasLines(parseLyrics(lyrics.draft)), changes: { draft: '' }, onIn });
      } catch (error) {
        setDraftError(describeUnread(error));
      }
    },
    openFile: () =>
      pickLyrics().then(
        (lines) => lines && offer({ lines }),
        (error) =>
          error instanceof UnknownEncoding ? setOpened(error.bytes) : showToast(describeUnread(error)),
      ),
    encodingChoice: encodingChoice(),
    question: waiting && {
      onAppend: () => put(waiting, 'append'),
      onReplace: () => put(waiting, 'replace'),
      onCancel: () => setWaiting(undefined),
    },
  };
}
