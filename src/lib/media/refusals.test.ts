import { memorySource, StorageFull } from '@/lib/bytes';
import { Cancelled, createJob } from '@/lib/job';

import { NAMED_EXTENSIONS } from './limits';
import { openMedia } from './open-media';
import { readAll } from './testing/compare';
import {
  be32,
  box,
  firstTrack,
  join,
  junk,
  le32,
  patched,
  withDamage,
  withEdits,
} from './testing/edit-bytes';
import { formNamed } from './testing/forms';
import { open, shortPieces } from './testing/open';
import { makeFile } from './testing/remembered';

const refusal = (reason, words) => ({ reason, message: expect.stringContaining(words) });
const make = (ext, output = '', more = {}) => makeFile(ext, { output, ...more });
const half = (file) => file.subarray(0, (file.length >> 1) + 1);

test.each(['song.flac', 'song.wav.txt', 'song.3GP'])(
  '%s is refused with the accepted types',
  async (name) => {
    await expect(open(await make('wav'), name)).rejects.toMatchObject(
      refusal('unsupported-type', '.mov, .mp4, .m4v, .m4a, .wav, .aiff, .caf or .mp3'),
    );
  },
);

test.each([
  ['flac', 'FLAC'],
  ['ogg', 'Ogg'],
  ['mka', 'Matroska'],
  ['ts', 'MPEG video stream'],
])('a .%s under an accepted name is named for what it is', async (ext, name) => {
  await expect(open(await make(ext), 'a.mp3')).rejects.toMatchObject(refusal('unsupported-type', name));
});

test.each([
  ['mp4', '-c:a ac3', 'Dolby Digital (AC-3)'],
  ['mp4', '-c:a libopus -ac 3 -mapping_family 255', 'Opus with no usual speaker layout'],
  ['wav', '-c:a aac', 'AAC inside WAV'],
  ['mov', '-c:a adpcm_ima_qt', 'IMA ADPCM'],
  ['wav', '-c:a adpcm_ms', 'Microsoft ADPCM'],
  ['aiff', '-c:a adpcm_ima_qt', 'IMA ADPCM'],
  ['caf', '-c:a adpcm_ima_qt', 'IMA ADPCM'],
  ['mp3', '-c:a mp2 -f mp2', 'MP2'],
  ['wav', '-ar 1000', '1000 Hz'],
])('a .%s made with %s is refused by name', async (ext, output, name) => {
  await expect(open(await make(ext, output), `a.${ext}`)).rejects.toMatchObject(
    refusal('unsupported-codec', name),
  );
});

test.each([
  ['flac', 'no extension and holds FLAC'],
  [undefined, 'no sound that can be recognised'],
])('a file with no extension that holds %s is refused for its type', async (ext, words) => {
  await expect(open(ext ? await make(ext) : junk(50_000), 'song')).rejects.toMatchObject(
    refusal('unsupported-type', words),
  );
});

test.each([
  [[[1500, 1024, 2]], '2 times the speed'],
  [
    [
      [500, 1024],
      [4000, 23_074, 0.125],
    ],
    '0.125 times the speed',
  ],
])('an edit at another speed is refused by name', async (edits, words) => {
  await expect(open(withEdits(await make('m4a'), edits), 'a.m4a')).rejects.toMatchObject(
    refusal('unsupported-codec', words),
  );
});

test('a silent track does not stand in for one that cannot be decoded', async () => {
  const file = await make('mov', '-map 0:a -map 0:a -filter:a:0 volume=0 -c:a:1 ac3');
  await expect(open(file, 'a.mov')).rejects.toMatchObject(refusal('unsupported-codec', 'AC-3'));
});

test('ALAC is refused by name where the platform lacks it', async () => {
  await expect(
    open(await make('m4a', '-c:a alac'), 'a.m4a', { ...shortPieces, codecs: ['AAC', 'MP3'] }),
  ).rejects.toMatchObject(refusal('unsupported-codec', 'Apple Lossless'));
});

