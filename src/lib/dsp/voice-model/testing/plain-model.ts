/** The voice model as its definition reads: whole spectrograms, plain doubles and another FFT. */
import FFT from 'fft.js';

import { tensor, weightsFile } from '@/lib/dsp/voice-model/tensors';
import { clamp } from '@/lib/numbers';

type Vector = number[];
type Complex = [number, number];

const range = (count: number): Vector => Array.from({ length: count }, (_, index) => index);
const sum = (values: Vector): number => values.reduce((a, b) => a + b, 0);
const plus = (...vectors: Vector[]): Vector => vectors[0].map((_, i) => sum(vectors.map((v) => v[i])));
const mean = (...vectors: Vector[]): Vector => plus(...vectors).map((value) => value / vectors.length);
const relu = (values: Vector): Vector => values.map((value) => Math.max(0, value));
const sigmoid = (value: number): number => 1 / (1 + Math.exp(-value));
const times = ([a, b]: Complex, [c, d]: Complex): Complex => [a * c - b * d, a * d + b * c];
const conjugate = ([a, b]: Complex): Complex => [a, -b];
const box = (values: Vector, width: number): Vector =>
  values.map((_, b) => sum(range(width).map((d) => values[clamp(b + d - (width - 1) / 2, 0, 127)])) / width);

function runningMeans(rows: Vector[], keep: number): Vector[] {
  let [count, means] = [0, rows[0].map(() => 0)];
  return rows.map((row) => {
    count = keep * count + 1;
    return (means = means.map((value, i) => value + (row[i] - value) / count));
  });
}

/** Frame t starts at sample t × size / 2. Samples past the end, and bins past the last, are silent. */
function spectrogram(samples: ArrayLike<number>, size: number, frames: number): Complex[][] {
  const fft = new FFT(size);
  return range(frames).map((t) => {
    const windowed = range(size).map(
      (i) => (samples[(t * size) / 2 + i] ?? 0) * Math.sin((Math.PI * (i + 0.5)) / size),
    );
    const spectrum = fft.createComplexArray();
    fft.transform(spectrum, fft.toComplexArray(windowed, undefined));
    return range(512).map((bin) => (bin > size / 2 ? [0, 0] : [spectrum[2 * bin], spectrum[2 * bin + 1]]));
  });
}

/** By frame, band and cue. The last frame is left out. */
function cuesOf(mid: Complex[][], side: Complex[][]): Vector[][] {
  const { edges } = weightsFile();
  const pool = (bins: Vector): Vector => range(128).map((b) => sum(bins.slice(edges[b], edges[b + 1])));
  const inner = (x: Complex[][], y: Complex[][]): Vector[] =>
    x.map((bins, t) => pool(bins.map((z, bin) => times(z, conjugate(y[t][bin]))[0])));
  const [m, s, cross] = [inner(mid, mid), inner(side, side), inner(mid, side)];
  const meanPowers = m.map((row) => [sum(row) / 128]);
  const reference = runningMeans(meanPowers, 0.99).map(([power]) => power + 1e-10);
  const [level, sideLevel] = [m, s].map((rows) =>
    rows.map((row, t) => row.map((x) => Math.log(x / reference[t] + 1e-4))),
  );
  const width = level.map((row, t) => row.map((own, b) => (sideLevel[t][b] - own) / 3));
  const [quick, slow, meanWidth] = [
    runningMeans(level, 0.9),
    runningMeans(level, 0.99),
    runningMeans(width, 0.95),
  ];
  return level.slice(0, -1).map((row, t) => {
    const floor = 1e-4 * reference[t];
    const turns = mid[t].map((z, bin) =>
      times(times(mid[t + 1][bin], mid[t - 1]?.[bin] ?? [0, 0]), conjugate(times(z, z))),
    );
    const [turn, turnSize] = [pool(turns.map(([re]) => re)), pool(turns.map((z) => Math.hypot(...z)))];
    const [side7, level11, level3] = [box(sideLevel[t], 7), box(row, 11), box(row, 3)];
    return row.map((own, b) => [
      own / 4 + 0.5,
      width[t][b],
      (side7[b] - own) / 3,
      (own - level11[b]) / 2,
      (4 * Math.abs(cross[t][b])) / (m[t][b] + s[t][b] + floor),
      edges[b] < 172 ? turn[b] / (turnSize[b] + floor ** 2) : 0,
      (own - (level[t - 1] ?? row)[b]) / 2,
      (level[t + 1][b] - own) / 2,
      (own - quick[t][b]) / 2,
      (own - slow[t][b]) / 2,
      meanWidth[t][b],
      own - level3[b],
    ]);
  });
}

