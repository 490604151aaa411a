import { PairTransform } from './pair-transform';
import { emptySpectra } from './spectrum';
import { matchDb, noise, samplesOf } from './testing/signals';

function plainDft(samples) {
  const size = samples.length;
  const spectrum = { re: new Float64Array(size / 2 + 1), im: new Float64Array(size / 2 + 1) };
  for (let bin = 0; bin <= size / 2; bin++) {
    for (let i = 0; i < size; i++) {
      const angle = (-2 * Math.PI * ((bin * i) % size)) / size;
      spectrum.re[bin] += samples[i] * Math.cos(angle);
      spectrum.im[bin] += samples[i] * Math.sin(angle);
    }
  }
  return spectrum;
}

describe.each([
  [512, false],
  [1024, true],
  [2048, false],
])('at size %i (inverted: %s)', (size, isInverted) => {
  const sound = { left: noise(5 * size, 1, 1), right: noise(5 * size, 1, 2) };
  const polarity = isInverted ? -1 : 1;

  test.each([
    ['mid', 1, 0],
    ['mid', 1, 1],
    ['side', -1, 0],
    ['side', -1, 1],
  ])('the %s spectrum (%i) is the plain DFT of windowed frame %i', (part, sign, frame) => {
    const windowed = Array.from({ length: size }, (_, i) => {
      const at = (frame * size) / 2 + i;
      return Math.sin((Math.PI * (i + 0.5)) / size) * (sound.left[at] + polarity * sign * sound.right[at]);
    });
    const wanted = plainDft(windowed);
    const { re, im } = new PairTransform(size, isInverted).forward(sound, emptySpectra(size))[frame][part];
    expect(matchDb(wanted.re, re)).toBeGreaterThan(140);
    expect(matchDb(wanted.im, im)).toBeGreaterThan(140);
  });

  test.each([
    [1, 1],
    [0.5, 0],
  ])('once the overlap is primed, it gives back %f of M and %f of S', (ofMid, ofSide) => {
    const transform = new PairTransform(size, isInverted);
    const gains = new Float64Array(size / 2 + 1).fill(1 / 2 / size);
    const synthesize = transform.synthesis({ gains, bands: new Uint8Array(gains.length).fill(1) });
    const shares = { mid: Float32Array.of(0, ofMid), side: Float32Array.of(0, ofSide) };
    const output = new Float32Array(2 * size);
    for (const start of [0, size]) {
      const block = { left: sound.left.subarray(start), right: sound.right.subarray(start) };
      const spectra = transform.forward(block, emptySpectra(size));
      synthesize(spectra, [shares, shares], { left: output, right: output.subarray(1) });
    }
    const wanted = samplesOf(2 * size, (i) => {
      const [left, right] = [sound.left[size + (i >> 1)], polarity * sound.right[size + (i >> 1)]];
      const [mid, side] = [(ofMid * (left + right)) / 2, (ofSide * (left - right)) / 2];
      return i % 2 === 0 ? mid + side : polarity * (mid - side);
    });
    expect(matchDb(wanted, output)).toBeGreaterThan(135);
  });
});