test('a video with no sound', async () => {
  await expect(open(await make('mp4', '-an'), 'a.mp4')).rejects.toMatchObject(
    refusal('no-audio', 'no sound track'),
  );
});

test('copy protection', async () => {
  const key = '0'.repeat(32);
  const common = await make(
    'mp4',
    `-encryption_scheme cenc-aes-ctr -encryption_key ${key} -encryption_kid ${key}`,
  );
  const fairPlay = patched(await make('m4a'), 'mp4a', 0, 'drms');
  for (const file of [common, fairPlay]) {
    await expect(open(file, 'a.mp4')).rejects.toMatchObject(refusal('drm', 'copy-protected'));
  }
});

describe('the limit', () => {
  async function silentWav(frames) {
    const header = await make('wav', '-c:a pcm_u8', { seconds: 0, sampleRate: 8000, channels: 1 });
    return join(patched(header, 'data', 4, le32(frames)), Buffer.alloc(frames, 128));
  }

  test('lets exactly 20:00 in, and no more', async () => {
    expect((await open(await silentWav(9_600_000), 'a.wav')).facts.durationMs).toBe(1_200_000);
    await expect(open(await silentWav(9_600_008), 'a.wav')).rejects.toMatchObject(
      refusal('too-long', '20:01 long, over the 20-minute limit'),
    );
  });

  test('does not count an encoder’s padding, and refuses a long MP3 without reading it all', async () => {
    const clip = await make('mp3', '-b:a 8k -write_xing 0', { sampleRate: 8000, channels: 1 });
    const { offsets, sizes } = (await firstTrack(clip)).extents;
    const frame = clip.subarray(offsets[0], offsets[0] + sizes[0]);
    // A frame lasts 72 ms.
    const mp3 = (frames) => Buffer.alloc(frames * frame.length, frame);
    const { facts, pcm } = await open(mp3(16_668), 'a.mp3');
    expect([facts.durationMs, pcm.frameCount]).toEqual([1_200_000, 9_600_000]);

    const long = memorySource(mp3(100_000));
    const read = jest.spyOn(long, 'read');
    await expect(openMedia(long, 'a.mp3', shortPieces)).rejects.toMatchObject(
      refusal('too-long', '2:00:00 long'),
    );
    expect(read.mock.calls.reduce((sum, [, length]) => sum + length, 0)).toBeLessThan(long.size / 4);
  });

  test('counts all the parts of a joined MP3', async () => {
    const parts = [8000, 12_000].map(async (sampleRate) => {
      const clip = await make('mp3', '-b:a 8k -write_xing 0', { sampleRate, channels: 1 });
      const { offsets, sizes } = (await firstTrack(clip)).extents;
      // Both come to a byte a millisecond.
      return Buffer.alloc(720_000, clip.subarray(offsets[0], offsets[0] + sizes[0]));
    });
    await expect(open(join(...(await Promise.all(parts))), 'a.mp3')).rejects.toMatchObject(
      refusal('too-long', '24:00'),
    );
  });

  test('goes by what an edit list presents', async () => {
    const file = await make('m4a');
    expect((await open(withEdits(file, [[9e6, 1024]]), 'a.m4a')).facts.durationMs).toBeLessThan(3100);
    const late = withEdits(file, [
      [1_500_000, -1],
      [3000, 1024],
    ]);
    await expect(open(late, 'a.m4a')).rejects.toMatchObject(refusal('too-long', '25:03'));
  });
});

