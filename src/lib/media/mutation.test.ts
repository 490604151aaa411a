import * as fc from 'fast-check';

import { Refusal } from '@/lib/refusal';

import { openMedia } from './open-media';
import { readAll } from './testing/compare';
import { countingDecoder } from './testing/counting-decoder';
import { formNamed } from './testing/forms';

const RUNS = 300;
const MAX_STEPS = 20_000;
const HEADER_BYTES = 3000;
const LIES = [0, 1, 7, 0xffff, 0x10_0000, 0x7fff_ffff, 0x8000_0000, 0xffff_ffff];

/** Opens the bytes and reads from both ends. Work is counted, so a hang fails whatever the machine's speed. */
async function outcomeOf(bytes) {
  let steps = 0;
  const step = () => {
    if (++steps > MAX_STEPS) throw new Error('It never ends');
  };
  const source = {
    size: bytes.length,
    async read(offset, length) {
      step();
      const isSane = Number.isInteger(offset + length) && offset >= 0 && length >= 0 && length <= 1 << 20;
      if (!isSane) throw new Error(`It asked for ${length} bytes at ${offset}`);
      return bytes.subarray(offset, offset + length);
    },
  };
  try {
    const { facts, pcm } = await openMedia(source, 'a.mp4', countingDecoder, {
      checkpoint: async () => step(),
      report() {},
    });
    expect(facts.durationMs).toBeGreaterThan(0);
    expect(facts.durationMs).toBeLessThanOrEqual(1_200_000);
    expect(Number.isInteger(pcm.frameCount)).toBe(true);
    const length = Math.min(pcm.frameCount, 500);
    for (const start of [0, pcm.frameCount - length]) {
      const [left, right] = await readAll(pcm, start, start + length);
      expect(left.every(Number.isFinite) && right.every(Number.isFinite)).toBe(true);
    }
    return 'opened';
  } catch (error) {
    if (error instanceof Refusal) return error.reason;
    throw error;
  }
}

describe.each([
  'mov: AAC',
  'mp4: AAC at 48 kHz, index first',
  'm4a: fragmented for DASH',
  'm4a: HE-AAC with Apple’s gapless tag',
  'm4a: delayed, cut and joined by its edit list',
  'm4a: ALAC',
  'mp4: MP3',
  'mov: 24-bit PCM at 96 kHz',
  'mov: fragmented PCM',
  'wav: 5.1',
  'wav: RF64',
  'wav: MP3',
  'aiff: f32be',
  'caf: 5.1',
  'caf: AAC',
  'caf: ALAC',
  'mp3: variable rate',
  'mp3: a jingle at another rate first',
  'm4a: raw AAC',
  'm4a: HE-AAC declared only in its packets',
  'm4a: Opus whose packets vary in length',
  'm4a: 5.1 Opus',
  'caf: FLAC',
])('%s', (name) => {
  let file;
  beforeAll(async () => {
    file = await formNamed(name).make();
  });

  /** Headers and indexes are at the two ends of a file, and the fields that matter most come first. */
  const place = fc.oneof(
    fc.nat(128).map((at) => () => at),
    fc.nat(HEADER_BYTES).map((at) => () => at),
    fc.nat(HEADER_BYTES).map((at) => (size) => size - 4 - at),
    fc.nat().map((at) => (size) => at % (size - 4)),
  );

  test('gives a result or a refusal whatever its bytes are changed to', async () => {
    const change = fc.oneof(
      fc.nat(255).map((byte) => [byte]),
      fc.constantFrom(...LIES).map((lie) => [lie >>> 24, lie >>> 16, lie >>> 8, lie]),
    );
    const seen = new Set();
    await fc.assert(
      fc.asyncProperty(fc.array(fc.tuple(place, change), { minLength: 1, maxLength: 6 }), async (changes) => {
        const bytes = Buffer.from(file);
        for (const [placeIn, values] of changes) bytes.set(values, placeIn(bytes.length));
        seen.add(await outcomeOf(bytes));
      }),
      { seed: 7, numRuns: RUNS },
    );
    expect(seen).toContain('opened');
  });

  test('gives a result or a refusal wherever it is cut', async () => {
    const seen = new Set();
    await fc.assert(
      fc.asyncProperty(place, async (placeIn) => {
        seen.add(await outcomeOf(file.subarray(0, placeIn(file.length))));
      }),
      { seed: 7, numRuns: RUNS / 3 },
    );
    expect(seen).toContain('unreadable');
  });
});
