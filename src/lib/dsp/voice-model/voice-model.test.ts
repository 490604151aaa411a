import { PairTransform } from '@/lib/dsp/pair-transform';
import { emptySpectra } from '@/lib/dsp/spectrum';
import { largestDifference, mixOf, noise, samplesOf } from '@/lib/dsp/testing/signals';
import { centred, songOf } from '@/lib/dsp/testing/song';
import { createJob } from '@/lib/job';

import { BANDS } from './layers.generated';
import { plainLogits } from './testing/plain-model';
import vector from './vector.generated.json';
import { emptyOdds, PAIRS_AHEAD, VoiceModel } from './voice-model';
import { loadWeights } from './weights';

/** What the rounding of packed sums may move a logit by. It moves a share by a quarter of that at most. */
const ROUNDING = 0.01;

/** The logits of M and of S, without the lean, by frame and band. */
async function logitsOf(sound, size, frames) {
  const weights = await loadWeights(createJob());
  const [model, transform, odds] = [new VoiceModel(weights), new PairTransform(size), emptyOdds()];
  const logits = { mid: [], side: [] };
  for (let pair = 0; pair < frames / 2 + PAIRS_AHEAD; pair++) {
    const cut = (samples) => samplesOf(1.5 * size, (i) => samples[pair * size + i] ?? 0);
    const block = { left: cut(sound.left), right: cut(sound.right) };
    model.push(transform.forward(block, emptySpectra(size)));
    if (pair < PAIRS_AHEAD) continue;
    model.judge(odds);
    for (const part of ['mid', 'side']) {
      const both = odds[part].map((value) => -Math.log(value) - weights.lean);
      logits[part].push(both.subarray(0, BANDS), both.subarray(BANDS));
    }
  }
  return [logits.mid, logits.side];
}

const worst = (a, b) =>
  Math.max(...a.flatMap((rows, i) => rows.map((row, t) => largestDifference(row, b[i][t]))));

function plainLogitsOf({ left, right }, size, frames) {
  const [mid, side] = [1, -1].map((sign) => left.map((sample, i) => (sample + sign * right[i]) / 2));
  return plainLogits(mid, side, size, frames);
}

/** The sound that the trainer's vector is of. */
function vectorSound() {
  let seed = 1;
  const random = () => (seed = (seed * 16807) % 2147483647) / 2147483647 - 0.5;
  const length = (vector.frames + 1) * 512;
  const sound = { left: new Float32Array(length), right: new Float32Array(length) };
  for (let n = 0; n < length; n++) {
    const turn = (2 * Math.PI * n) / vector.rate;
    const phase = 220 * turn + 1.5 * Math.sin(5.5 * turn);
    let voice = 0;
    for (let h = 1; h <= 12 && n >= vector.rate / 4; h++) voice += (0.2 * Math.sin(h * phase)) / h;
    const mid = voice + 0.1 * Math.sin(330 * turn) + 0.05 * random();
    const side = 0.08 * Math.sin(330 * turn) + 0.03 * random();
    [sound.left[n], sound.right[n]] = [mid + side, mid - side];
  }
  return sound;
}

test.each([
  ['the plain method', plainLogitsOf, 0.002],
  ['the fast one', logitsOf, ROUNDING],
])("%s gives the trainer's logits", async (_, method, within) => {
  const logits = await method(vectorSound(), 1024, vector.frames);
  // The trainer's frames stop dead, which no sound's do, so those that look ahead to the end are left out.
  const frames = vector.checked.filter((frame) => frame < vector.frames - 2 * (PAIRS_AHEAD + 1));
  const checked = logits.map((rows) => frames.map((frame) => rows[frame]));
  expect(frames.length).toBeGreaterThan(4);
  expect(worst(checked, [vector.mid, vector.side])).toBeLessThan(within);
});

const room = (frames) => ({ left: noise(frames, 0.002, 5), right: noise(frames, 0.002, 6) });
const inRoom = (song) => mixOf([song, 1], [room(song.left.length), 1]);
const loud = noise(5000, 1, 1).map(Math.sign);

test.each([
  ['a song at 44.1 kHz', inRoom(songOf(0.4)), 2048],
  ['a song at 8 kHz, whose upper bands are empty', inRoom(songOf(0.5, 8000)), 512],
  ['full scale in mono, and then silence', centred(loud), 1024],
  ['silence', centred(new Float32Array(100)), 2048],
])('the fast method follows the plain one on %s', async (_, sound, size) => {
  expect(worst(await logitsOf(sound, size, 16), plainLogitsOf(sound, size, 16))).toBeLessThan(ROUNDING);
});