describe('an unreadable file', () => {
  test.each(NAMED_EXTENSIONS)('.%s: empty, junk, or cut off', async (ext) => {
    const name = `a.${ext}`;
    await expect(open(Buffer.alloc(0), name)).rejects.toMatchObject(refusal('unreadable', 'empty'));
    await expect(open(junk(200_000), name)).rejects.toMatchObject(refusal('unreadable', 'damaged'));
    await expect(open(half(await make(ext)), name)).rejects.toMatchObject(refusal('unreadable', 'cut off'));
  });

  test.each(['mp4: AAC at 48 kHz, index first', 'mp4: fragmented', 'caf: AAC', 'caf: ALAC', 'm4a: FLAC'])(
    '%s, cut off',
    async (name) => {
      await expect(open(half(await formNamed(name).make()), 'a.mp4')).rejects.toMatchObject(
        refusal('unreadable', 'cut off'),
      );
    },
  );

  test('a fragmented file that lacks much of the length that it states', async () => {
    const file = patched(await formNamed('m4a: fragmented for DASH').make(), 'mvhd', 20, be32(60_000));
    await expect(open(file.subarray(0, -2000), 'a.m4a')).rejects.toMatchObject(
      refusal('unreadable', 'cut off'),
    );
  });

  test.each([
    ['years', [63, 0], 0],
    ['ten hours', [0, 36_000 * 44_100], 1e6],
    ['more than its bytes could hold', [0, 5000 * 44_100], 0],
  ])('a time stamp that jumps by %s is damage, not length', async (_, stamp, spareBytes) => {
    const file = patched(await formNamed('m4a: fragmented for DASH').make(), 'tfdt', 8, be32(...stamp));
    const padded = join(file, box('free', Buffer.alloc(spareBytes)));
    await expect(open(padded, 'a.m4a')).rejects.toMatchObject(refusal('unreadable', 'damaged'));
  });

  test('a download that was filled only at its start', async () => {
    const file = await withDamage(await make('m4a'), 20, 110, Buffer.alloc);
    await expect(open(file, 'a.m4a')).rejects.toMatchObject(refusal('unreadable', 'damaged'));
  });

  test('a header with no samples', async () => {
    await expect(open(await make('wav', '', { seconds: 0 }), 'a.wav')).rejects.toMatchObject(
      refusal('unreadable', 'empty'),
    );
  });
});

describe('is not refused:', () => {
  test.each(['wav', 'mp3', 'm4a'])('a .%s that lacks its last moment', async (ext) => {
    const file = await make(ext, ext === 'm4a' ? '-movflags +faststart' : '');
    expect((await open(file.subarray(0, -1001), `a.${ext}`)).facts.durationMs).toBeGreaterThan(2850);
  });

  test('a damaged first packet', async () => {
    const file = await withDamage(await make('m4a'), 0, 1, (length) => Buffer.alloc(length, 0xff));
    expect((await open(file, 'a.m4a')).facts.durationMs).toBe(3000);
  });

  test('floats that are not numbers, which become silence', async () => {
    const samples = new Uint8Array(Float32Array.of(NaN, Infinity, 1e30, 1.5).buffer);
    const { pcm } = await open(patched(await make('wav', '-c:a pcm_f32le'), 'data', 8, samples), 'a.wav');
    expect((await readAll(pcm, 0, 2)).map((side) => [...side])).toEqual([
      [0, 0],
      [0, 1.5],
    ]);
  });
});

describe.each(['mp4', 'mp3', 'caf'])('with a .%s, what is not the file’s fault passes through:', (ext) => {
  test('an error at any read', async () => {
    const source = memorySource(await make(ext));
    const error = new StorageFull();
    const failingAt = (failing, reads = 0) => ({
      size: source.size,
      read: (offset, length) => (reads++ === failing ? Promise.reject(error) : source.read(offset, length)),
    });
    let failing = 0;
    const outcome = () => openMedia(failingAt(failing), `a.${ext}`, shortPieces).catch((thrown) => thrown);
    let last;
    while ((last = await outcome()) === error) failing++;
    expect(failing).toBeGreaterThan(0);
    expect(last.facts.durationMs).toBe(3000);
  });

  test('a cancel', async () => {
    const job = createJob({ signal: { aborted: true } });
    await expect(openMedia(memorySource(await make(ext)), `a.${ext}`, shortPieces, job)).rejects.toThrow(
      Cancelled,
    );
  });
});
