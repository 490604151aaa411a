import { parseLyrics } from './parse';

const read = (...rows) => parseLyrics(rows.join('\r\n')).map((line) => [line.text, line.startMs, line.endMs]);
const wordTimes = (...rows) =>
  parseLyrics(rows.join('\n')).map(({ words }) => words?.map(({ startMs }) => startMs));

const TWO_LINES = [
  ['one two', 1000, 2000],
  ['three', 61_500, 63_000],
];
const [FIRST, SECOND] = ['00:00:01,000 --> 00:00:02,000', '00:01:01,500 --> 00:01:03,000'];

describe('subtitles', () => {
  test.each([
    ['as usual', ['1', FIRST, 'one', 'two', '', '2', SECOND, 'three', '']],
    ['with markup', ['1', FIRST, '{\\an8}<i>one</i><br><font color="red">two', '', '2', SECOND, '♪ three ♪']],
    ['with no blank rows', ['1', FIRST, 'one two', '2', SECOND, 'three']],
    [
      'with blank rows and spaces',
      ['', '1 ', '', ` ${FIRST} `, '', 'one', '', 'two', '', '2', SECOND, 'three'],
    ],
    ['with no numbers, out of order', [SECOND, 'three', '', FIRST.replaceAll(',', '.'), 'one two']],
    ['with places', ['1', `${FIRST} X1:10 X2:20`, 'one two', '', '2', SECOND, 'three']],
    [
      'with cues that have no words',
      [
        FIRST,
        'one two',
        '',
        '2',
        '0:00:03,000 --> 0:00:04,000',
        '',
        '3',
        '0:05 --> 0:06',
        '[Music]',
        '',
        SECOND,
        'three',
      ],
    ],
    [
      'as WebVTT',
      ['WEBVTT - A song', 'Kind: captions', '', 'STYLE', '::cue { color: red }', '', 'NOTE not', 'sung', '']
        .concat(['00:01.000 --> 00:02.000 align:start', '<v Ann>one <c.loud>two</c>', ''])
        .concat(['chorus', '01:01.500 --> 01:03.000', '<ruby>three<rt>3</rt></ruby>']),
    ],
  ])('are read %s', (_, rows) => {
    expect(read(...rows)).toEqual(TWO_LINES);
  });

  test('keep entities and stray marks as text', () => {
    expect(read(FIRST, 'I <3 you &amp; {me} &lt;b&gt;')).toEqual([['I <3 you & {me} <b>', 1000, 2000]]);
  });

  test('that roll give each line once, with its word times', () => {
    const rows = ['WEBVTT', '', '00:01.000 --> 00:02.000', ' ', 'one<00:00:01.400><c> two</c>', '']
      .concat(['00:02.000 --> 00:02.010', 'one two', ' ', ''])
      .concat(['01:01.500 --> 01:03.000', 'one two', 'three']);
    expect(read(...rows)).toEqual(TWO_LINES);
    expect(wordTimes(...rows)).toEqual([[1000, 1400], undefined]);
  });

  test('with two cues at one time give a line and its translation', () => {
    expect(parseLyrics([FIRST, 'uno', '', FIRST, 'one'].join('\n'))).toMatchObject([{ subText: 'one' }]);
  });

  test('with a damaged time are refused, and the line is named', () => {
    expect(() => read('1', FIRST, 'one', '', '2', '00:00:03,000 --> soon', 'two')).toThrow(/line 6/);
  });
});

describe('UltraStar', () => {
  const HEADERS = ['#TITLE:A song', '#BPM:150,0', '#GAP:1000'];

  test.each([
    [
      'spaces before words',
      [
        ': 0 2 5 o',
        '* 2 1 5 ne',
        'F 4 2 0  two',
        ': 6 4 7 ~',
        '- 12',
        ': 605 15 -2 three',
        'E',
        ': 900 1 1 no',
      ],
    ],
    ['spaces after words', [': 0 2 5 one', ': 2 1 5 ~ ', 'R 4 6 0 two ', '- 12', 'G 605 15 2 three ']],
    ['relative beats', ['#RELATIVE:yes', ': 0 3 5 one ', ': 4 6 0 two', '- 12 600', ': 5 15 2 three', 'E']],
    [
      'a duet',
      ['P1', ': 605 15 2 three', 'P2', ': 0 3 5 one', ': 4 6 0  two', '- 12', ': 605 15 2 three', 'E'],
    ],
  ])('is read with %s', (_, notes) => {
    expect(read(...HEADERS, ...notes)).toEqual(TWO_LINES);
    expect(wordTimes(...HEADERS, ...notes)).toEqual([[1000, 1400], [61_500]]);
  });

  test('with no tempo is refused', () => {
    expect(() => read('#TITLE:A song', ': 0 3 5 one')).toThrow(/#BPM/);
  });

  test('is not seen in plain words that look a little like it', () => {
    expect(read('#1: fan', '- 8 days a week').map(([text]) => text)).toEqual(['#1: fan', '- 8 days a week']);
  });
});
