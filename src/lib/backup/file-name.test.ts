import * as fc from 'fast-check';

import { fileNameFor } from './file-name';

test.each([
  ['AC/DC: Live?', 'AC DC Live.lrc'],
  ['../../karaoke.db', 'karaoke.db.lrc'],
  ['夜空の歌 #1 100%', '夜空の歌 #1 100%.lrc'],
  ['...', 'Song.lrc'],
  ['CON', 'Song CON.lrc'],
])('%s is saved as %s', (title, name) => {
  expect(fileNameFor(title, '.lrc')).toBe(name);
});

test('any title gives one visible name that fits a file system', () => {
  fc.assert(
    fc.property(fc.string({ unit: 'grapheme', maxLength: 100, size: 'max' }), (title) => {
      const name = fileNameFor(title, ' (backing track).wav');
      expect(name).toMatch(/^[^./\\][^/\\]*$/);
      expect(Buffer.byteLength(name)).toBeLessThan(255);
    }),
    { seed: 18 },
  );
});
