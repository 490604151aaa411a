import * as fc from 'fast-check';

import { separate } from '@/lib/stems/testing/stems';

import { formulaReach } from './formula';
import { recordOf } from './testing/record';
import { anySettings, BOTH_METHODS } from './testing/settings';
import {
  largestDifference,
  matchDb,
  mixOf,
  noise,
  pcmOf,
  samplesOf,
  tone,
  toneLevel,
} from './testing/signals';
import { centred, songOf } from './testing/song';
import { VoiceModel } from './voice-model/voice-model';

const BARE = { removalAmount: 100, bassKeepHz: 0, lowProtect: false, highProtect: false };
const STEP = 1 / 32768;
const RIGHT_GAINS = { centre: 1, sides: -1, left: 0 };
const examples = BOTH_METHODS.map((settings) => [settings]);

/** How much of a tone at a place is left in the accompaniment. */
async function kept(place, hz, settings, sampleRate = 44_100) {
  const wave = tone(sampleRate, hz, 0.2, sampleRate);
  const sound = { left: wave, right: wave.map((sample) => RIGHT_GAINS[place] * sample) };
  const other = {
    left: tone(sampleRate, 2222, 0.2, sampleRate),
    right: tone(sampleRate, 3333, 0.2, sampleRate),
  };
  const { accompaniment } = await separate(pcmOf(mixOf([sound, 1], [other, 1]), { sampleRate }), settings);
  return toneLevel(accompaniment.left, hz, sampleRate) / 0.2;
}

describe('the formula', () => {
  test.each([
    ['centre', 1000, {}, 0.2],
    ['centre', 40, {}, 1],
    ['centre', 15_000, {}, 0.94],
    ['sides', 1000, {}, 1],
    ['centre', 40, BARE, 0],
    ['centre', 15_000, BARE, 0],
    ['centre', 1000, { ...BARE, removalAmount: 30 }, 0.7],
    ['centre', 250, { ...BARE, bassKeepHz: 250, lowProtect: true }, 0.5],
    ['centre', 150, { ...BARE, bassKeepHz: 50, lowProtect: true }, 0.5],
    ['centre', 8000, { ...BARE, highProtect: true }, 0.5],
    ['sides', 1200, { ...BARE, wideVocal: 60 }, 0.41],
    ['sides', 80, { ...BARE, wideVocal: 100 }, 1],
    ['sides', 14_000, { ...BARE, wideVocal: 100 }, 1],
    ['sides', 1000, { outputGainDb: -6 }, 0.5],
  ])('a tone in the %s at %i Hz with %j keeps %f of itself, in phase', async (place, hz, settings, share) => {
    expect(Math.abs((await kept(place, hz, settings)) - share)).toBeLessThan(0.02);
  });

  test.each([8000, 11_025, 16_000, 22_050, 32_000, 48_000])('it holds at %i Hz', async (sampleRate) => {
    expect(await kept('centre', 1000, {}, sampleRate)).toBeCloseTo(0.2, 1);
    expect(await kept('centre', 40, {}, sampleRate)).toBeCloseTo(1, 1);
  });
});

