import { readFileSync } from 'node:fs';

import { framePassesSource } from './passes';

test('the generated passes are up to date (run `npm run generate:vocoder`)', () => {
  const stored = readFileSync(require.resolve('@/lib/mix/vocoder/frame-passes.generated'), 'utf8');
  expect(stored === framePassesSource()).toBe(true);
});
