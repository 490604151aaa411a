import { sungLines } from '@/lib/lyrics/voice/sung-lines';

import { cueAt, cueLyrics } from './cues';

const line = (text, startMs = null, endMs = null) => ({ text, startMs, endMs });

const cued = (lines, offsetMs = 0) => cueLyrics(lines, sungLines(lines, offsetMs));
const cue = (lines, ms, offsetMs = 0) => cueAt(cued(lines, offsetMs).cues, ms);

function shown(...moment) {
  const { current, next } = cue(...moment).value;
  return [current?.text ?? '', next.map(({ text }) => text).join('\n')];
}

const SONG = [line('one', 5000, 7000), line('two', 8000, 10_000), line('three', 30_000, 33_000)];

test.each([
  ['before the first line', 0, ['', 'one']],
  ['at its start', 5000, ['one', 'two']],
  ['in a short gap', 7500, ['one', 'two']],
  ['in a long gap', 10_000, ['', 'three']],
  ['after the last line', 33_000, ['', '']],
])('%s', (_, ms, expected) => expect(shown(SONG, ms)).toEqual(expected));

test('the offset moves every change, even to before the song', () => {
  expect(cue(SONG, 8099, 100)).toMatchObject({ value: { current: { text: 'one' } }, untilMs: 8100 });
  expect(shown(SONG, 0, -6000)).toEqual(['one', 'two']);
});

test('a long gap counts down, and its last three seconds lead in', () => {
  expect(cue(SONG, 10_000)).toMatchObject({ value: { rest: { untilMs: 30_000 } }, untilMs: 27_000 });
  expect(cue(SONG, 27_000)).toMatchObject({ value: { isLeadIn: true }, untilMs: 30_000 });
  expect(cue(SONG, 7500).value.rest).toBeUndefined();
});

test('a line with no end counts down through a solo, and stays until the next', () => {
  const lines = [line('one two', 5000), line('three', 60_000)];
  expect(cue(lines, 30_000).value.rest).toMatchObject({ untilMs: 60_000 });
  for (let ms = 5000; ms < 60_000; ms += 250) expect(shown(lines, ms)).toEqual(['one two', 'three']);
  expect(shown(lines, 600_000)).toEqual(['three', '']);
});

test('lines that start together are shown together, and untimed ones among what is next', () => {
  const lines = [line('夜', 1000), line('night', 1000), line('loose'), line('end', 9000)];
  expect(shown(lines, 1000)).toEqual(['夜\nnight', 'loose\nend']);
  expect(cue(lines, 1000).value.current.words).toMatchObject([{ at: 0 }, { at: 2 }]);
});

test('the sheet has a row for each line and each rest', () => {
  expect(cued(SONG).rows.map(({ text, kind }) => text ?? kind)).toEqual(
    'rest one two rest three rest'.split(' '),
  );
});

test('lyrics with no times are rows alone', () => {
  expect(cued([line('loose')])).toMatchObject({ isTimed: false, rows: [{ kind: 'untimed' }] });
  expect(shown([], 0)).toEqual(['', '']);
});
