import { randomUUID } from 'expo-crypto';

import { query, type Db } from '@/lib/db/database';
import { loadSettings, saveSettings } from '@/lib/db/rows';
import { appendLines, type Lines } from '@/lib/lyrics/edits';
import { isTimed, type LyricLine } from '@/lib/lyrics/line';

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

/** The ids of lines that are gone, the new places of those that only moved, and the rows of the rest. */
function differences(saved: Lines, lines: Lines): Record<'gone' | 'moved' | 'written', unknown[]> {
  const placeOf = new Map(saved.map(({ id }, index) => [id, index]));
  const moved: unknown[] = [];
  const written: unknown[] = [];
  lines.forEach((line, index) => {
    const was = placeOf.get(line.id);
    placeOf.delete(line.id);
    if (was === undefined || saved[was] !== line) {
      written.push([line.id, index, line.text, line.startMs, line.endMs, line.subText, line.words]);
    } else if (was !== index) moved.push([line.id, index]);
  });
  return { gone: [...placeOf.keys()], moved, written };
}

/** Writes only what differs, each kind as one JSON value: a call for each line would take seconds on a long text. */
async function writeLines(db: Db, projectId: string, saved: Lines, lines: Lines): Promise<void> {
  const { gone, moved, written } = differences(saved, lines);
  async function run(sql: string, rows: unknown[], ...values: string[]): Promise<void> {
    if (rows.length > 0) await db.runAsync(sql, [...values, JSON.stringify(rows)]);
  }
  await run('DELETE FROM lyricLines WHERE id IN (SELECT value FROM json_each(?))', gone);
  await run(
    'UPDATE lyricLines SET "index" = value ->> 1 FROM json_each(?) WHERE lyricLines.id = value ->> 0',
    moved,
  );
  await run(
    `REPLACE INTO lyricLines (projectId, id, "index", text, startMs, endMs, subText, words)
     SELECT ?, value ->> 0, value ->> 1, value ->> 2, value ->> 3, value ->> 4, value ->> 5, value ->> 6
     FROM json_each(?)`,
    written,
    projectId,
  );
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

/**
 * Gives a project that has no lyrics yet its lines, each with a new id. Timed ones that bring no offset are
 * fitted to the voice later. Call it within a transaction.
 */
export async function insertLyrics(db: Db, projectId: string, lyrics: NewLyrics): Promise<void> {
  const { lines } = appendLines([], lyrics.lines, randomUUID);
  const isFitDue = lyrics.offsetMs === undefined && lines.some(isTimed);
  await writeLyrics(db, projectId, { ...NO_LYRICS, isFitDue, ...lyrics, lines });
}
