import { addLine, deleteLine, mergeWithNext, rewriteLine, setSubText, splitLine } from './edits';
import { newId, rows, song } from './testing/lines';

/** The caret's line, with a bar where it stands. */
function caretOf({ lines, caret }) {
  const { text } = lines.find(({ id }) => id === caret.id);
  return `${text.slice(0, caret.at)}|${text.slice(caret.at)}`;
}

describe('merging', () => {
  test('keeps the first start and the second end', () => {
    const merged = mergeWithNext(song('[0:01]a\n[0:02]\n[0:03]b\n[0:04]\n[0:09]c'), 0);
    expect(rows(merged)).toEqual([
      ['a b', 1000, 4000],
      ['c', 9000, null],
    ]);
    expect(caretOf(merged)).toBe('a| b');
  });

  test('keeps the only times there are', () => {
    expect(rows(mergeWithNext(song('a\n[0:03]b\n[0:04]'), 0))).toEqual([['a b', 3000, 4000]]);
    expect(rows(mergeWithNext(song('[0:03]a\n[0:04]\nb'), 0))).toEqual([['a b', 3000, 4000]]);
  });

  test.each([
    ['月亮代表', '我的心', '月亮代表我的心'],
    ['さくら、', '𠮷野', 'さくら、𠮷野'],
    ['大好き', 'baby', '大好き baby'],
    ['너를', '사랑해', '너를 사랑해'],
  ])('%s and %s', (first, second, joined) => {
    expect(mergeWithNext(song(`${first}\n${second}`), 0).lines[0].text).toBe(joined);
  });

  test('is refused where the line would be too long', () => {
    expect(() => mergeWithNext(song(`${'a'.repeat(100)}\n${'b'.repeat(100)}`), 0)).toThrow(/200 characters/);
  });
});

describe('splitting', () => {
  test('gives each half half the span', () => {
    expect(rows(splitLine(song('[0:10]a b c\n[0:14]\n[0:30]d'), 0, 1, newId)).slice(0, 2)).toEqual([
      ['a', 10_000, 12_000],
      ['b c', 12_000, 14_000],
    ]);
  });

  test('takes the span to the next start where the line has no end', () => {
    expect(rows(splitLine(song('[0:10]a b\nuntimed\n[0:30]d'), 0, 2, newId))[1]).toEqual(['b', 20_000, null]);
  });
});

test('the last line’s span reaches to the song’s end, whether Split or Return breaks it', () => {
  const secondStart = ({ lines }) => lines[1].startMs;
  expect(secondStart(splitLine(song('[0:10]a b'), 0, 1, newId, 40_000))).toBe(25_000);
  expect(secondStart(rewriteLine(song('[0:39]a b'), 0, 'a\n b', newId, 40_000))).toBe(39_500);
});

test('a second text is one row, stays with the first half of a split, and is joined by a merge', () => {
  const subTexts = ({ lines }) => lines.map(({ subText }) => subText);
  const { lines } = setSubText(setSubText(song('a b\nc'), 0, 'un\ndeux').lines, 1, 'trois');
  expect(subTexts(splitLine(lines, 0, 1, newId))).toEqual(['un deux', undefined, 'trois']);
  expect(subTexts(splitLine(lines, 0, 0, newId))).toEqual([undefined, 'un deux', 'trois']);
  expect(subTexts(mergeWithNext(lines, 0))).toEqual(['un deux trois']);
  expect(setSubText(lines, 0, '').lines[0]).not.toHaveProperty('subText');
  expect(() => setSubText(lines, 0, 'x'.repeat(201))).toThrow(/200 characters/);
});

describe('typing in a line', () => {
  const type = (text, before = '[0:10]one two\n[0:20]next') => rewriteLine(song(before), 0, text, newId);

  test('keeps the text as typed, brackets and spaces too', () => {
    expect(rows(type('[Chorus] '))[0]).toEqual(['[Chorus] ', 10_000, null]);
  });

  test.each([
    ['one\n two', ['one', 10_000, 15_000], ['two', 15_000, null], '|two'],
    ['one two\n', ['one two', 10_000, null], ['', null, null], '|'],
    ['\none two', ['', null, null], ['one two', 10_000, null], '|one two'],
  ])('Return, as in %j, makes two lines', (text, first, second, caret) => {
    expect(rows(type(text)).slice(0, 2)).toEqual([first, second]);
    expect(caretOf(type(text))).toBe(caret);
  });

  test('several pasted lines go through the parser, and the first keeps the time', () => {
    const pasted = type('one and\r\n[Chorus]\r\nthen\r\nlast two');
    expect(rows(pasted)).toEqual([
      ['one and', 10_000, null],
      ['then', null, null],
      ['last two', null, null],
      ['next', 20_000, null],
    ]);
    expect(caretOf(pasted)).toBe('last |two');
  });

  test('a pasted LRC line brings its time', () => {
    expect(rows(type('[0:25]late'))).toEqual([
      ['next', 20_000, null],
      ['late', 25_000, null],
    ]);
  });

  test('the 201st character breaks the line, and typing goes on where it was', () => {
    const full = `${'la '.repeat(65)}hello`;
    expect(caretOf(type(`${full}o`, full))).toBe('helloo|');
    expect(caretOf(type(`${full} `, full))).toBe('|');
    expect(caretOf(type(`x${full}`, full))).toMatch(/^x\|la la/);
  });
});

test('a line is added untimed, and deleting one chooses its neighbour', () => {
  const lines = song('[0:01]a\n[0:02]b');
  expect(rows(addLine(lines, 1, newId))[1]).toEqual(['', null, null]);
  expect(caretOf(deleteLine(lines, 1))).toBe('a|');
  expect(deleteLine(song('a'), 0)).toEqual({ lines: [], caret: undefined });
  expect(() => addLine(song('la\n'.repeat(2000)), 0, newId)).toThrow(/2,000 lines/);
});
