import * as fc from 'fast-check';

import { compare, largestDifference, readAll } from './testing/compare';
import { formNamed, FORMS } from './testing/forms';
import { open, shortPieces } from './testing/open';
import { makeFile } from './testing/remembered';

test.concurrent.each(FORMS)('$name lines up with its signal to the sample', async (form) => {
  const { facts, pcm } = await open(await form.make(), `song.${form.ext}`);
  const { shift, error } = compare(await readAll(pcm), pcm.sampleRate, form);
  expect(shift).toBe(0);
  expect(error).toBeLessThan(form.error);
  const extraMs = facts.durationMs - form.seconds * 1000;
  expect(extraMs).toBeGreaterThanOrEqual(0);
  expect(extraMs).toBeLessThanOrEqual(form.isPadded ? 60 : 1);
  expect(pcm.sampleRate).toBeLessThanOrEqual(48_000);
});

test.each([
  'm4a: AAC',
  'm4a: HE-AAC',
  'm4a: ALAC',
  'm4a: FLAC',
  'mp3: variable rate',
  'mp3: a low rate that borrows much',
  'mp3: MPEG-2.5',
])('%s is the same in pieces as in one', async (name) => {
  const { make, ext } = formNamed(name);
  const file = await make();
  const read = async (pieceSeconds) =>
    readAll((await open(file, `a.${ext}`, { ...shortPieces, pieceSeconds })).pcm);
  expect(largestDifference(await read(0.3), await read(60))).toBeLessThan(1e-5);
});

describe.each([
  ['AAC with noise bands', 'm4a', '-b:a 24k -aac_pns 1'],
  ['MP3', 'mp3', ''],
  ['Opus', 'mp4', '-c:a libopus'],
  ['interleaved PCM', 'mov', '-c:a pcm_s24be'],
  ['resampled PCM', 'wav', '-ar 96000'],
])('%s', (_, ext, output) => {
  test('gives the same frames in any range as from start to end', async () => {
    const { pcm } = await open(await makeFile(ext, { output }), `a.${ext}`);
    const whole = await readAll(pcm);
    const frame = fc.integer({ min: 0, max: pcm.frameCount });
    // The second example starts inside a seam of the AAC.
    const examples: [number, number][] = [
      [5, 5],
      [30 * 1024 + 100, 30 * 1024 + 120],
    ];
    await fc.assert(
      fc.asyncProperty(frame, frame, async (a, b) => {
        const [start, end] = [Math.min(a, b), Math.max(a, b)];
        const wanted = whole.map((side) => side.subarray(start, end));
        expect(largestDifference(await readAll(pcm, start, end), wanted)).toBe(0);
      }),
      { seed: 3, numRuns: 8, examples },
    );
  });
});

describe.each([
  ['gives nothing for a piece with damage', (decoded, isWhole) => (isWhole ? decoded : null)],
  [
    'leaves a damaged packet out and goes on',
    (decoded, isWhole, frames) =>
      isWhole
        ? decoded
        : { sampleRate: 44_100, channels: [0, 1].map(() => new Float32Array(frames - 1024).fill(1)) },
  ],
])('with a decoder that %s', (_, behave) => {
  test('the sound after the damage keeps its time', async () => {
    const form = formNamed('mp4: a damaged packet');
    const decode = async (piece) => {
      const bytes = Buffer.from(piece.bytes);
      const frames = 1024 * bytes.readUInt32BE(bytes.indexOf('stsz') + 12);
      const decoded = await shortPieces.decode(piece);
      return behave(decoded, decoded?.channels[0].length === frames, frames);
    };
    const { pcm } = await open(await form.make(), 'a.mp4', { ...shortPieces, decode });
    const { shift, error } = compare(await readAll(pcm), pcm.sampleRate, form);
    expect({ shift, frames: pcm.frameCount }).toEqual({ shift: 0, frames: 88_200 });
    expect(error).toBeLessThan(form.error);
  });
});
