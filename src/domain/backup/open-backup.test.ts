import { Uint8ArrayReader, Uint8ArrayWriter, ZipWriter } from '@zip.js/zip.js/index-native.cjs';
import * as fc from 'fast-check';

import { DEFAULT_MIX } from '@/domain/mix/mix';
import { memorySource, StorageFull } from '@/lib/bytes';
import { Cancelled, createJob } from '@/lib/job';
import { Refusal } from '@/lib/refusal';

import { openBackup } from './open-backup';

const SOUND = Buffer.from('PK\x07\x08 sound that looks like the end of an entry '.repeat(20));
const SONG = {
  ...{ title: 'Song', artist: null, createdAt: '2027-01-01T00:00:00.000Z', isSample: false, wasReady: true },
  ...{ fingerprint: 'f', readerVersion: 1, source: 'sound', cover: null, lyrics: 'lyrics' },
  ...{ cancelSettings: null, mix: DEFAULT_MIX },
};

async function zipOf({ manifest = {}, song = {}, entries = {}, folder = '', ...options } = {}) {
  const writer = new ZipWriter(new Uint8ArrayWriter(), { level: 0, useWebWorkers: false, ...options });
  const whole = { format: 'karaoke-track-maker', version: 1, songs: [{ ...SONG, ...song }], ...manifest };
  const all = { sound: SOUND, lyrics: '{}', 'manifest.json': JSON.stringify(whole), ...entries };
  for (const [name, content] of Object.entries(all)) {
    if (content) await writer.add(folder + name, new Uint8ArrayReader(new Uint8Array(Buffer.from(content))));
  }
  return writer.close();
}

const open = (bytes) => openBackup(memorySource(bytes), createJob());

async function soundIn(bytes, chunks = []) {
  const [{ extractSource }] = await open(bytes);
  await extractSource(async (chunk) => void chunks.push(Buffer.from(chunk)), createJob());
  return Buffer.concat(chunks);
}

test.each([
  ['as the app writes it', {}],
  ['unpacked and zipped again in a folder', { level: 6, folder: 'Karaoke backup/' }],
  ['in the form for over 4 GB', { zip64: true }],
])('a backup opens %s', async (_, options) => {
  expect(await soundIn(await zipOf(options))).toEqual(SOUND);
});

test.each([
  ['a newer version', { manifest: { version: 2, songs: 'another shape' } }, /newer version/],
  ['a newer reader’s song', { song: { readerVersion: 99 } }, /newer version/],
  ['a ZIP of something else', { entries: { 'manifest.json': null } }, /not a backup from this app/],
  [
    'another app’s manifest',
    { entries: { 'manifest.json': '{"name":"An extension"}' } },
    /not a backup from this app/,
  ],
  ['a password', { password: 'secret' }, /has a password/],
  ['a manifest that is not JSON', { entries: { 'manifest.json': '{"for' } }, /damaged/],
  ['a setting out of range', { song: { mix: { ...DEFAULT_MIX, masterVol: 40 } } }, /damaged/],
  ['a name that is a path and no entry', { song: { source: '../../karaoke.db' } }, /damaged/],
  [
    'an entry far larger than the file',
    { level: 1, entries: { sound: Buffer.alloc(2e7) } },
    /unpacks to far more/,
  ],
  [
    'one entry used for many songs',
    { manifest: { songs: Array(40).fill(SONG) }, entries: { sound: Buffer.alloc(1e6) } },
    /unpacks to far more/,
  ],
])('%s is refused with its cause', async (_, options, message) => {
  await expect(open(await zipOf(options))).rejects.toThrow(message);
});

test('an entry that unpacks to more than it declares is stopped there', async () => {
  const bytes = Buffer.from(await zipOf({ level: 1, entries: { sound: Buffer.alloc(2e7) } }));
  const size = Buffer.from(new Uint32Array([2e7]).buffer);
  while (bytes.includes(size)) bytes.writeUInt32LE(1000, bytes.indexOf(size));
  const chunks = [];
  await expect(soundIn(bytes, chunks)).rejects.toThrow(/damaged/);
  expect(Buffer.concat(chunks).length).toBeLessThanOrEqual(1000);
});

test('lyrics pass a schema too', async () => {
  const [{ readLyrics }] = await open(await zipOf({ entries: { lyrics: '{"lines":[{"text":7}]}' } }));
  await expect(readLyrics(createJob())).rejects.toThrow(/damaged/);
});

test('a cancel or a full disk is not blamed on the backup', async () => {
  const bytes = await zipOf();
  const cancelled = createJob({ signal: { aborted: true } });
  await expect(openBackup(memorySource(bytes), cancelled)).rejects.toThrow(Cancelled);
  const [{ extractSource }] = await open(bytes);
  await expect(extractSource(async () => {}, cancelled)).rejects.toThrow(Cancelled);
  await expect(extractSource(() => Promise.reject(new StorageFull()), createJob())).rejects.toThrow(
    StorageFull,
  );
});

test('a backup that is cut off is refused, and one with a byte changed never gives other sound', async () => {
  const bytes = await zipOf();
  const place = fc.nat(bytes.length - 23);
  await fc.assert(
    fc.asyncProperty(place, (length) =>
      expect(open(bytes.slice(0, length))).rejects.toThrow(/damaged or cut off/),
    ),
    { seed: 18, numRuns: 30 },
  );
  await fc.assert(
    fc.asyncProperty(place, async (at) => {
      const outcome = await soundIn(bytes.map((byte, index) => (index === at ? byte ^ 0x10 : byte))).catch(
        (error) => error,
      );
      if (!(outcome instanceof Refusal)) expect(outcome).toEqual(SOUND);
    }),
    { seed: 18, numRuns: 150 },
  );
});
