import { firstTrack, id3Tag, join, junk, le32, withDamage } from '../edit-bytes';
import { makeFile } from '../remembered';
import { AAC, aac, atRate, damaged, MP3, mp3, ones, SECONDS, unrecorded } from './form';

/** With no Xing header to trim it by: 78 frames, and the silence that they start with. */
const [MP3_SECONDS, MP3_DELAY] = [(78 * 1152) / 44_100, 1105 / 44_100];

const jingle = (options) => makeFile('mp3', { seconds: 0.5, output: '-b:a 160k', ...options });
const afterJingle = (options) => ({
  change: async (file) => join(await jingle(options), file),
  seconds: 0.5 + SECONDS,
  parts: [
    [0, 0.5, 0, options.channels],
    [0.5, 0.5 + SECONDS, 0],
  ],
});
const rawAac = (name, ext, more = {}) => aac(name, ext, '', { made: 'aac', ...unrecorded(1024), ...more });

export const STREAM_FORMS = [
  mp3('constant rate', MP3),
  mp3('variable rate', '-q:a 0'),
  mp3('mono', MP3, { options: { channels: 1 } }),
  mp3('constant rate with no Xing header', `${MP3} -write_xing 0`, unrecorded(1105)),
  mp3('variable rate with no Xing header', '-q:a 0 -write_xing 0', unrecorded(1105)),
  mp3('a low rate that borrows much', '-b:a 48k', { options: { channels: 1, sampleRate: 48_000 } }),
  mp3('MPEG-2', '-b:a 128k', atRate(22_050)),
  mp3('MPEG-2.5', '-b:a 64k', atRate(8000)),
  mp3('a big ID3 tag', MP3, { change: (file) => join(id3Tag(3, [['APIC', junk(3e6)]]), file) }),
  mp3('junk before the first frame', `${MP3} -id3v2_version 0`, {
    change: (file) => join([0xff, 0xfb, 0x90, 0x00], junk(50_000), file),
  }),
  mp3('tags after the last frame', MP3, {
    change: (file) => join(file, 'APETAGEX', junk(5000), 'TAG', junk(125)),
  }),
  mp3('a destroyed frame', MP3, damaged(35, 1, Buffer.alloc, 1152, 1105)),
  mp3('destroyed frames at a variable rate', '-q:a 0', damaged(25, 7, junk, 1152, 1105)),
  mp3('a destroyed frame and no Xing header', `${MP3} -write_xing 0`, {
    ...unrecorded(1105),
    change: (file) => withDamage(file, 20, 3, junk),
    parts: [[1 + 1105 / 44_100, SECONDS, 1]],
  }),
  mp3('a damaged frame with a whole header', MP3, {
    ...damaged(
      35,
      1,
      (length) => join([0xff, 0xfb, length % 2 ? 0xd0 : 0xd2, 0x40], ones(length - 4)),
      1152,
      1105,
    ),
  }),
  mp3('a jingle at another rate first', MP3, afterJingle({ sampleRate: 48_000 })),
  mp3('a jingle at a low rate first', MP3, afterJingle({ sampleRate: 22_050 })),
  mp3('a mono jingle first', MP3, afterJingle({ channels: 1 })),
  mp3('another rate in the middle', MP3, {
    change: async (file) => join(file, await jingle({ sampleRate: 32_000, channels: 1 }), file),
    seconds: 4.5,
    parts: [
      [0, 2, 0],
      [2, 2.5, 0, 1],
      [2.5, 4.5, 0],
    ],
  }),
  mp3('joined to another, tags and all', `${MP3} -write_xing 0`, {
    change: (file) =>
      join(
        file,
        'APETAGEX',
        le32(2000, 500),
        junk(516),
        'TAG',
        junk(125),
        id3Tag(3, [['APIC', junk(50_000)]]),
        file,
      ),
    seconds: MP3_SECONDS + MP3_DELAY + SECONDS,
    parts: [
      [MP3_DELAY, SECONDS, 0],
      [MP3_SECONDS + MP3_DELAY, MP3_SECONDS + SECONDS, 0],
    ],
    isPadded: true,
  }),
  rawAac('raw AAC', 'm4a'),
  rawAac('raw AAC behind an ID3 tag', 'mp3', {
    change: (file) => join(id3Tag(3, [['APIC', junk(999)]]), file),
  }),
  rawAac('raw AAC that starts inside a frame', 'm4a', {
    change: (file) => file.subarray(9),
    parts: [[0, SECONDS, 0]],
  }),
  rawAac('raw AAC with a destroyed frame', 'm4a', {
    change: async (file) => {
      const { offsets } = (await firstTrack(file)).extents;
      return Buffer.from(file).fill(0, offsets[20] - 7, offsets[20]);
    },
    parts: [[1 + 1024 / 44_100, SECONDS, 1]],
  }),
  rawAac('raw AAC after a mono jingle at another rate', 'm4a', {
    // Fifteen packets, which last 0.32 s.
    change: async (file) =>
      join(await makeFile('aac', { seconds: 0.29, sampleRate: 48_000, channels: 1, output: AAC }), file),
    seconds: 2.32,
    parts: [
      [1024 / 48_000, 0.31, 0, 1],
      [0.32 + 1024 / 44_100, 2.32, 0],
    ],
  }),
  rawAac('raw AAC', 'wav', {
    change: (file) =>
      join('RIFF', le32(0), 'WAVEfmt ', le32(16, 0x21600, 44_100, 0, 1), 'data', le32(file.length), file),
  }),
];
