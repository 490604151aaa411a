import { parse } from 'subsrt-ts';

import { Refusal } from '@/lib/refusal';

import type { Line } from '../line';
import { isAllBracketed, readStampedText } from './lrc-row';
import { paired, timedLine } from './written';

const TIME = String.raw`(?:\d{1,2}:)?\d{1,2}:\d{1,2}(?:[.,]\d{1,3})?`;
const TIMING = String.raw`${TIME} *--> *${TIME}(?: .*)?`;
const TIMING_ROW = new RegExp(`^${TIMING}$`);
const CUE_START = new RegExp(String.raw`^(?:\d+\n)?${TIMING}$`, 'gm');
const MEANT_AS_TIMING = /^-?\d+:\d[\d:.,]* *-+ ?>/;
const MARKUP = /<rt>[^<]*<\/rt>|<\/?[a-z][^<>]*>|\{\\[^{}]*\}|\{\/?[biu]\}/gi;
const LINE_BREAK_TAG = /<br ?\/?>|\\N/g;
const NOTES = /[♩-♬]|🎵|🎶/g;

const spaced = (row: string): string => row.replace(/[\t\u00a0]/g, ' ').trim();

export function isSubtitles(rows: readonly string[]): boolean {
  const first = rows.find((row) => row.trim() !== '')?.trim() ?? '';
  return /^WEBVTT\b/.test(first) || (first[0] !== '[' && rows.some((row) => TIMING_ROW.test(spaced(row))));
}

/** The parser passes over a cue that it cannot read, which would lose words unseen. */
function checkTimings(rows: readonly string[]): void {
  const bad = rows.findIndex((row) => MEANT_AS_TIMING.test(row) && !TIMING_ROW.test(row));
  if (bad < 0) return;
  throw new Refusal(
    'unreadable',
    `The times on line ${bad + 1} cannot be read. Write them as 00:01:05,300 --> 00:01:08,000.`,
  );
}

/** The cues as the parser needs them: a blank row before each, none inside, and no markup. */
function regular(rows: readonly string[]): string {
  // Only WebVTT has blocks other than cues, and there a row of spaces does not end one.
  const hasBlocks = rows.some((row) => /^\s*WEBVTT\b/.test(row));
  const kept = rows.map(spaced).filter((row, at) => row !== '' || (hasBlocks && !isInCue(rows, at)));
  return kept
    .join('\n')
    .replace(CUE_START, '\n$&')
    .trimStart()
    .replace(LINE_BREAK_TAG, ' ')
    .replace(MARKUP, '')
    .replace(/<(?![\d:.,]+>)|\{/g, (mark) => `&#${mark.charCodeAt(0)};`);
}

function isInCue(rows: readonly string[], at: number): boolean {
  return rows[at] !== '' && TIMING_ROW.test(spaced(rows[at - 1] ?? ''));
}

/** SubRip or WebVTT. Each cue is a line. */
export function readSubtitles(written: readonly string[]): Line[] {
  checkTimings(written.map(spaced));
  // Automatic captions roll: each cue begins by showing the row before it again.
  const isRolling = written.some((row) => row.includes('><c>'));
  const lines: Line[] = [];
  // The parser's WebVTT reader takes SubRip's cues too, and is the more lenient.
  for (const cue of parse(regular(written), { format: 'vtt' })) {
    if (cue.type !== 'caption') continue;
    const rows = cue.content.replace(NOTES, ' ').split('\n');
    if (isRolling && rows[0].trim() === lines.at(-1)?.text) rows.shift();
    const words = readStampedText(rows.join(' '));
    if (!isAllBracketed(words.text)) lines.push({ ...timedLine(words, cue.start), endMs: cue.end });
  }
  return paired(lines);
}
