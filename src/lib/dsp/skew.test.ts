import * as fc from 'fast-check';

import { createJob } from '@/lib/job';
import { separate } from '@/lib/stems/testing/stems';

import { findSkew, judgeMono, judgeSides } from './mono';
import { longestLag, NO_SKEW } from './skew';
import { recordOf } from './testing/record';
import { anySettings, BOTH_METHODS } from './testing/settings';
import {
  countingFrames,
  largestDifference,
  matchDb,
  mixOf,
  noise,
  pcmOf,
  samplesOf,
  tone,
} from './testing/signals';
import { centred } from './testing/song';

const RATES = [8000, 22_050, 44_100, 48_000];
const records = Object.fromEntries(RATES.map((sampleRate) => [sampleRate, recordOf(2, sampleRate)]));
const { voice, band, song } = records[44_100];

const anySkewAt = (sampleRate) =>
  fc.record(
    {
      isInverted: fc.boolean(),
      lag: fc.integer({ min: -longestLag(sampleRate), max: longestLag(sampleRate) }),
    },
    { noNullPrototype: true },
  );
const anySkew = anySkewAt(44_100);
const anyGain = (min, max) => fc.integer({ min: 10 * min, max: 10 * max }).map((tenths) => tenths / 10);

const delayed = (samples, frames, gain = 1) =>
  samplesOf(samples.length, (i) => gain * (samples[i - frames] ?? 0));
const skewed = ({ left, right }, { isInverted, lag }) => ({
  left: delayed(left, Math.max(0, -lag)),
  right: delayed(right, Math.max(0, lag), isInverted ? -1 : 1),
});
const skewOf = (sound, sampleRate = 44_100) =>
  judgeSides(pcmOf(sound, { sampleRate }), createJob()).then(({ skew }) => skew);
const check = (seed, numRuns, ...property) => fc.assert(fc.asyncProperty(...property), { seed, numRuns });

test.each(RATES)('polarity and a lag of up to 1 ms are found exactly at %i Hz', (sampleRate) =>
  check(1, 15, anySkewAt(sampleRate), async (skew) => {
    expect(await skewOf(skewed(records[sampleRate].song, skew), sampleRate)).toEqual(skew);
  }),
);

describe('an ordinary song is left as it is', () => {
  test('wherever its voice is panned, and however loud its band', () =>
    check(2, 25, anyGain(0, 1), anyGain(0, 1), anyGain(0.1, 3), async (left, right, bandGain) => {
      const sung = { left: delayed(voice, 0, left), right: delayed(voice, 0, right) };
      expect(await skewOf(mixOf([sung, 1], [band, bandGain]))).toEqual(NO_SKEW);
    }));

  test('when only an instrument is late or inverted, as with spaced microphones or a widener', () =>
    check(3, 25, anySkew, anyGain(0.1, 2), async (skew, gain) => {
      const cymbals = skewed(centred(noise(voice.length, 0.1, 9)), skew);
      expect(await skewOf(mixOf([song, 1], [cymbals, gain]))).toEqual(NO_SKEW);
    }));

  test('when its sides share nothing', () =>
    check(4, 15, fc.nat(1000), fc.integer({ min: 1, max: 30_000 }), async (seed, frames) => {
      const sides = { left: noise(frames, 0.3, seed), right: noise(frames, 0.3, seed + 1) };
      expect(await skewOf(sides)).toEqual(NO_SKEW);
    }));

  test('when it is one held note, which stays stereo however its sides are shifted', () =>
    check(9, 15, fc.integer({ min: 300, max: 480 }), fc.integer({ min: 8, max: 44 }), async (hz, lag) => {
      const sawtooth = samplesOf(44_100, (i) => (((hz * i) / 44_100) % 1) - 0.5);
      const pcm = pcmOf({ left: sawtooth.subarray(lag), right: sawtooth.subarray(0, -lag) });
      expect(await judgeSides(pcm, createJob())).toEqual({ image: 'stereo', skew: NO_SKEW });
    }));

  test('when it is a few pure tones', () => {
    const anyHz = fc.integer({ min: 200, max: 6000 });
    return check(5, 25, anyHz, anyHz, async (centreHz, sideHz) => {
      const [inCentre, atSides] = [centreHz, sideHz].map((hz) => tone(2 * 44_100, hz, 0.2));
      const sides = { left: atSides, right: delayed(atSides, 0, -1) };
      expect(await skewOf(mixOf([centred(inCentre), 1], [sides, 1]))).toEqual(NO_SKEW);
    });
  });
});

test.each(BOTH_METHODS)(
  'a skewed song loses its voice as the plain one does, and keeps its skew (keep: $keepInstruments)',
  async (settings) => {
    const plain = (await separate(pcmOf(song), settings)).accompaniment;
    await check(6, 5, anySkew, async (skew) => {
      const { accompaniment } = await separate(pcmOf(skewed(song, skew)), settings);
      const wanted = skewed(plain, skew);
      for (const side of ['left', 'right'])
        expect(matchDb(wanted[side], accompaniment[side])).toBeGreaterThan(35);
    });
  },
);

test('karaoke and guide add up to a skewed original, whatever the settings', () =>
  check(7, 10, anySkew, anySettings, async (skew, settings) => {
    const original = skewed(mixOf([song, 0.4]), skew);
    const { accompaniment, guide, guideGain } = await separate(pcmOf(original), {
      ...settings,
      outputGainDb: 0,
    });
    for (const side of ['left', 'right']) {
      const sum = accompaniment[side].map((sample, i) => sample + guide[side][i] / guideGain);
      expect(largestDifference(original[side], sum)).toBeLessThan(1 / 32768);
    }
  }));

test('an excerpt that is plainly in step spares the reading, and no other does', async () => {
  const excerptOf = ({ left, right }) => ({ left: left.subarray(30_000), right: right.subarray(30_000) });
  const counted = countingFrames(pcmOf(song));
  expect(await findSkew(counted, excerptOf(song), createJob())).toEqual(NO_SKEW);
  expect(counted.framesRead).toBe(0);
  await check(10, 15, anySkew, fc.boolean(), async (skew, isSilent) => {
    const sound = skewed(song, skew);
    const excerpt = excerptOf(mixOf([sound, isSilent ? 0 : 1]));
    expect(await findSkew(pcmOf(sound), excerpt, createJob())).toEqual(skew);
  });
});

test('skewed mono is mono, and is heard from one side so that it does not cancel itself', () =>
  check(8, 20, anySkew, async (skew) => {
    const pcm = pcmOf(skewed(centred(song.left), skew));
    expect(await judgeMono(pcm, createJob())).toBe(true);
    expect((await judgeSides(pcm, createJob())).image).toBe(skew.isInverted || skew.lag ? 'left' : 'alike');
  }));
