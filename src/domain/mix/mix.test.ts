import { EFFECT_PRESETS } from '@/lib/effects/settings';

import { DEFAULT_MIX, withChanges } from './mix';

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
