import { coverSize, fittedSize, linesLayout, pictureFrame, sheetLineSize } from './stage-layout';

const THREE_ROWS = { width: 328, height: 105 };

test.each([
  ['an ordinary line', 'Streetlights hum a song we used to know', false],
  ['three rows of kana', 'あ'.repeat(33), false],
  ['four rows of kana', 'あ'.repeat(34), true],
  ['long words that each take a row', 'Unbelievable unforgettable incomparable extraordinary', true],
  ['four short lines sung together', 'a\nb\nc\nd', true],
])('%s shrinks only if it must', (_, text, shrinks) => {
  expect(fittedSize({ text }, 28, THREE_ROWS) < 28).toBe(shrinks);
});

describe('the two lines in a pane of four and a half rows', () => {
  const layout = (sung, next, isOver) =>
    linesLayout(
      { text: 'あ'.repeat(sung) },
      { text: 'あ'.repeat(next) },
      { width: 448, height: 164 },
      28,
      isOver,
    );

  test('meet at the middle when they are short', () => {
    expect(layout(10, 30)).toEqual({ sungSize: 28, nextSize: 28, gap: 8, sungHeight: 78 });
  });

  test('move up for a long next line, which shrinks only after that', () => {
    expect(layout(10, 48)).toMatchObject({ sungSize: 28, nextSize: 28, sungHeight: 54 });
    expect(layout(10, 70)).toMatchObject({ sungSize: 28, nextSize: 24 });
  });

  test('shrink a line that is over before the one to come', () => {
    expect(layout(40, 40, true)).toMatchObject({ sungSize: 22, nextSize: 28 });
  });

  test('shrink the sung line only to make both whole', () => {
    expect(layout(60, 50)).toMatchObject({ sungSize: 23, nextSize: 17 });
    expect(layout(10, 200)).toMatchObject({ sungSize: 28, nextSize: 17 });
  });
});

test('a tall picture is letterboxed in a square, and any picture gives way to the lyrics but stays in view', () => {
  expect(pictureFrame({ width: 358, height: 600 }, 9 / 16, 28)).toEqual({ width: 358, height: 358 });
  expect(pictureFrame({ width: 328, height: 290 }, 16 / 9, 28).height).toBe(126);
  expect(pictureFrame({ width: 328, height: 220 }, 16 / 9, 28).height).toBe(83);
});

test('a picture leaves a sheet more room than two lines', () => {
  expect(pictureFrame({ width: 328, height: 380 }, 16 / 9, 28, true).height).toBe(98);
});

test('a translation counts towards the room that its line needs', () => {
  expect(fittedSize({ text: 'あ'.repeat(33), subText: 'a' }, 28, THREE_ROWS)).toBeLessThan(28);
});

test('a line of the sheet grows with its pane, and shrinks only if it would fill it', () => {
  const size = (letters, height) => sheetLineSize({ text: 'あ'.repeat(letters) }, { width: 358, height }, 28);
  expect([size(10, 400), size(10, 180), size(100, 400)]).toEqual([36, 28, 28]);
  expect(size(200, 400)).toBeLessThan(28);
});

test('a cover is large with no lyrics, and leaves a small stage to the lyrics', () => {
  expect(coverSize({ width: 358, height: 540 }, false)).toBe(286);
  expect(coverSize({ width: 358, height: 540 }, true)).toBe(135);
  expect(coverSize({ width: 328, height: 350 }, true)).toBe(0);
});
