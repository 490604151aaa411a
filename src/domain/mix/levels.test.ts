import * as fc from 'fast-check';

import { levelsOf, originalGain, originalLevels, plainGain } from './levels';
import { DEFAULT_MIX, withChanges } from './mix';

const STEREO = { guideUri: 'guide.wav', guideGain: 2, loudnessGain: null };
const MONO = { guideUri: null, guideGain: null, loudnessGain: null };

/** With what each stem comes to at the ear. */
function heard(changes, project = STEREO) {
  const levels = levelsOf(withChanges(DEFAULT_MIX, changes), project);
  const { recipe, gain, master } = levels;
  const volume = Math.min(1, gain * master);
  return { ...levels, volume, accompaniment: recipe.accompaniment * volume, guide: recipe.guide * volume };
}

test('solo leaves the microphone on, and never silences a song that has no guide', () => {
  const changes = { guideSolo: true, micVol: 1.5, guideVol: 0.75, accVol: 1.5 };
  expect(heard(changes)).toMatchObject({ accompaniment: 0, guide: 0.5, microphone: 1 });
  expect(heard(changes, MONO)).toMatchObject({ accompaniment: 1, guide: 0 });
});

test('the player is never asked for more than its full volume, and the balance always holds', () => {
  const fader = fc.integer({ min: 1, max: 150 }).map((percent) => percent / 100);
  const faders = fc.record({ accVol: fader, guideVol: fader, micVol: fader, masterVol: fader });
  fc.assert(
    fc.property(faders, (set) => {
      const { accompaniment, guide, microphone, volume, isMasterAtLimit } = heard({
        ...set,
        guideMute: false,
      });
      const louder = Math.max(set.accVol, set.guideVol);
      expect(volume).toBeCloseTo(Math.min(1, (louder * set.masterVol) / 1.5));
      expect(isMasterAtLimit).toBe(volume > 1 - 1e-9);
      expect(accompaniment).toBeCloseTo((volume * set.accVol) / louder, 3);
      expect(guide).toBeCloseTo((volume * set.guideVol) / louder, 3);
      expect(microphone).toBeCloseTo((volume * set.micVol) / louder);
    }),
    { seed: 5 },
  );
});

test('Master, and a change that keeps the balance, keep the recipe', () => {
  const { recipe } = heard({ accVol: 0.9, guideVol: 0.3, guideMute: false });
  expect(heard({ accVol: 0.33, guideVol: 0.11, masterVol: 0.2, guideMute: false }).recipe).toEqual(recipe);
  for (const accVol of [0, 0.4, 1.5]) {
    expect(heard({ accVol }).recipe).toEqual({ accompaniment: 1, guide: 0, key: 0 });
  }
});

test('the accompaniment is lifted as far as the player goes, and Master still turns it down', () => {
  expect(heard({}).volume).toBeCloseTo(2 / 3);
  expect(heard({}, { ...STEREO, loudnessGain: 1.2 })).toMatchObject({ volume: expect.closeTo(0.8) });
  const quiet = { ...STEREO, loudnessGain: 2.4 };
  expect(heard({}, quiet)).toMatchObject({ volume: 1, isMasterAtLimit: true });
  expect(heard({ masterVol: 0.9 }, quiet)).toMatchObject({
    volume: expect.closeTo(0.9),
    isMasterAtLimit: false,
  });
  expect(heard({ guideMute: false }, quiet).guide).toBeCloseTo(1 / 3);
});

test.each([
  [1, 2 / 3, 2 / 3],
  [1.2, 0.8, 2 / 3],
  [2.5, 1, 0.4],
])(
  'a karaoke that is %d times quieter plays at %d, beside its original at %d',
  (quieter, karaoke, original) => {
    expect([plainGain(quieter), originalGain(quieter)]).toEqual([
      expect.closeTo(karaoke),
      expect.closeTo(original),
    ]);
  },
);

test('the original is the accompaniment with the guide at its first level', () => {
  expect(originalLevels(STEREO).recipe).toEqual({ accompaniment: 1, guide: 0.5, key: 0 });
  expect(originalLevels(MONO).recipe).toEqual({ accompaniment: 1, guide: 0, key: 0 });
});
