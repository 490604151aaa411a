import { PairTransform } from './pair-transform';
import { emptySpectra, FINE_BINS } from './spectrum';
import { matchDb, mixOf, noise, samplesOf, tone } from './testing/signals';
import { centred } from './testing/song';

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
    const bins = part === 'side' ? FINE_BINS + 1 : Infinity;
    expect(matchDb(wanted.re.slice(0, bins), re)).toBeGreaterThan(140);
    expect(matchDb(wanted.im.slice(0, bins), im)).toBeGreaterThan(140);
  });

  test.each([
    [1, size / 2 > FINE_BINS ? 0 : 1],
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

test('at size 2048, S comes back below its last fine bin, and not above', () => {
  const transform = new PairTransform(2048);
  const gains = new Float64Array(1025).fill(1 / 2 / 2048);
  const synthesize = transform.synthesis({ gains, bands: new Uint8Array(1025) });
  const shares = { mid: Float32Array.of(1), side: Float32Array.of(1) };
  const kept = mixOf(...[100, 3333, 7000, 10_000].map((hz) => [centred(tone(6000, hz, 0.2)), 1])).left;
  const side = tone(6000, 13_000, 0.2).map((sample, i) => sample + kept[i]);
  const output = new Float32Array(4096);
  for (const start of [0, 2048]) {
    const left = side.subarray(start);
    const spectra = transform.forward({ left, right: left.map((sample) => -sample) }, emptySpectra(2048));
    synthesize(spectra, [shares, shares], { left: output, right: output.subarray(1) });
  }
  expect(
    matchDb(
      kept.subarray(2048, 4096),
      output.filter((_, i) => i % 2 === 0),
    ),
  ).toBeGreaterThan(75);
});
