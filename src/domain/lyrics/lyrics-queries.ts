import { randomUUID } from 'expo-crypto';

import { query, type Db } from '@/lib/db/database';
import { loadSettings, saveSettings } from '@/lib/db/rows';
import { logError } from '@/lib/log';
import { appendLines, type Lines } from '@/lib/lyrics/edits';
import type { LyricLine } from '@/lib/lyrics/line';
import { parseLyrics } from '@/lib/lyrics/parse';
import { Refusal } from '@/lib/refusal';

import { NO_LYRICS, type Lyrics, type NewLyrics } from './lyrics';

type LineRow = Omit<LyricLine, 'subText' | 'words'> & { subText: string | null; words: string | null };

function lineOf({ subText, words, ...line }: LineRow): LyricLine {
  return { ...line, ...(subText && { subText }), ...(words && { words: JSON.parse(words) }) };
}

export async function readLyrics(projectId: string): Promise<Lyrics> {
  const { lines: _, ...defaults } = NO_LYRICS;
  const [meta, rows] = await Promise.all([
    loadSettings('lyricMeta', projectId, defaults),
    query((db) =>
      db.getAllAsync<LineRow>(
        'SELECT id, text, startMs, endMs, subText, words FROM lyricLines WHERE projectId = ? ORDER BY "index"',
        [projectId],
      ),
    ),
  ]);
  return { ...meta, lines: rows.map(lineOf) };
}

/** Writes only what differs, as one JSON value: a call for each line would take seconds on a long text. */
async function writeLines(db: Db, projectId: string, saved: Lines, lines: Lines): Promise<void> {
  const kept = new Set(lines.map(({ id }) => id));
  const gone = saved.map(({ id }) => id).filter((id) => !kept.has(id));
  if (gone.length > 0) {
    await db.runAsync('DELETE FROM lyricLines WHERE id IN (SELECT value FROM json_each(?))', [
      JSON.stringify(gone),
    ]);
  }
  const changed = lines.flatMap((line, index) =>
    line === saved[index]
      ? []
      : [[line.id, index, line.text, line.startMs, line.endMs, line.subText, line.words]],
  );
  if (changed.length > 0) {
    await db.runAsync(
      `REPLACE INTO lyricLines (projectId, id, "index", text, startMs, endMs, subText, words)
       SELECT ?, value ->> 0, value ->> 1, value ->> 2, value ->> 3, value ->> 4, value ->> 5, value ->> 6
       FROM json_each(?)`,
      [projectId, JSON.stringify(changed)],
    );
  }
}

/** Takes the database from `saved` to `lyrics`. Call it within a transaction. */
export async function writeLyrics(
  db: Db,
  projectId: string,
  lyrics: Lyrics,
  saved = NO_LYRICS,
): Promise<void> {
  const [{ lines, ...meta }, { lines: savedLines, ...savedMeta }] = [lyrics, saved];
  if (lines !== savedLines) await writeLines(db, projectId, savedLines, lines);
  await saveSettings(db, 'lyricMeta', projectId, meta, savedMeta);
}

/** Gives a project that has no lyrics yet its lines, each with a new id. Call it within a transaction. */
export async function insertLyrics(db: Db, projectId: string, lyrics: NewLyrics): Promise<void> {
  const { lines } = appendLines([], lyrics.lines, randomUUID);
  await writeLyrics(db, projectId, { ...NO_LYRICS, ...lyrics, lines });
}

/** Gives a new project the lyrics from its file's tags. Those past the limits are left out: the song still imports. */
export async function insertTagLyrics(db: Db, projectId: string, text: string): Promise<void> {
  try {
    await insertLyrics(db, projectId, { lines: parseLyrics(text) });
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    logError('Reading the lyrics in a file’s tags', error);
  }
}
