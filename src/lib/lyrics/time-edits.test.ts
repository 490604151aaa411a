import { rows, song } from './testing/lines';
import { setStart, stampEnd, stampLine } from './time-edits';
import { runUpTo } from './timing';

test('moving a start re-sorts, clips the end before it, and opens no gap', () => {
  const lines = song('[0:01]a\n[0:04]\n[0:05]b\n[0:09]\n[0:09]c');
  expect(rows(setStart(lines, 1, 3000))[0]).toEqual(['a', 1000, 3000]);
  expect(rows(setStart(lines, 2, 9500))[1]).toEqual(['b', 5000, null]);
  expect(rows(setStart(lines, 2, 500)).map(([text]) => text)).toEqual(['c', 'a', 'b']);
});

test('a tap never reorders the words', () => {
  const lines = song('[0:05]a\n[0:06]b\n[0:07]c\n[0:30]d');
  expect(rows(stampLine(lines, 1, 8000)).map(([, startMs]) => startMs)).toEqual([5000, 8000, null, 30_000]);
});

test('a tap before the line before, or hard upon it, is refused with the reason', () => {
  const lines = song('[0:05]a\nuntimed\nb');
  expect(() => stampLine(lines, 2, 1000)).toThrow(/before the start of line 1/);
  expect(() => stampLine(lines, 2, 5150)).toThrow(/too soon after the start of line 1/);
  expect(() => stampEnd(lines, 0, 4000)).toThrow(/before the start of line 1/);
  expect(rows(stampLine(lines, 0, 0))[0]).toEqual(['a', 0, null]);
});

test('a break ends the line where it is tapped, and the next tap leaves that end alone', () => {
  const { lines } = stampEnd(song('[0:05]a\n[0:06]b'), 0, 8000);
  expect(rows(stampLine(lines, 1, 20_000))).toEqual([
    ['a', 5000, 8000],
    ['b', 20_000, null],
  ]);
});

test('the run-up to a line starts three seconds before it, or at the last known time', () => {
  const lines = song('first\n[0:10]a\nb');
  expect([0, 1, 2].map((index) => runUpTo(lines, index))).toEqual([-Infinity, 7000, 10_000]);
});
