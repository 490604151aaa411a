import { Cancelled, createJob } from '@/lib/job';

import { judgeSides, judgeMono } from './mono';
import { countingFrames, noise, pcmOf } from './testing/signals';

const RATE = 8000;
const FRAMES = 3 * RATE;
const sound = noise(FRAMES, 0.3, 1);
const silence = new Float32Array(FRAMES);

/** Two sides with a given correlation. */
function correlated(correlation, frames = FRAMES) {
  const [left, other] = [noise(frames, 0.3, 1), noise(frames, 0.3, 2)];
  return {
    left,
    right: left.map((sample, i) => correlation * sample + Math.sqrt(1 - correlation ** 2) * other[i]),
  };
}

test.each([
  ['equal sides', { left: sound, right: sound }, 'alike'],
  ['one side quieter', { left: sound, right: sound.map((sample) => sample / 4) }, 'alike'],
  ['a correlation of 0.985', correlated(0.985), 'alike'],
  ['a correlation of 0.975', correlated(0.975), 'stereo'],
  ['opposite sides', correlated(-1), 'left'],
  ['silence', { left: silence, right: silence }, 'alike'],
  ['dither alone', { left: noise(FRAMES, 1 / 32768, 1), right: noise(FRAMES, 1 / 32768, 2) }, 'alike'],
  ['a dead right side', { left: sound, right: silence }, 'left'],
  [
    'only hiss and an offset on the left',
    { left: noise(FRAMES, 0.001, 3).map((x) => x + 0.1), right: sound },
    'right',
  ],
  [
    'a quiet song on an offset',
    { left: noise(FRAMES, 0.01, 1).map((x) => x + 0.2), right: noise(FRAMES, 0.01, 2).map((x) => x + 0.2) },
    'stereo',
  ],
])('%s', async (_, sides, image) => {
  const pcm = pcmOf(sides, { sampleRate: RATE });
  expect((await judgeSides(pcm, createJob())).image).toBe(image);
  expect(await judgeMono(pcm, createJob())).toBe(image !== 'stereo');
});

test.each([
  ['one channel', 1, 0.5, true, 0],
  ['a clear case', 2, 0.5, false, 4],
  ['a case near the line', 2, 0.977, false, 28],
])('of a long song, %s reads only what it needs', async (_, channels, correlation, isMono, seconds) => {
  const pcm = countingFrames(pcmOf(correlated(correlation, 120 * RATE), { sampleRate: RATE, channels }));
  expect(await judgeMono(pcm, createJob())).toBe(isMono);
  expect(pcm.framesRead).toBe(seconds * RATE);
});

test('it can be cancelled', async () => {
  const job = createJob({ signal: { aborted: true } });
  await expect(judgeMono(pcmOf(correlated(0)), job)).rejects.toBeInstanceOf(Cancelled);
});
