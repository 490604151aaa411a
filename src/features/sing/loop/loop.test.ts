import { loopOver, pressA, pressB, rangeOf } from './loop';

const marks = (abStartMs, abEndMs) => ({ abStartMs, abEndMs });

test('B must be a second or more after A, or after the start if there is no A', () => {
  expect(pressB(marks(30_000, null), 31_000)).toEqual(marks(30_000, 31_000));
  expect(pressB(marks(30_000, null), 30_999)).toBeNull();
  expect(pressB(marks(30_000, null), 10_000)).toBeNull();
  expect(pressB(marks(null, null), 4000.4)).toEqual(marks(0, 4000));
});

test('a second press on B clears B, and on A the whole loop', () => {
  expect(pressB(marks(0, 5000), 100)).toEqual({ abEndMs: null });
  expect(pressA(marks(0, 5000), 100)).toEqual(marks(null, null));
});

test('a dragged mark stays in the song, and a second from the other', () => {
  expect(rangeOf('abStartMs', marks(10_000, 20_000), 60_000)).toMatchObject({ min: 0, max: 19_000 });
  expect(rangeOf('abStartMs', marks(10_000, null), 60_000)).toMatchObject({ min: 0, max: 59_000 });
  expect(rangeOf('abEndMs', marks(10_000, 20_000), 60_000)).toMatchObject({ min: 11_000, max: 60_000 });
});

test.each([
  ['two lines', [5000, 8000], [12_000, 15_000], [5000, 15_000]],
  ['two lines, the later chosen first', [12_000, 15_000], [5000, 8000], [5000, 15_000]],
  ['one short line', [5000, 5300], [5000, 5300], [5000, 6000]],
  ['lines that overhang the song', [-2000, 1000], [58_000, 64_000], [0, 60_000]],
  ['a line after the song', [70_000, 72_000], [70_000, 72_000], [59_000, 60_000]],
])('the loop over %s', (_, first, last, [startMs, endMs]) => {
  const lines = [first, last].map(([from, to]) => ({ startMs: from, overMs: to }));
  expect(loopOver(lines, 60_000.4)).toEqual({ startMs, endMs });
});