describe('for any settings', () => {
  const song = mixOf([songOf(0.4), 0.4]);

  test('accompaniment and guide add up to the original, first and last frames too', async () => {
    const holds = async (settings) => {
      const { accompaniment, guide, guideGain } = await separate(pcmOf(song), {
        ...settings,
        outputGainDb: 0,
      });
      for (const side of ['left', 'right']) {
        const sum = accompaniment[side].map((sample, i) => sample + guide[side][i] / guideGain);
        expect(largestDifference(song[side], sum)).toBeLessThan(STEP);
      }
    };
    await fc.assert(fc.asyncProperty(anySettings, holds), { seed: 1, numRuns: 15, examples });
  });

  test('the stems are the same however the input is cut into blocks', async () => {
    const cuts = fc.array(fc.integer({ min: 1, max: 9000 }), { minLength: 1, maxLength: 4 });
    const holds = async (settings, blockLengths) => {
      const whole = await separate(pcmOf(song, { blockLengths: [song.left.length] }), settings);
      const cut = await separate(pcmOf(song, { blockLengths }), settings);
      expect(largestDifference(whole.accompaniment.samples, cut.accompaniment.samples)).toBe(0);
      expect(largestDifference(whole.guide.samples, cut.guide.samples)).toBe(0);
    };
    await fc.assert(fc.asyncProperty(anySettings, cuts, holds), {
      seed: 2,
      numRuns: 15,
      examples: BOTH_METHODS.map((settings) => [settings, [1, 2047, 5000]]),
    });
  });

  test('digital silence in a song stays silent, and leaves the sound after it whole', async () => {
    const holds = async (settings) => {
      // A filter with no phase shift starts to ring before the sound does, and a very low one long before.
      const gap = 9000 + Math.max(3000, settings.keepInstruments ? 0 : formulaReach(settings, 44_100));
      const gapped = (samples) => samplesOf(gap + 5000, (i) => (i < gap ? 0 : samples[12_000 + i - gap]));
      const { accompaniment, guide, guideGain } = await separate(
        pcmOf({ left: gapped(song.left), right: gapped(song.right) }),
        settings,
      );
      expect(guideGain).toBeGreaterThan(1);
      expect([...accompaniment.left.subarray(0, 9000), ...guide.left.subarray(0, 9000)].some(Boolean)).toBe(
        false,
      );
      // A NaN would be stored as zero.
      expect(accompaniment.left.subarray(gap).filter((sample) => sample === 0).length).toBeLessThan(100);
    };
    await fc.assert(fc.asyncProperty(anySettings, holds), { seed: 3, numRuns: 10, examples });
  });
});

describe('keeping centre instruments', () => {
  test.each([8000, 22_050, 44_100, 48_000])('comes closer to the true band at %i Hz', async (sampleRate) => {
    const { band, song } = recordOf(4, sampleRate);
    const pcm = pcmOf(song, { sampleRate });
    const score = async (keepInstruments) =>
      matchDb(band.left, (await separate(pcm, { keepInstruments })).accompaniment.left);
    expect((await score(true)) - (await score(false))).toBeGreaterThan(0.5);
  });

  test('takes more of the voice as the amount rises, and none at zero', async () => {
    const { voice, song } = recordOf(3);
    const along = (samples) => samples.reduce((sum, sample, i) => sum + sample * voice[i], 0);
    const shares = [];
    for (const removalAmount of [0, 40, 80, 100]) {
      const { accompaniment } = await separate(pcmOf(song), { keepInstruments: true, removalAmount });
      shares.push(along(accompaniment.left) / along(voice));
    }
    expect(shares[0]).toBeCloseTo(1, 1);
    expect(shares[1]).toBeCloseTo((shares[0] + shares[2]) / 2, 2);
    expect(shares[2]).toBeLessThan(0.2);
    expect(shares[3]).toBeLessThan(shares[2]);
  });
});

describe('whatever its weights, what the model takes for voice is taken as the settings say', () => {
  const [SURE, EVEN, NEVER] = [1e-9, 1, 1e9];
  afterEach(() => jest.restoreAllMocks());

  test.each([
    ['centre', 1000, {}, SURE, NEVER, 0],
    ['centre', 1000, {}, EVEN, NEVER, 0.5],
    ['centre', 1000, {}, NEVER, SURE, 1],
    ['centre', 1000, { removalAmount: 20 }, SURE, NEVER, 0.75],
    ['centre', 1000, { removalAmount: 100 }, EVEN, NEVER, 0.17],
    ['centre', 40, {}, SURE, SURE, 1],
    ['centre', 40, BARE, SURE, SURE, 0],
    ['centre', 250, { bassKeepHz: 250 }, SURE, NEVER, 0.5],
    ['centre', 150, { bassKeepHz: 50 }, SURE, NEVER, 0.5],
    ['centre', 8000, {}, SURE, NEVER, 0.5],
    ['centre', 15_000, BARE, SURE, NEVER, 0],
    ['sides', 1000, {}, SURE, NEVER, 1],
    ['sides', 1000, {}, NEVER, SURE, 0],
    ['sides', 1200, { wideVocal: 60 }, SURE, NEVER, 0.41],
    ['sides', 1200, { wideVocal: 60 }, NEVER, NEVER, 1],
    ['sides', 1000, { outputGainDb: -6 }, SURE, NEVER, 0.5],
    ['left', 1000, {}, SURE, SURE, 0],
  ])(
    'a tone in the %s at %i Hz with %j and odds of %d and %d keeps %f of itself',
    async (place, hz, settings, againstMid, againstSide, share) => {
      jest.spyOn(VoiceModel.prototype, 'judge').mockImplementation(({ mid, side }) => {
        mid.fill(againstMid);
        side.fill(againstSide);
      });
      expect(Math.abs((await kept(place, hz, { ...settings, keepInstruments: true })) - share)).toBeLessThan(
        0.02,
      );
    },
  );
});

