import * as fc from 'fast-check';

import { Refusal } from '@/lib/refusal';

import { formatClock, parseClock } from '../clock';
import { parseLyrics } from './parse';

const read = (text) => parseLyrics(text).map((line) => [line.text, line.startMs, line.endMs]);
const wordTimes = (text) => parseLyrics(text).map(({ words }) => words?.map(({ startMs }) => startMs));
const RUNS = { seed: 4, numRuns: 300 };

test.each([
  ['[1:05]', 65_000],
  ['[01:05.3]', 65_300],
  ['[01:05.03]', 65_030],
  ['[01:05.003]', 65_003],
  ['[01:05:30]', 65_300],
  ['[01:05,30]', 65_300],
  ['[ 01:05.30 ] ', 65_300],
  ['[00:01:05.30]', 65_300],
  ['[01:05.30-1]', 65_300],
  ['[00:75.00]', 75_000],
  ['\u200f  [01:05.30]', 65_300],
  ['[ti:Song][01:05.30]', 65_300],
])('%j is a stamp of %i ms', (stamp, ms) => {
  expect(read(`${stamp}la`)).toEqual([['la', ms, null]]);
});

test('a line with several stamps is sung at each, in the order of time', () => {
  expect(read('[00:30][00:10] chorus\n[00:20]verse')).toEqual([
    ['chorus', 10_000, null],
    ['verse', 20_000, null],
    ['chorus', 30_000, null],
  ]);
});

test('a positive offset is earlier, wherever it stands, and never goes below zero', () => {
  expect(read('[00:00.2]a\n[00:02]b\n[00:03]\n[offset:+500]')).toEqual([
    ['a', 0, null],
    ['b', 1500, 2500],
  ]);
  expect(read('[Offset: -500]\n[00:02]b')).toEqual([['b', 2500, null]]);
});

test.each([
  ['angle brackets', '[00:01]<00:01.00> One <00:01.50> two<00:02.00>', 'One two'],
  ['square brackets', '[00:01]One [00:01.50]two[00:02.00]', 'One two'],
  ['square brackets, the first too', '[00:01][00:01.00]One [00:01.50]two [00:02.00]', 'One two'],
  ['no stamp of the line’s own', '<00:01.00>One <00:01.50>two<00:02.00>', 'One two'],
  ['syllables', '[00:01]O<00:01.20>ne <00:01.50>t<00:01.70>wo<00:02.00>', 'One two'],
  ['ends of words', '[00:01]<00:01.00>One<00:01.30> <00:01.50>two<00:02.00>', 'One two'],
  ['no spaces', '[00:01]你[00:01.50]好[00:02.00]', '你好'],
])('word stamps are kept, with the last as the end: %s', (_, row, text) => {
  expect(read(row)).toEqual([[text, 1000, 2000]]);
  expect(wordTimes(row)).toEqual([[1000, 1500]]);
});

test('word stamps move with each repeat and with the offset, and a word without one has no time', () => {
  expect(wordTimes('[offset:100]\n[00:21][00:01]a b <00:02>c')).toEqual([
    [900, null, 1900],
    [20_900, null, 21_900],
  ]);
});

test('rows of JSON credits are skipped, and timed words in brackets are kept', () => {
  const text =
    '{"t":0,"c":[{"tx":"Music: "}]}\n[00:01][oh my]\n[00:02]【啊】\n[00:03][Verse 2: Ann]\n{la la}';
  expect(read(text)).toEqual([
    ['[oh my]', 1000, null],
    ['【啊】', 2000, 3000],
    ['{la la}', null, null],
  ]);
});

test('whole entities are read once, and what they spell is never a stamp', () => {
  expect(read('[00:01]it&apos;s&nbsp;R&B &amp;lt; rock&copy &#x6b4c;&#10;&lt;00:02&gt;')).toEqual([
    ["it's R&B &lt; rock&copy 歌 <00:02>", 1000, null],
  ]);
});

test('an empty stamped line, or a stamped heading, ends the line before it in time', () => {
  expect(read('[00:00]\n[00:01][00:11]a\n[00:04][00:14]\n[00:05]\n[00:08]b\n[00:09][Solo]')).toEqual([
    ['a', 1000, 4000],
    ['b', 8000, 9000],
    ['a', 11_000, 14_000],
  ]);
});

test.each([
  ['a translation', '[00:02]hola\n[00:02]hello\n[00:02]', 'hello'],
  ['a translation further down', '[00:02]hola\n[00:04]\n[00:02.00]hello', 'hello'],
  ['a reading and a translation', '[00:02]hola\n[00:02]OH-la\n[00:02]hello', 'OH-la / hello'],
  ['the same words again', '[00:02][00:02]hola\n[00:02]hola', undefined],
])('what shares a line’s stamp goes beneath it: %s', (_, text, subText) => {
  expect(parseLyrics(text).map((line) => [line.text, line.subText])).toEqual([['hola', subText]]);
});

