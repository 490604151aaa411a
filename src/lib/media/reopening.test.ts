import { memorySource } from '@/lib/bytes';

import { checkHeaders, reopenMedia } from './open-media';
import { compare, largestDifference, readAll } from './testing/compare';
import { be32, join, le32, patched, withEdits } from './testing/edit-bytes';
import { formNamed } from './testing/forms';
import { open, shortPieces } from './testing/open';
import { makeFile } from './testing/remembered';

const reopen = async (file, readerVersion) =>
  reopenMedia(memorySource(await file), readerVersion, shortPieces);

test.each(['mp4: a silent default track', 'mp3: a jingle at another rate first'])(
  '%s is reopened with the sound that it was imported with',
  async (name) => {
    const file = await formNamed(name).make();
    const { facts, pcm } = await open(file, 'a.mp4');
    const again = await reopen(file, facts.readerVersion);
    expect(again.frameCount).toBe(pcm.frameCount);
    expect(largestDifference(await readAll(again), await readAll(pcm))).toBe(0);
  },
);

describe('a song that the first reader imported keeps its clock:', () => {
  async function expectSignal(file, seconds, parts) {
    const pcm = await reopen(file, 1);
    expect(pcm.frameCount / pcm.sampleRate).toBeCloseTo(seconds, 3);
    const { shift, error } = compare(await readAll(pcm), pcm.sampleRate, { parts });
    expect(shift).toBe(0);
    expect(error).toBeLessThan(0.045);
  }

  test('an edit at another speed', async () => {
    await expectSignal(withEdits(await formNamed('m4a: AAC').make(), [[1000, 1024, 2]]), 1, [[0, 1, 0]]);
  });

  test('an MP3 that changes rate', async () => {
    await expectSignal(formNamed('mp3: a jingle at another rate first').make(), 0.5, [[0, 0.5, 0]]);
  });

  test('HE-AAC declared only in its packets', async () => {
    await expectSignal(formNamed('m4a: HE-AAC declared only in its packets').make(), 1.92, [
      [481 / 22_050, 1.92, 0],
    ]);
  });

  test('a silent default track', async () => {
    const [left] = await readAll(await reopen(formNamed('mp4: a silent default track').make(), 1));
    expect(left.every((value) => value === 0)).toBe(true);
  });
});

describe('the headers alone', () => {
  function counted(file) {
    const source = memorySource(file);
    const read = jest.spyOn(source, 'read');
    return { source, bytesRead: () => read.mock.calls.reduce((sum, [, length]) => sum + length, 0) };
  }

  test.each([
    ['mov: s24le', { ext: 'mov', kind: 'video', durationMs: 2000 }],
    ['m4a: trimmed by its edit list', { ext: 'm4a', kind: 'audio', durationMs: 1000 }],
    ['mp4: fragmented', { ext: 'mp4', kind: 'video', durationMs: null }],
  ])('of %s give its kind, and its length if it has an index', async (name, wanted) => {
    const { source, bytesRead } = counted(await formNamed(name).make());
    expect(await checkHeaders(source, 'a')).toEqual(wanted);
    expect(bytesRead()).toBeLessThan(40_000);
  });

  test('of an MP3 are read without walking its frames', async () => {
    const mp3 = await formNamed('mp3: constant rate with no Xing header').make();
    const { source, bytesRead } = counted(join(...Array(30).fill(mp3)));
    expect(await checkHeaders(source, 'a.mp3')).toEqual({ ext: 'mp3', kind: 'audio', durationMs: null });
    expect(bytesRead()).toBeLessThan(source.size / 10);
  });

  test('show a file to be too long, without sound, or in an unknown codec', async () => {
    const wav = await makeFile('wav', { seconds: 0, sampleRate: 8000, channels: 1, output: '-c:a pcm_u8' });
    const m4a = await formNamed('m4a: AAC').make();
    const files = {
      'too-long': join(patched(wav, 'data', 4, le32(1e7)), Buffer.alloc(1e7)),
      'no-audio': patched(m4a, 'soun', 0, be32(0)),
      'unsupported-codec': patched(m4a, 'mp4a', 0, 'ac-3'),
    };
    for (const [reason, file] of Object.entries(files)) {
      await expect(checkHeaders(memorySource(file), 'a.mp4')).rejects.toMatchObject({ reason });
    }
  });
});
