import * as fc from 'fast-check';

import type { Line } from '../line';
import { fitsLine, splitWords } from '../text';
import { settle } from '../timing';
import { withWords } from '../word-times';
import { readLyricsBytes } from './lyrics-file';
import { writeLrc } from './write-lrc';

const reopened = (text: string): Line[] => readLyricsBytes(Buffer.from(text));

const AWKWARD = ['[00:01.00]', '<0:02>', '[Chorus]', '[ti:x]', '[offset:500]', '[sub:a]', '【啊】', '{"t":0}']
  .concat(['&amp;', '&#10;', '&', ';', '[', ']', '<', '>', '<i>', '♪', '\\', '#BPM:1', ': 0 1 2 a', 'WEBVTT'])
  .concat(['0:01 --> 0:02', '\u200f', '\ufffd', '\u3000', '歌', 'é', '👩‍👩‍👧', 'שלום', 'la', ' ', ' ', ' ']);

const text = fc
  .string({ unit: fc.constantFrom(...AWKWARD), minLength: 1, maxLength: 6 })
  .map((written) => written.replace(/ +/g, ' ').trim())
  .filter((written) => written !== '' && fitsLine(written));
/** Few enough that lines often share a start, or touch. */
const time = fc.oneof(
  fc.integer({ min: 10, max: 16 }).map((s) => s * 1000),
  fc.integer({ min: 10_000, max: 1_200_000 }),
);

const line = fc
  .record({
    text,
    subText: fc.option(text),
    startMs: fc.option(time),
    lengthMs: fc.option(fc.constantFrom(1000, 1234, 5000)),
    stepsMs: fc.array(fc.option(fc.nat(400))),
  })
  .map(({ subText, lengthMs, stepsMs, ...bare }): Line => {
    const { startMs } = bare;
    const written = {
      ...bare,
      endMs: startMs && lengthMs && startMs + lengthMs,
      ...(subText && { subText }),
    };
    if (startMs === null || stepsMs.length === 0) return written;
    let ms = startMs;
    const words = splitWords(bare.text).map((word, at) => {
      const stepMs = at === 0 ? (stepsMs[0] ?? 0) : (stepsMs[at] ?? null);
      return { text: word.text, startMs: stepMs === null ? null : (ms += stepMs) };
    });
    return withWords(written, words);
  });

function moved(lines: Line[], offsetMs: number): Line[] {
  const move = (ms: number | null): number | null => (ms === null ? null : ms + offsetMs);
  return lines.map((each) =>
    withWords(
      { ...each, startMs: move(each.startMs), endMs: move(each.endMs) },
      each.words?.map((word) => ({ ...word, startMs: move(word.startMs) })) ?? [],
    ),
  );
}

test('any lyrics come back the same, with the offset applied', () => {
  const lyrics = fc.array(line, { maxLength: 8 }).map(settle);
  fc.assert(
    fc.property(lyrics, fc.integer({ min: -10_000, max: 10_000 }), text, (lines, offsetMs, title) => {
      expect(reopened(writeLrc(lines, offsetMs, { title }))).toEqual(moved(lines, offsetMs));
    }),
    { seed: 18, numRuns: 1000 },
  );
});

test('everyday lyrics are written in the forms that other players know', () => {
  const words = [
    { text: 'One', startMs: 1000 },
    { text: 'two', startMs: 1500 },
  ];
  const lines = [
    { text: 'One two', startMs: 1000, endMs: 2000, words, subText: 'Un deux' },
    { text: '[Oh] R&B, I <3 you', startMs: 65_000, endMs: null },
    { text: 'not timed', startMs: null, endMs: null },
  ];
  expect(writeLrc(lines, 250, { title: 'Song [Live]', artist: null }).split('\n')).toEqual([
    '[ti:Song (Live)]',
    '[re:Karaoke Track Maker]',
    '[00:01.25]<00:01.25>One <00:01.75>two<00:02.25>',
    '[00:01.25]Un deux',
    '[00:02.25]',
    '[01:05.25][Oh] R&B, I <3 you',
    'not timed',
    '',
  ]);
});

test('lines before the song’s start begin at zero, and only empty ones are left out', () => {
  const lines = [
    { text: ' a  b ', startMs: 100, endMs: null },
    { text: 'c', startMs: 200, endMs: null },
    { text: '', startMs: 2000, endMs: null },
    { text: '', subText: 'd', startMs: 3000, endMs: null },
  ];
  expect(reopened(writeLrc(lines, -1000))).toEqual([
    { text: 'a b', startMs: 0, endMs: null },
    { text: 'c', startMs: 0, endMs: null },
    { text: 'd', startMs: 2000, endMs: null },
  ]);
});
