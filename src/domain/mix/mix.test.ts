import * as fc from 'fast-check';

import { EFFECT_PRESETS } from '@/lib/effects/settings';

import { DEFAULT_MIX, volumesOf, withChanges } from './mix';

const after = (...changes) => changes.reduce(withChanges, DEFAULT_MIX);

test('a preset overwrites the effects, and only a changed effect makes it Custom', () => {
  expect(after({ delayMs: 500 }, { preset: 'Hall' })).toMatchObject({
    preset: 'Hall',
    ...EFFECT_PRESETS.Hall,
  });
  expect(after({ preset: 'Hall' }, { delayMs: 10 })).toMatchObject({ preset: 'Custom', reverbMix: 0.45 });
  expect(after({ preset: 'Hall' }, { delayMs: 0 }, { micVol: 0.2 }).preset).toBe('Hall');
});

test('mute and solo exclude each other', () => {
  expect(after({ guideSolo: true })).toMatchObject({ guideMute: false, guideSolo: true });
  expect(after({ guideSolo: true }, { guideMute: true })).toMatchObject({
    guideMute: true,
    guideSolo: false,
  });
});

test('solo leaves the microphone on, and never silences a song that has no guide', () => {
  const mix = after({ guideSolo: true, micVol: 1.5, guideVol: 0.75, accVol: 1.5 });
  expect(volumesOf(mix, true)).toMatchObject({ song: 0, guide: 0.5, microphone: 1 });
  expect(volumesOf(mix, false)).toMatchObject({ song: 1, guide: 0 });
});

test('no player is asked for more than its full volume, and the balance always holds', () => {
  const fader = fc.integer({ min: 1, max: 150 }).map((percent) => percent / 100);
  const faders = fc.record({ accVol: fader, guideVol: fader, micVol: fader, masterVol: fader });
  fc.assert(
    fc.property(faders, (set) => {
      const { song, guide, microphone } = volumesOf(after(set, { guideMute: false }), true);
      expect(Math.max(song, guide)).toBeCloseTo(
        Math.min(1, (Math.max(set.accVol, set.guideVol) * set.masterVol) / 1.5),
      );
      expect(guide / song).toBeCloseTo(set.guideVol / set.accVol);
      expect(microphone / song).toBeCloseTo(set.micVol / set.accVol);
    }),
    { seed: 5 },
  );
});
