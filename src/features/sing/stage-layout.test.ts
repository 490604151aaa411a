import { fittedSize, linesLayout, pictureFrame } from './stage-layout';

const THREE_ROWS = { width: 328, height: 105 };

test.each([
  ['an ordinary line', 'Streetlights hum a song we used to know', false],
  ['three rows of kana', 'あ'.repeat(33), false],
  ['four rows of kana', 'あ'.repeat(34), true],
  ['long words that each take a row', 'Unbelievable unforgettable incomparable extraordinary', true],
  ['four short lines sung together', 'a\nb\nc\nd', true],
])('%s shrinks only if it must', (_, text, shrinks) => {
  expect(fittedSize(text, 28, THREE_ROWS) < 28).toBe(shrinks);
});

describe('the two lines in a pane of four and a half rows', () => {
  const layout = (sung, next) =>
    linesLayout('あ'.repeat(sung), 'あ'.repeat(next), { width: 448, height: 164 }, 28);

  test('meet at the middle when they are short', () => {
    expect(layout(10, 30)).toEqual({ sungSize: 28, nextSize: 28, gap: 8, sungHeight: 78 });
  });

  test('move up for a long next line, which shrinks only after that', () => {
    expect(layout(10, 48)).toMatchObject({ sungSize: 28, nextSize: 28, sungHeight: 54 });
    expect(layout(10, 70)).toMatchObject({ sungSize: 28, nextSize: 24 });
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
