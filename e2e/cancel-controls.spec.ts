import { recordOf } from '@/lib/dsp/testing/record';
import { toPcm16, wavFile } from '@/lib/stems/wav';

import { button, importFile } from './support/app';
import { expect, test } from './support/test';

/** As on a karaoke disc: the band on both sides, and the voice on the right alone. */
function disc(name, seconds) {
  const { voice, band } = recordOf(seconds);
  const samples = toPcm16([band.left, band.left.map((sample, i) => sample + voice[i])]);
  const bytes = wavFile({ sampleRate: 44_100, channels: 2, frameCount: voice.length }, [samples]);
  return { name, mimeType: 'audio/wav', buffer: Buffer.from(bytes) };
}

test('a voice on one side brings the suggestion of the switch, which later songs keep, as they do Fine-tune', async ({
  page,
}) => {
  const keeping = page.getByRole('switch', { name: 'Keep centre instruments' });
  const suggestion = page.getByText('looks off centre');
  await importFile(page, disc('Disc.wav', 4));
  await expect(page.getByRole('slider', { name: 'Output gain' })).toBeHidden();
  await button(page, 'Fine-tune').click();
  await expect(suggestion).toBeVisible();
  await expect(keeping).not.toBeChecked();
  await button(page, 'Turn it on').click();
  await expect(keeping).toBeChecked();
  await expect(suggestion).toBeHidden();

  await importFile(page, disc('Another disc.wav', 3));
  await expect(keeping).toBeChecked();
  await expect(page.getByRole('slider', { name: 'Output gain' })).toBeVisible();
});
