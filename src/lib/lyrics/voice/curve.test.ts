import { LEVEL_BANDS } from '@/lib/dsp/voice-levels';
import { Cancelled, createJob } from '@/lib/job';

import { decodeCurve, encodeCurve } from './curve';
import { makeCurve } from './make-curve';
import { indexOfMost } from './series';
import { curveOf, songOf } from './testing/songs';

/** 1,000 frames, with a voice of this amplitude from frame 400 to 700. */
function levelsOf(amplitude) {
  const voice = new Float32Array(1000 * LEVEL_BANDS).fill(amplitude, 400 * LEVEL_BANDS, 700 * LEVEL_BANDS);
  return { hopMs: 20, count: 1000, voice, mid: voice };
}

test.each([0.3, 0.003])(
  'a voice of amplitude %f has a presence of 1, and an onset where it enters',
  async (amplitude) => {
    const { presence, onset, attack } = await makeCurve(levelsOf(amplitude), createJob());
    expect([399, 400, 699, 700].map((frame) => presence[frame])).toEqual([0, 1, 1, 0]);
    for (const track of [onset, attack]) expect([399, 400]).toContain(indexOfMost(track));
  },
);

test('silence is not made louder, and a song of no length has a curve too', async () => {
  expect(Math.max(...(await makeCurve(levelsOf(1e-7), createJob())).presence)).toBeLessThan(0.01);
  const none = { hopMs: 20, count: 0, voice: new Float32Array(), mid: new Float32Array() };
  expect((await makeCurve(none, createJob())).presence).toHaveLength(0);
});

test('making a curve can be cancelled', async () => {
  await expect(makeCurve(levelsOf(1), createJob({ signal: { aborted: true } }))).rejects.toThrow(Cancelled);
});

test('four minutes are stored in 32 kB, and read back within 2% of full level', () => {
  const curve = curveOf(songOf(1, 240));
  const bytes = encodeCurve(curve);
  expect(bytes.length).toBeLessThan(32_000);
  const read = decodeCurve(bytes);
  for (const track of ['presence', 'onset', 'attack']) {
    expect(Math.max(...read[track].map((value, at) => Math.abs(value - curve[track][at])))).toBeLessThan(
      0.02,
    );
  }
});

test('a file that is cut off, of another version or not a curve is none', () => {
  const bytes = encodeCurve(curveOf(songOf(1, 60)));
  const changed = (at) => bytes.slice().fill(0xff, at, at + 1);
  for (const bad of [bytes.subarray(0, 5), bytes.subarray(0, -1), changed(0), changed(7), changed(12)]) {
    expect(decodeCurve(bad)).toBeUndefined();
  }
});
