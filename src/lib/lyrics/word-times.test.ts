import { mergeWithNext, rewriteLine, splitLine } from './edits';
import { newId } from './testing/lines';
import { splitWords } from './text';
import { setEnd, setStart } from './time-edits';
import { stampWords } from './word-times';

/** A line whose words start at these seconds. */
function sung(text, seconds) {
  const words = splitWords(text).map((word, at) => ({
    text: word.text,
    startMs: seconds[at] && seconds[at] * 1000,
  }));
  return { id: newId(), text, startMs: words[0].startMs, endMs: null, words };
}
const secondsOf = ({ lines }) =>
  lines.map(({ words }) => words?.map(({ startMs }) => startMs && startMs / 1000));
const LINE = sung('one tow three four', [10, 11, 12, 19]);

test.each([
  [' it’s  so—so ', ['it’s', 'so—so']],
  ['大好き\u3000baby愛', ['大', '好', 'き', 'baby', '愛']],
  ['너를 사랑해', ['너를', '사랑해']],
  ['รัก', ['รั', 'ก']],
  ['𠮷野', ['𠮷', '野']],
])('the words of %j', (text, words) => {
  expect(splitWords(text).map((word) => text.slice(word.at, word.at + word.text.length))).toEqual(words);
});

test('a word takes its first syllable’s stamp, and the words of a phrase after its first take none', () => {
  const stamps = [0, 3, 5].map((at) => ({ at, startMs: 100 + at }));
  expect(stampWords('hello my love', stamps).map(({ startMs }) => startMs)).toEqual([100, 105, null]);
});

test('a split parts at the word’s own time, and a merge gives the line back', () => {
  const split = splitLine([LINE], 0, 'one tow'.length, newId, 60_000);
  expect(split.lines).toMatchObject([{ endMs: 12_000 }, { startMs: 12_000 }]);
  expect(secondsOf(split)).toEqual([
    [10, 11],
    [12, 19],
  ]);
  expect(mergeWithNext(split.lines, 0).lines).toEqual([LINE]);
});

test('a split inside a word falls between the times around it', () => {
  const split = splitLine([LINE], 0, 'one t'.length, newId, 60_000);
  expect(secondsOf(split)[0]).toEqual([10, 11]);
  expect(secondsOf(split)[1]).toEqual([null, 12, 19]);
});

test('a merge with a line that has no word times invents none', () => {
  const plain = { id: newId(), text: 'five six', startMs: 30_000, endMs: null };
  expect(secondsOf(mergeWithNext([LINE, plain], 0))).toEqual([[10, 11, 12, 19, null, null]]);
});

test.each([
  ['one two three four', [10, 11, 12, 19]],
  ['One, two, three, four!', [10, 11, 12, 19]],
  ['one t ow three four', [10, 11, null, 12, 19]],
  ['onetow three four', [10, 12, 19]],
  ['one tow and three four', [10, 11, null, 12, 19]],
  ['one three four', [10, 12, 19]],
  ['', undefined],
])('typing %j keeps the words’ times', (text, seconds) => {
  expect(secondsOf(rewriteLine([LINE], 0, text, newId))).toEqual([seconds]);
});

test('words move with their line’s start, and lose their times outside it', () => {
  expect(secondsOf(setStart([LINE], 0, 8000))).toEqual([[8, 9, 10, 17]]);
  expect(secondsOf(setEnd([LINE], 0, 15_000))).toEqual([[10, 11, 12, null]]);
  expect(secondsOf(setStart([LINE], 0, null))).toEqual([undefined]);
});
