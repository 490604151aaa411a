/** What `analyze` does with lyric files: reads them, and with `--lyrics` fits one to a song. */
import { normalizeEncoding } from '@exodus/bytes/encoding.js';
import { stat } from 'node:fs/promises';

import { withFile } from '@/lib/bytes';
import { measureVoice } from '@/lib/dsp/voice-levels';
import type { Job } from '@/lib/job';
import { readLyricsFile } from '@/lib/lyrics/files/lyrics-file';
import { isTimed, type Line } from '@/lib/lyrics/line';
import { fitOffset } from '@/lib/lyrics/voice/fit';
import { makeCurve } from '@/lib/lyrics/voice/make-curve';
import { sungLines } from '@/lib/lyrics/voice/sung-lines';
import type { PcmSource } from '@/lib/pcm';

import { openFile } from '../node/file-store';

export const LYRICS_OPTIONS = { lyrics: { type: 'string' }, encoding: { type: 'string' } } as const;

type Given = { lyrics?: string; encoding?: string; out?: string };

/** Checks `--encoding` and `--lyrics`, and gives the lines of the latter. Throws what is wrong with them. */
export async function lyricsToFit(
  { lyrics, encoding, out }: Given,
  files: readonly string[],
): Promise<Line[] | undefined> {
  if (encoding !== undefined && (normalizeEncoding(encoding) ?? 'replacement') === 'replacement') {
    throw new Error(
      `--encoding takes a WHATWG label such as windows-1252, gbk or shift_jis, not "${encoding}".`,
    );
  }
  if (lyrics === undefined) return undefined;
  if (out === undefined || files.length !== 1) throw new Error('--lyrics needs --out and exactly one song.');
  const entry = await stat(lyrics).catch(() => undefined);
  if (!entry?.isFile()) throw new Error(`There is no file at ${lyrics}, so check the path after --lyrics.`);
  return withFile(openFile(lyrics), (source) => readLyricsFile(source, encoding));
}

/** The lines as Sing would show them, and what was added to their times. Untimed lines stay as they are. */
export async function fitLyrics(
  lines: readonly Line[],
  pcm: PcmSource,
  job: Job,
): Promise<{ fittedMs: number; lines: Line[] }> {
  const curve = await makeCurve(await measureVoice(pcm, job), job);
  const fittedMs = fitOffset(lines, curve) ?? 0;
  const sung = sungLines(lines, fittedMs, curve).map(({ isEndEstimated: _, words, ...line }) => ({
    ...line,
    words: words.map(({ text, startMs }) => ({ text, startMs })),
  }));
  let taken = 0;
  return { fittedMs, lines: lines.map((line) => (isTimed(line) ? sung[taken++] : line)) };
}