/** The logits of M and of S, without the lean, by frame and band. */
export function plainLogits(
  mid: ArrayLike<number>,
  side: ArrayLike<number>,
  size: number,
  frames: number,
): Vector[][] {
  const { teeth, tensors } = weightsFile();
  const w = Object.fromEntries(Object.keys(tensors).map((name) => [name, Array.from(tensor(name))]));
  const apply = (name: string, x: Vector, band = 0): Vector => {
    const [outputs, inputs] = tensors[`${name}Weight`].shape;
    const [weights, bias] = [w[`${name}Weight`], w[`${name}Bias`]];
    return range(outputs).map((o) =>
      x.reduce((y, value, i) => y + value * weights[o * inputs + i], bias?.[band * outputs + o] ?? 0),
    );
  };

  const cues = cuesOf(spectrogram(mid, size, frames + 7), spectrogram(side, size, frames + 7));
  const local = cues.map((bands) => bands.map((x, band) => relu(apply('local', x, band))));
  const said = local.map((bands) => bands.map((x) => apply('evidence', x)));
  const evidence = (t: number, kind: number): Vector => range(128).map((band) => said[t]?.[band][kind] ?? 0);

  const entries = teeth.flatMap((bands, pitch) => bands.map((band) => [pitch, band]));
  const raw = said.map((_, t) => {
    const heard = evidence(t, 0);
    const fits = w.offset.map((offset) => offset * sum(heard.slice(0, 88)));
    entries.forEach(([pitch, band], i) => (fits[pitch] += w.gather[i] * heard[band]));
    return fits;
  });
  const chances = raw.map((_, t) => {
    const tracked = (p: number): Vector =>
      w.track.map((tap, i) => tap * (raw[t + Math.floor(i / 7) - 1]?.[p + (i % 7) - 3] ?? 0));
    const odds = w.prior.map((prior, p) => Math.exp(prior + sum(tracked(p))));
    const total = 1 + sum(odds);
    return odds.map((value) => value / total);
  });
  const combs = chances.map((chance) => {
    const comb = range(128).fill(0);
    entries.forEach(([pitch, band], i) => (comb[band] += chance[pitch] * w.scatter[i]));
    return comb;
  });
  const pitched = chances.map((chance, t) => [
    ...plus(...local[t].map((x, band) => x.map((value) => (value * combs[t][band]) / 8))),
    sum(chance),
    2 * sum(chance.map((c) => c * c)),
    2 * sum(chance.map((c, p) => c * (chances[t - 1]?.[p] ?? 0))),
    2 * sum(chance.map((c, p) => (c * p) / chance.length)),
  ]);

  const summary = (t: number): Vector => [
    ...range(16).flatMap((g) => mean(...local[t].slice(8 * g, 8 * g + 8))),
    ...pitched[t],
  ];
  let state = w.summaryBias.map(() => 0);
  const contexts = range(Math.floor(local.length / 2)).map((j) => {
    const [i, g] = [
      apply('input', relu(apply('summary', mean(summary(2 * j), summary(2 * j + 1))))),
      apply('state', state),
    ];
    const n = state.length;
    state = state.map((old, u) => {
      const [reset, update] = [sigmoid(i[u] + g[u]), sigmoid(i[n + u] + g[n + u])];
      return (1 - update) * Math.tanh(i[2 * n + u] + reset * g[2 * n + u]) + update * old;
    });
    return apply('context', state);
  });

  let slow = range(128).fill(0);
  const logits = range(frames).map((t) => {
    slow = evidence(t, 3).map((value, band) => 0.85 * slow[band] + 0.15 * value);
    const [beside, ahead] = [evidence(t, 2), mean(evidence(t + 2, 3), evidence(t + 3, 3))];
    const near = [
      combs[t],
      evidence(t - 1, 1),
      evidence(t + 1, 1),
      box(beside, 3),
      box(beside, 15),
      slow,
      ahead,
    ];
    const fromPitch = apply('pitched', pitched[t]);
    return local[t].map((x, band) => {
      const context = contexts[(t >> 1) + 1].slice((band >> 4) * fromPitch.length);
      return apply(
        'out',
        relu(plus(apply('last', [...x, ...near.map((row) => row[band])], band), context, fromPitch)),
      );
    });
  });
  return [0, 1].map((channel) => logits.map((bands) => bands.map((both) => both[channel])));
}
