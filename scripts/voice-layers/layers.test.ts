import { readFileSync } from 'node:fs';

import { layersSource } from './layers';

test('the generated layers are up to date (run `npm run generate:voice-layers`)', () => {
  const stored = readFileSync(require.resolve('@/lib/dsp/voice-model/layers.generated'), 'utf8');
  expect(stored === layersSource()).toBe(true);
});
