import * as fc from 'fast-check';

import { shareIn } from './passband';
import { PassbandFilter, reachOf } from './passband-filter';
import { largestDifference, noise, samplesOf } from './testing/signals';

const anyPassband = fc.record({
  fromHz: fc.integer({ min: 0, max: 60 }).map((steps) => 5 * steps),
  toHz: fc.constantFrom(4000, 8000, Infinity),
});

/** `samples` filtered in blocks of `size`, as the left side beside a silent right. */
function filtered(samples, passband, sampleRate, size = samples.length) {
  const left = samplesOf(samples.length + reachOf(passband, sampleRate), (i) => samples[i] ?? 0);
  const right = new Float32Array(left.length);
  const filter = new PassbandFilter(passband, 1, size, sampleRate);
  const output = new Float32Array(samples.length);
  for (let at = 0; at < samples.length; at += size) {
    filter.push({ left: left.subarray(at), right }, 1, output.subarray(at, at + size));
  }
  return output;
}

test.each([
  [48_000, 0.01],
  [44_100, 0.01],
  [32_000, 0.025],
  [22_050, 0.055],
  [8000, 0.055],
])("at %i Hz it follows the formula's curve to %f, with no phase shift", (sampleRate, within) => {
  const holds = (passband) => {
    const reach = reachOf(passband, sampleRate);
    const impulse = samplesOf(2 * reach + 1, (i) => Number(i === reach));
    const response = filtered(impulse, passband, sampleRate);
    expect(largestDifference(response, response.slice().reverse())).toBeLessThan(1e-5);
    for (let hz = 3; hz < sampleRate / 2; hz *= 1.3) {
      const turn = (2 * Math.PI * hz) / sampleRate;
      const share = response.reduce((sum, tap, i) => sum + tap * Math.cos(turn * (i - reach)), 0);
      expect(Math.abs(share - shareIn(passband, hz))).toBeLessThan(hz < sampleRate / 16 ? 0.003 : within);
    }
  };
  fc.assert(fc.property(anyPassband, holds), { seed: 1, numRuns: 12 });
});

test('its blocks join to within a 16-bit step, also of a full-scale offset', () => {
  const samples = noise(8192, 0.3, 1).map((sample) => sample + 0.7);
  const holds = (passband) => {
    const [whole, cut] = [8192, 512].map((size) => filtered(samples, passband, 44_100, size));
    expect(largestDifference(whole, cut)).toBeLessThan(1 / 32768);
  };
  fc.assert(fc.property(anyPassband, holds), { seed: 2, numRuns: 20 });
});