describe('levels', () => {
  const square = (period) => samplesOf(20_000, (i) => (i % period < period / 2 ? 1 - STEP : -1));

  test.each([false, true])(
    'with nothing removed a full-scale master is unchanged (keep: %s)',
    async (keepInstruments) => {
      const master = { left: square(100), right: square(74) };
      const { accompaniment } = await separate(pcmOf(master), { removalAmount: 0, keepInstruments });
      expect(largestDifference(master.left, accompaniment.left)).toBe(0);
      expect(largestDifference(master.right, accompaniment.right)).toBe(0);
    },
  );

  test('full-scale input never wraps, whatever the settings', async () => {
    const master = { left: square(100), right: noise(20_000, 1, 1).map(Math.sign) };
    const holds = async (settings) => {
      const loud = await separate(pcmOf(master), settings);
      const quiet = await separate(pcmOf(mixOf([master, 1 / 8])), settings);
      for (const stem of ['accompaniment', 'guide']) {
        const flipped = loud[stem].samples.filter((sample, i) => sample * quiet[stem].samples[i] < -32768);
        expect(flipped).toHaveLength(0);
      }
    };
    await fc.assert(fc.asyncProperty(anySettings, holds), { seed: 4, numRuns: 15, examples });
  });

  test('a tone pushed past full scale is turned down, not clipped', async () => {
    const sound = { left: tone(44_100, 1000, 0.9), right: tone(44_100, 1500, 0.3) };
    const { accompaniment } = await separate(pcmOf(sound), { removalAmount: 0, outputGainDb: 6 });
    expect(matchDb(tone(44_100, 1000, 1), accompaniment.left)).toBeGreaterThan(50);
    expect(toneLevel(accompaniment.right, 1500)).toBeCloseTo(1 / 3, 2);
  });

  test('one peak dips the level smoothly around itself, and nowhere else', async () => {
    const sound = { left: samplesOf(20_000, (i) => (i === 10_239 ? 2 : 0.5)), right: noise(20_000, 0.1, 1) };
    const { left } = (await separate(pcmOf(sound), { removalAmount: 0 })).accompaniment;
    expect(left[10_239]).toBeCloseTo(1, 3);
    left[10_239] /= 4;
    expect(largestDifference(left.subarray(1), left.subarray(0, -1))).toBeLessThan(0.001);
    expect(new Set([...left.subarray(0, 9600), ...left.subarray(12_400)])).toEqual(new Set([0.5]));
  });

  test.each([
    [0.7, 10 ** (-1 / 20)],
    [0.05, 0.05 * 10 ** (12 / 20)],
  ])('a voice at %f gives a guide that peaks at %f', async (level, peak) => {
    const sides = { left: tone(9000, 700, level / 3), right: tone(9000, 700, -level / 3) };
    const { guide } = await separate(pcmOf(mixOf([centred(tone(9000, 1000, level)), 1], [sides, 1])), BARE);
    expect(Math.max(...guide.left.map(Math.abs))).toBeCloseTo(peak, 3);
    expect(guide.channels).toBe(1);
  });
});
