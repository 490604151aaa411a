import { fromByteArray } from 'base64-js';

import type { Db } from '@/lib/db/database';
import { readLyricsBytes, UnknownEncoding } from '@/lib/lyrics/files/lyrics-file';
import { parseLyrics } from '@/lib/lyrics/files/parse';
import type { Line } from '@/lib/lyrics/line';
import type { MediaTags } from '@/lib/media/media';

import { insertLyrics } from './lyrics-queries';
import { checkHasLines, describeUnread } from './unread';

type Reading = { lines?: Line[]; undecoded?: string; refusal?: string };

function read(source: string | Uint8Array | null | undefined): Reading {
  if (!source) return {};
  try {
    return {
      lines: checkHasLines(typeof source === 'string' ? parseLyrics(source) : readLyricsBytes(source)),
    };
  } catch (error) {
    if (error instanceof UnknownEncoding) return { undecoded: fromByteArray(error.bytes) };
    return { refusal: describeUnread(error) };
  }
}

/**
 * Gives a new project the lyrics that came with it: those of the `file` picked beside it, or else those of its
 * tags. Lyrics that cannot be read never stop the song, and `refusal` says why the file was left out. Call it
 * within a transaction.
 */
export async function insertBroughtLyrics(
  db: Db,
  projectId: string,
  tags: Pick<MediaTags, 'lyrics' | 'lyricsBytes'>,
  file?: Uint8Array,
): Promise<Pick<Reading, 'refusal'> & { needsEncoding: boolean }> {
  const fromFile = read(file);
  const fromTags = fromFile.lines ? {} : read(tags.lyricsBytes ?? tags.lyrics);
  const { lines = [], undecoded = '' } = { ...fromTags, ...fromFile };
  if (lines.length > 0 || undecoded) await insertLyrics(db, projectId, { lines, undecoded });
  return { refusal: fromFile.refusal, needsEncoding: undecoded !== '' };
}
