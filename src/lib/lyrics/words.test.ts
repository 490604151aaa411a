import { linesFromWords } from './words';

const word = (text, startMs, endMs) => ({ text, startMs, endMs });

test('a pause of 0.7 s starts a line, and a shorter one does not', () => {
  expect(
    linesFromWords([word('one', 0, 300), word('two', 999, 1300), word('three', 2000, 2400.4)]),
  ).toMatchObject([word('one two', 0, 1300), word('three', 2000, 2400)]);
});

test('Japanese words are joined without spaces, and empty words are no line', () => {
  expect(
    linesFromWords([word('上を', 0, 300), word('向いて', 300, 600), word(' ', 5000, 5100)]),
  ).toMatchObject([word('上を向いて', 0, 600)]);
});

test('singing with no pause is broken at a word, which keeps its own time', () => {
  const words = Array.from({ length: 50 }, (_, index) => word('word', index * 100, index * 100 + 90));
  expect(linesFromWords(words).map(({ text, startMs }) => [text.length, startMs])).toEqual([
    [199, 0],
    [49, 4000],
  ]);
});

test('each word keeps the time that it was heard at', () => {
  const [line] = linesFromWords([word('oh', 0, 300), word('上を', 310.4, 600), word('向', 650, 900)]);
  expect(line.words).toEqual([
    { text: 'oh', startMs: 0 },
    { text: '上', startMs: 310 },
    { text: 'を', startMs: null },
    { text: '向', startMs: 650 },
  ]);
});
