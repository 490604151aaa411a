import * as fc from 'fast-check';

import { parseLyrics } from '../files/parse';
import { splitWords } from '../text';
import { lacksTimes, sungLines } from './sung-lines';
import { isVocalise, wordLengths } from './syllables';
import { curveOf, curveOfWords, linesOf, meanOf, SEEDS, songOf, vocaliseOf } from './testing/songs';

function scoreOf(curveFor) {
  const [endErrors, hits] = [[], []];
  for (const song of SEEDS.map((seed) => songOf(seed))) {
    sungLines(linesOf(song), 0, curveFor(song)).forEach(({ endMs, words }, line) => {
      endErrors.push(Math.abs(endMs - song.lines[line].at(-1).endMs));
      hits.push(
        ...words.map(({ startMs }, at) => Number(Math.abs(startMs - song.lines[line][at].startMs) < 300)),
      );
    });
  }
  return { endErrorMs: meanOf(endErrors), wordShare: meanOf(hits) };
}

const sing = (text, curve, offsetMs = 0) => sungLines(parseLyrics(text), offsetMs, curve);
const voiceAt = (...spans) =>
  curveOfWords(
    spans.map(([startMs, endMs]) => ({ startMs, endMs })),
    60_000,
    0.1,
  );

test.each([
  [0.05, 0.9],
  [0.3, 0.85],
  [0.6, 0.77],
])('with a leak of %f, ends are within 0.2 s, and %f of words within 0.3 s', (leak, share) => {
  const { endErrorMs, wordShare } = scoreOf((song) => curveOf(song, leak));
  expect(endErrorMs).toBeLessThan(200);
  expect(wordShare).toBeGreaterThan(share);
});

test('a line of held sounds ends with under half the error that it would have if it were taken for words', () => {
  const errorMs = (textOf) =>
    meanOf(
      SEEDS.map((seed) => vocaliseOf(seed)).flatMap((song) => {
        const lines = linesOf(song).map((line) => ({ ...line, text: textOf(line.text) }));
        const sung = sungLines(lines, 0, curveOf(song, 0.1));
        return sung.map(({ endMs }, line) => Math.abs(endMs - song.lines[line].at(-1).endMs));
      }),
    );
  expect(errorMs((text) => text)).toBeLessThan(errorMs((text) => text.replace(/ooh|Ah,|oh|whoa/g, 'go')) / 2);
});

test.each([
  ['Ooh-ooh, ah, whoa! Mmm', true],
  ['啊 啊', true],
  ['oh I know', false],
  ['…', false],
])('whether “%s” is only sounds', (text, is) => {
  expect(isVocalise(text.split(' '))).toBe(is);
});

test.each([
  ['no curve', () => undefined],
  ['a curve that never heard the voice', ({ durationMs }) => curveOfWords([], durationMs, 0)],
])('with %s, lines still end near their time, by their syllables', (_, curveFor) => {
  expect(scoreOf(curveFor).endErrorMs).toBeLessThan(700);
});

test('a line ends where its singing stops, and neither at a breath nor with the solo after it', () => {
  const curve = voiceAt([5000, 6500], [6900, 8500], [11_000, 30_000], [40_000, 42_000]);
  const [{ endMs, isEndEstimated }] = sing(
    '[0:05]all the night long we will dance on\n[0:40]and then go home',
    curve,
  );
  expect(Math.abs(endMs - 8500)).toBeLessThan(150);
  expect(isEndEstimated).toBe(true);
});

test('given ends and word times are kept, with the offset added', () => {
  const [line] = sing('[0:05]<0:05>one two <0:09>three<0:20>', voiceAt([6000, 7000]), 1000);
  expect(line).toMatchObject({ startMs: 6000, endMs: 21_000, isEndEstimated: false });
  expect(line.words).toMatchObject([
    { startMs: 6000 },
    { endMs: 10_000 },
    { startMs: 10_000, endMs: 21_000 },
  ]);
});

test('an estimated end leaves time for a word that was given after the voice seems to stop', () => {
  expect(sing('[0:05]<0:05>one <0:15>two', voiceAt([5000, 6000]))[0].endMs).toBeGreaterThan(15_000);
});

test('only a timed line without its end or some word’s time has a use for the curve', () => {
  const lines = parseLyrics('none\n[0:01]one\n[0:02]<0:02>one two<0:03>\n[0:04]<0:04>one <0:05>two<0:06>');
  expect(lines.map(lacksTimes)).toEqual([false, true, true, false]);
});

test('whatever the lines, the offset and the curve, every word has a time, in order, within its line', () => {
  const stamp = fc
    .integer({ min: 0, max: 7000 })
    .map((at) => `${Math.floor(at / 6000)}:${((at % 6000) / 100).toFixed(2)}`);
  const piece = fc.oneof(
    fc.constantFrom('la ', 'forever ', '歌', '… ', '7 '),
    stamp.map((at) => `<${at}>`),
  );
  const row = fc
    .tuple(stamp, fc.array(piece, { maxLength: 45, size: 'max' }))
    .map(([at, pieces]) => `[${at}]${pieces.join('')}`);
  const curves = [undefined, curveOf(songOf(1, 60)), curveOfWords([], 20_000, 0), curveOfWords([], 0)];
  fc.assert(
    fc.property(
      fc.array(row),
      fc.integer({ min: -10_000, max: 10_000 }),
      fc.nat(3),
      (rows, offsetMs, curve) => {
        const lines = sing(rows.join('\n'), curves[curve], offsetMs);
        for (const { text, startMs, endMs, words } of lines) {
          const nextMs = lines.find((line) => line.startMs > startMs)?.startMs ?? endMs;
          const timesMs = [startMs, ...words.flatMap((word) => [word.startMs, word.endMs]), endMs, nextMs];
          expect(timesMs.filter(Number.isFinite).sort((a, b) => a - b)).toEqual(timesMs);
          expect(words).toMatchObject(splitWords(text));
        }
      },
    ),
    { seed: 17, numRuns: 120 },
  );
});

test.each([
  ['the time of little faces', [1, 1, 1, 2, 2]],
  ['noche grande corazón', [2, 2, 3]],
  ['поёт моя', [2, 2]],
  ['歌 사랑해', [1, 3]],
])('the syllables of “%s” are counted', (text, counts) => {
  expect(wordLengths([text.split(' ')])[0].map(Math.round)).toEqual(counts);
});
