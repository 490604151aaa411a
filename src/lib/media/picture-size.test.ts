import * as fc from 'fast-check';
import { execFileSync } from 'node:child_process';

import { pixelsOf } from './picture-size';
import { coverOf } from './tags';

const pictureAs = (options, size = '302x170') =>
  execFileSync(
    'ffmpeg',
    `-v error -f lavfi -i color=red@0.5:s=${size},format=rgba -frames:v 1 ${options} -f image2pipe -`.split(
      ' ',
    ),
  );

test.each([
  '-c:v mjpeg',
  '-c:v png',
  '-c:v gif',
  '-c:v bmp',
  '-c:v libwebp -pix_fmt yuv420p',
  '-c:v libwebp -pix_fmt yuva420p',
  '-c:v libwebp -lossless 1',
])('the size is read from a picture made with %s, and from no damaged one with an error', (options) => {
  const cover = coverOf(pictureAs(options));
  expect(pixelsOf(cover)).toBe(302 * 170);
  fc.assert(
    fc.property(fc.nat(400), fc.nat(400), fc.nat(255), (length, at, byte) => {
      const bytes = Uint8Array.from(cover.bytes.subarray(0, length)).fill(byte, at, at + 2);
      expect(pixelsOf({ ...cover, bytes })).not.toBeNaN();
    }),
    { seed: 13 },
  );
});

test('a small file that unfolds into more than a phone can hold is no cover', () => {
  const bytes = pictureAs('-c:v png');
  [16, 20].forEach((at) => bytes.writeUInt32BE(30_000, at));
  expect(coverOf(bytes)).toBeUndefined();
});
