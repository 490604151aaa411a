import * as fc from 'fast-check';

import { pairLyrics } from './pair-lyrics';

const fileAt = (path) => ({ path, name: path.split('/').at(-1), folder: path.split('/').at(-2) });
const paired = (paths) =>
  pairLyrics(paths.map(fileAt)).map(({ file, lyrics }) =>
    [file.path, lyrics?.path].filter(Boolean).join(' + '),
  );

test.each([
  [['song.LRC', 'Song.MP3'], ['Song.MP3 + song.LRC']],
  [['Cafe\u0301.m4a', 'Caf\u00e9.txt'], ['Cafe\u0301.m4a + Caf\u00e9.txt']],
  [['Mr.Brightside', 'Mr.Brightside.lrc'], ['Mr.Brightside + Mr.Brightside.lrc']],
  [
    ['a.mp3', 'a.mp4', 'a.srt'],
    ['a.mp3 + a.srt', 'a.mp4 + a.srt'],
  ],
  [
    ['a.mp3', 'a.mp4', 'a.lrc', 'a.mp4.lrc'],
    ['a.mp3 + a.lrc', 'a.mp4 + a.mp4.lrc'],
  ],
  [
    ['a.lrc', 'a.txt', 'a.mp3'],
    ['a.txt', 'a.mp3 + a.lrc'],
  ],
  [
    ['a.jpg', 'a.lrc', 'ab.mp3'],
    ['a.jpg', 'a.lrc', 'ab.mp3'],
  ],
  [
    ['x/01.mp3', 'y/01.mp3', 'y/01.lrc'],
    ['x/01.mp3', 'y/01.mp3 + y/01.lrc'],
  ],
])('%j', (paths, expected) => {
  expect(paired(paths)).toEqual(expected);
});

test('every file is either listed once or some song’s lyrics', () => {
  const name = fc.tuple(
    fc.constantFrom('a', 'A', 'b', 'a.mp3'),
    fc.constantFrom('', '.mp3', '.lrc', '.txt', '.pdf'),
  );
  fc.assert(
    fc.property(fc.array(name), (names) => {
      const files = names.map((parts) => ({ name: parts.join('') }));
      const pairs = pairLyrics(files);
      const lyrics = new Set(pairs.flatMap((pair) => pair.lyrics ?? []));
      const places = [...pairs.map(({ file }) => file), ...lyrics].map((file) => files.indexOf(file));
      expect(places.sort((a, b) => a - b)).toEqual([...files.keys()]);
    }),
    { seed: 13 },
  );
});
