import { Uint8ArrayReader, Uint8ArrayWriter, ZipReader, ZipWriter } from '@zip.js/zip.js/index-native.cjs';

import { hasHermes, runOnHermes } from './run-on-hermes';

/** More than one chunk long. */
const CONTENT = new Uint8Array(300_000).map((_, index) => index * 31 + (index >> 9));

async function zipOf(options) {
  const writer = new ZipWriter(new Uint8ArrayWriter(), { useWebWorkers: false, ...options });
  await writer.add('songs/夜', new Uint8ArrayReader(CONTENT));
  return writer.close();
}

const repackOnHermes = (zip) => runOnHermes('src/lib/backup/testing/on-hermes.ts', null, { zip });

(hasHermes ? describe : describe.skip)('on Hermes, through Expo’s streams', () => {
  test.each([
    ['stored', { level: 0 }],
    ['compressed', { level: 6 }],
    ['in the form for over 4 GB', { level: 0, zip64: true }],
  ])('a ZIP file is read %s, and written again', async (_, options) => {
    const written = Uint8Array.from(await repackOnHermes(await zipOf(options)));
    const [entry] = await new ZipReader(new Uint8ArrayReader(written), { useWebWorkers: false }).getEntries();
    expect(entry.filename).toBe('songs/夜');
    expect(Buffer.compare(await entry.getData(new Uint8ArrayWriter(), { checkCrc32: true }), CONTENT)).toBe(
      0,
    );
  });

  test('a changed byte is noticed', async () => {
    const zip = await zipOf({ level: 0 });
    zip[200_000] ^= 1;
    await expect(repackOnHermes(zip)).rejects.toThrow(/BadZip|blame/);
  });
});
