import { splitWords } from '@/lib/lyrics/text';

import { piecesOf, runsOf, sweptWidth } from './sweep';

/** Each word takes a second. */
const wordsOf = (text) =>
  splitWords(text).map((word, at) => ({ ...word, startMs: at * 1000, endMs: (at + 1) * 1000 }));

/** Each word is 100 wide, and in the row given. */
function runs(text, rows, bleed = 0) {
  const stretches = rows.map((row, piece) => ({ piece, row, width: 100 }));
  return runsOf(wordsOf(text), stretches, bleed);
}

const places = (all) => all.map(({ row, left, width, isRightToLeft }) => [row, left, width, isRightToLeft]);

test.each([' two  words ', '夜空のstar、光る', 'a\nb'])('the pieces of %j are all of it', (text) => {
  expect(piecesOf({ text, words: wordsOf(text) }).join('')).toBe(text);
});

test('each row is a run about the middle, and reaches past its ends', () => {
  expect(places(runs('one two three', [0, 0, 1], 5))).toEqual([
    [0, -105, 210, false],
    [1, -55, 110, false],
  ]);
});

test('a right-to-left line starts at the right, and a Latin word in it runs its own way', () => {
  expect(places(runs('שיר 2 ישן baby', [0, 0, 0, 0]))).toEqual([
    [0, -200, 100, false],
    [0, -100, 300, true],
  ]);
});

test('a word that is broken over two rows shares its time by their widths', () => {
  const stretches = [300, 100].map((width, row) => ({ piece: 0, row, width }));
  expect(runsOf(wordsOf('unbelievable'), stretches, 0).flatMap(({ words }) => words)).toMatchObject([
    { startMs: 0, endMs: 750 },
    { startMs: 750, endMs: 1000 },
  ]);
});

test('the sweep glides through a word, or with reduced motion takes it whole as it starts', () => {
  const [{ words }] = runs('one two', [0, 0]);
  const widths = (glides) => [-1, 0, 500, 1250, 9000].map((ms) => sweptWidth(words, ms, glides));
  expect(widths(true)).toEqual([0, 0, 50, 125, 200]);
  expect(widths(false)).toEqual([0, 100, 100, 200, 200]);
});
