import { Refusal } from '@/lib/refusal';

import { checkLineCount, MAX_LINES, type Line } from '../line';
import { LINE_BREAK } from '../text';
import { readLrc } from './lrc';
import { readRow } from './lrc-row';
import { isSubtitles, readSubtitles } from './subtitles';
import { isUltraStar, readUltraStar } from './ultrastar';
import { fitted } from './written';

const MAX_SIZE = 1e6;
/** UltraStar takes the most, a row for each note. */
const MOST_ROWS_A_LINE = 20;

/** For a file's bytes, or a text's characters. */
export function checkLyricsSize(size: number): void {
  if (size > MAX_SIZE) {
    throw new Refusal(
      'too-long',
      'Lyrics can be up to 1 MB, and these are larger. Use the words of one song.',
    );
  }
}

/** Whether `row` is a line of LRC: a stamp, then words. */
export function isStamped(row: string): boolean {
  const { startsMs, text } = readRow(row);
  return startsMs.length > 0 && text !== '';
}

/** Lyrics in any of the formats as lines, however they came. The text tells its format. Throws `Refusal`. */
export function parseLyrics(source: string): Line[] {
  checkLyricsSize(source.length);
  const rows = source.split(LINE_BREAK, MOST_ROWS_A_LINE * MAX_LINES + 1);
  checkLineCount(rows.length / MOST_ROWS_A_LINE);
  if (isSubtitles(rows)) return fitted(readSubtitles(rows));
  return fitted(isUltraStar(rows) ? readUltraStar(rows) : readLrc(rows));
}
