import { Refusal } from '@/lib/refusal';

import type { Line } from '../line';
import { joinPieces, paired, timedLine, type Piece } from './written';

const HEADER = /^\s*#(\w+) *:(.*)$/;
/** Its kind, start, length, pitch and syllable. One space parts the syllable, and any other is its own. */
const NOTE = /^\s*[:*FRG]\s*(-?\d{1,6})\s+(-?\d{1,6})\s+-?\d+(?:\s(.*))?$/;
const LINE_END = /^\s*-\s*(-?\d{1,6})?(?:\s+(-?\d{1,6}))?/;
const SINGER = /^\s*P\s*\d/;
const LAST_ROW = /^\s*E\s*$/;
/** A beat of the file is a quarter of one of its tempo's. */
const MS_A_BEAT_AT_ONE_BPM = 15_000;

export function isUltraStar(rows: readonly string[]): boolean {
  const first = rows.find((row) => row.trim() !== '') ?? '';
  return !/^\s*\[/.test(first) && rows.some((row) => HEADER.test(row)) && rows.some((row) => NOTE.test(row));
}

function readHeaders(rows: readonly string[]): { gapMs: number; beatMs: number; isRelative: boolean } {
  const headers = new Map<string, string>();
  for (const row of rows) {
    const [, key, value] = HEADER.exec(row) ?? [];
    if (key) headers.set(key.toUpperCase(), value.trim().replace(',', '.'));
  }
  const [bpm, gapMs] = [Number(headers.get('BPM')), Number(headers.get('GAP') ?? 0)];
  if (!(bpm >= 1 && bpm < 1e5 && Math.abs(gapMs) < 1e8)) {
    throw new Refusal(
      'unreadable',
      'This UltraStar file needs a number after #BPM: and #GAP: to give its times.',
    );
  }
  return {
    gapMs,
    beatMs: MS_A_BEAT_AT_ONE_BPM / bpm,
    isRelative: /^yes$/i.test(headers.get('RELATIVE') ?? ''),
  };
}

/** The notes of an UltraStar song, as lines with their ends and word times. A duet's parts are interleaved. */
export function readUltraStar(rows: readonly string[]): Line[] {
  const { gapMs, beatMs, isRelative } = readHeaders(rows);
  const lines: Line[] = [];
  let syllables: Required<Piece>[] = [];
  let endMs = 0;
  let firstBeat = 0;
  const timeOf = (beat: number): number => Math.max(0, Math.round(gapMs + (firstBeat + beat) * beatMs));

  function endLine(): void {
    const words = joinPieces(syllables);
    if (words.text) lines.push({ ...timedLine(words, syllables[0].startMs), endMs });
    syllables = [];
  }

  for (const row of rows) {
    if (LAST_ROW.test(row)) break;
    const [note, lineEnd] = [NOTE.exec(row), LINE_END.exec(row)];
    if (note) {
      const [, beat, length, written = ''] = note;
      // A tilde holds the syllable before it over another note.
      const text = written.replace(/~/g, '');
      if (text.trim() || syllables.length === 0) syllables.push({ text, startMs: timeOf(Number(beat)) });
      else syllables[syllables.length - 1].text += text;
      endMs = timeOf(Number(beat) + Number(length));
    } else if (lineEnd) {
      endLine();
      if (isRelative) firstBeat += Number(lineEnd[2] ?? lineEnd[1] ?? 0);
    } else if (SINGER.test(row)) {
      endLine();
      firstBeat = 0;
    }
  }
  endLine();
  return paired(lines);
}
