import { largestDifference } from '@/lib/dsp/testing/signals';
import { bandOf, voiceOf } from '@/lib/dsp/testing/song';
import { main } from '@/lib/mix/testing/on-hermes';
import { wavOf } from '@/lib/mix/testing/stems';

import { hasHermes, runOnHermes } from '../hermes/run-on-hermes';

(hasHermes ? test : test.skip)("a mix on Hermes is Node's to within one 16-bit step", async () => {
  const { left, right } = bandOf(30_000);
  const files = { accompaniment: wavOf([left, right]), guide: wavOf([voiceOf(30_000)]) };
  const keys = [0, -4, 5];
  const hermes = await runOnHermes(require.resolve('@/lib/mix/testing/on-hermes'), keys, files);
  const node = await main(keys, files);
  node.forEach((mix, i) => expect(largestDifference(hermes[i], mix)).toBeLessThanOrEqual(1));
});
