import { loadInPage } from './support/run-in-page';
import { expect, test as base } from './support/test';
import { EFFECT_PRESETS } from '../src/lib/effects/settings';

const test = base.extend({
  measure: async ({ page }, provide) => {
    const call = await loadInPage(page, 'src/lib/effects/testing/in-browser.ts');
    await provide((name, options) => call('measure', name, options));
  },
});

function expectWithin(tolerance, measured, expected) {
  const misses = expected.map((value, index) => Math.abs(measured[index] - value));
  expect(Math.max(...misses), `${measured} against ${expected}`).toBeLessThanOrEqual(tolerance);
}

test('Dry leaves the voice unchanged and undelayed, on both sides', async ({ measure }) => {
  expect(Math.max(...(await measure('dryErrorDb')))).toBeLessThan(-60);
});

test('the volume scales the voice', async ({ measure }) => {
  for (const volume of [0.25, 1.5]) {
    expectWithin(0.1, await measure('gainsDb', { volume, frequencies: [1000] }), [20 * Math.log10(volume)]);
  }
});

test('the low cut falls 12 dB an octave below its frequency', async ({ measure }) => {
  const frequencies = [40, 80, 160, 300, 600, 3000];
  for (const lowCutHz of [20, 80, 300]) {
    const butterworth = frequencies.map((hz) => -10 * Math.log10(1 + (lowCutHz / hz) ** 4));
    expectWithin(0.5, await measure('gainsDb', { change: { lowCutHz }, frequencies }), butterworth);
  }
});

for (const [band, frequencies, shares] of [
  ['eqLowDb', [80, 250, 1500, 10_000], [1, 0.5, 0, 0]],
  ['eqMidDb', [80, 1500, 15_000], [0, 1, 0]],
  ['eqHighDb', [80, 1500, 5000, 15_000], [0, 0, 0.5, 1]],
]) {
  test(`${band} moves its own band and leaves the others`, async ({ measure }) => {
    for (const gainDb of [-12, 3, 12]) {
      const measured = await measure('gainsDb', { change: { [band]: gainDb }, frequencies });
      expectWithin(
        0.5,
        measured,
        shares.map((share) => share * gainDb),
      );
    }
  });
}

test('the compressor has its ratio above the threshold, none below, and keeps a singing level', async ({
  measure,
}) => {
  for (const compRatio of [1, 2, 4, 10]) {
    const levels = [-45, -35, -24, -17, -6];
    const [faint, quiet, soft, ordinary, loud] = await measure('outputLevelsDb', {
      change: { compRatio },
      levels,
    });
    expectWithin(0.02 * compRatio, [18 / (loud - soft)], [compRatio]);
    expectWithin(0.2, [quiet - faint, ordinary], [10, -17]);
  }
});

for (const [delayMs, delayFeedback, count, sampleRate] of [
  [110, 0, 2, 48_000],
  [280, 0.4, 6, 44_100],
  [1000, 0.9, 32, 48_000],
]) {
  test(`echoes come every ${delayMs} ms and fall to ${delayFeedback} of the last`, async ({ measure }) => {
    const heard = await measure('echoes', { change: { delayMs, delayFeedback }, count, sampleRate });
    expectWithin(
      0.002,
      heard.map(({ gain }) => gain),
      heard.map((_, index) => 0.4 * delayFeedback ** index),
    );
    const audible = heard.filter(({ gain }) => gain > 0.001);
    expectWithin(
      0.1,
      audible.map(({ afterMs }) => afterMs),
      audible.map((_, index) => (index + 1) * delayMs),
    );
  });
}

test('the reverb’s tail follows the mix, dies away in about a second and a half, and is wide', async ({
  measure,
}) => {
  const [natural, hall] = [
    await measure('reverbTail', { change: { reverbMix: 0.15 } }),
    await measure('reverbTail', { change: { reverbMix: 0.45 } }),
  ];
  expectWithin(0.2, [hall.tailDb - natural.tailDb, hall.decaySeconds], [20 * Math.log10(3), 1.5]);
  expectWithin(0.01, [natural.directGain, hall.directGain], [0.94, 0.82]);
  expect(hall.tailDb).toBeGreaterThan(-15);
  expect(Math.abs(hall.correlation)).toBeLessThan(0.05);
  expect(hall.afterwardsDb).toBeLessThan(-100);
});

test('with everything at its most, the sound neither clips nor runs away', async ({ measure }) => {
  const { peak, afterwardsDb } = await measure('worstCase');
  expect(peak).toBeGreaterThan(0.5);
  expect(peak).toBeLessThan(0.9);
  expect(afterwardsDb).toBeLessThan(-100);
});

test('no change of a setting clicks, whether it jumps or is dragged', async ({ measure }) => {
  const jumps = [
    ...[{ volume: 0 }, { delayMs: 730 }, { delayMs: 0 }, { delayFeedback: 0.9 }, { reverbMix: 1 }],
    ...[{ lowCutHz: 300 }, { eqLowDb: -12 }, { eqMidDb: 12 }, { eqHighDb: 12 }, { compRatio: 10 }],
    ...Object.values(EFFECT_PRESETS),
  ].map((change) => [{ time: 1, ...change }]);
  const drag = Array.from({ length: 30 }, (_, step) => ({
    time: 1 + 0.016 * step * (1 + step / 6),
    delayMs: 290 + 10 * step,
  }));
  for (const changes of [...jumps, drag]) {
    const loudest = await measure('clickDb', { change: EFFECT_PRESETS.Echo, changes });
    expect(loudest, JSON.stringify(changes[0])).toBeLessThan(-65);
  }
});