test('many lines with one stamp stay lines, in their written order', () => {
  const text = '[00:02]a\n[00:02]b\n[00:02]c\n[00:02]d\n[00:01]first';
  expect(read(text).map(([words]) => words)).toEqual(['first', 'a', 'b', 'c', 'd']);
});

test('2,000 lines are accepted with a translation each', () => {
  const rows = Array.from({ length: 2000 }, (_, at) => `[${formatClock(at * 500)}]`);
  expect(parseLyrics(rows.map((stamp) => `${stamp}la\n${stamp}lo`).join('\n'))).toHaveLength(2000);
});

test('metadata, headings and blank lines are skipped, and brackets among words are kept', () => {
  const text =
    '[ar:Ann]\n[ti:Song [Live]]\n[length: 03:20]\n\n \t\n[Verse 1: Ann]\n【副歌】\n[Oh] baby [yeah]\n(ooh)\nI <3 you';
  expect(read(text).map(([words]) => words)).toEqual(['[Oh] baby [yeah]', '(ooh)', 'I <3 you']);
});

test('untimed lines stay where they were written', () => {
  expect(read('intro\n[00:09]b\nspoken\n[00:01]a').map(([text]) => text)).toEqual([
    'intro',
    'a',
    'spoken',
    'b',
  ]);
});

test('an over-long line is broken between words, and its parts share its time', () => {
  const [first, second] = [Array(40).fill('word').join(' '), Array(20).fill('more').join(' ')];
  expect(read(`[00:10]${first} ${second}\n[00:20]next`)).toEqual([
    [first, 10_000, 15_000],
    [second, 15_000, null],
    ['next', 20_000, null],
  ]);
});

test('a break never falls inside a character, and length is counted in code points', () => {
  expect(parseLyrics('😀'.repeat(200))).toHaveLength(1);
  const family = '👩‍👩‍👧';
  for (const { text } of parseLyrics(`ab${family.repeat(90)}`))
    expect(text.replaceAll(family, '')).toMatch(/^(ab)?$/);
});

test.each([
  ['lines', 'la\n'.repeat(2001), /2,000 lines/],
  [
    'stamps',
    `${Array.from({ length: 2001 }, (_, at) => `[${formatClock(at * 10)}]`).join('')}la`,
    /2,000 lines/,
  ],
  ['rows without words', '[x]\n'.repeat(40_000), /2,000 lines/],
  ['broken parts', 'a'.repeat(400_001), /2,000 lines/],
  ['characters', ' '.repeat(1_000_001), /1 MB/],
])('too many %s are refused', (_, text, message) => {
  expect(() => parseLyrics(text)).toThrow(Refusal);
  expect(() => parseLyrics(text)).toThrow(message);
});

test('2,000 lines are accepted, with blank ones between them', () => {
  expect(parseLyrics('la\n\n'.repeat(2000))).toHaveLength(2000);
});

test('no character of plain text is lost, and every line fits', () => {
  const unit = fc.constantFrom(
    'a',
    'é',
    '歌',
    '😀',
    '。',
    ' ',
    'la '.repeat(30),
    '字'.repeat(90),
    '\n',
    '\r',
  );
  fc.assert(
    fc.property(fc.string({ unit, maxLength: 30, size: 'max' }), (text) => {
      const texts = parseLyrics(text).map((line) => line.text);
      expect(texts.join('').replace(/\s/g, '')).toBe(text.replace(/\s/g, ''));
      for (const words of texts) expect([...words].length).toBeLessThanOrEqual(200);
      expect(texts).not.toContain('');
    }),
    RUNS,
  );
});

test('any time that the editor shows is read back the same, as a stamp and as typed', () => {
  fc.assert(
    fc.property(fc.integer({ min: 0, max: 120_000 }), (hundredths) => {
      const shown = formatClock(hundredths * 10);
      expect(parseClock(shown)).toBe(hundredths * 10);
      expect(read(`[${shown}]la`)).toEqual([['la', hundredths * 10, null]]);
    }),
    RUNS,
  );
});

test('a typed time may be plain seconds, and is otherwise not guessed at', () => {
  expect(['65', ' 65,3 ', '', '1:', '-3', 'soon'].map(parseClock)).toEqual([65_000, 65_300, ...Array(4)]);
  expect([59_996, -20].map(formatClock)).toEqual(['1:00.00', '0:00.00']);
});
