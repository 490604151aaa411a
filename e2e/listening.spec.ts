import { button, createSong, importFile } from './support/app';
import { lineRow, numberedLyrics, pasteLyrics } from './support/lyrics';
import { hearNext } from './support/players';
import { slider } from './support/sing';
import { expect, test } from './support/test';
import { makeTestMedia } from '../scripts/test-media/test-media';
import { voiceShare } from '../src/testing/voice-share';

const wav = async (options) => ({
  name: 'Song.wav',
  mimeType: 'audio/wav',
  buffer: await makeTestMedia('wav', options),
});

test('one line is heard with the voice in it, and stops where the next begins', async ({ page }) => {
  await createSong(page, await wav({ seconds: 20, sampleRate: 16_000 }));
  await pasteLyrics(page, numberedLyrics(3, 3000));
  await lineRow(page, 2).click();
  await button(page, 'Hear line').click();
  const { file, seconds, startSeconds } = await hearNext(page);
  expect(seconds).toBeGreaterThan(5.9);
  expect(voiceShare(file, { atSeconds: 6, startSeconds })).toBeCloseTo(1, 1);
  await expect(button(page, 'Hear line')).toBeVisible();
  expect(await page.evaluate(() => window.players().song.heardSeconds)).toBeCloseTo(9, 1);
});

test('a voice that is late on one side brings the wide-vocal suggestion, which sets the slider', async ({
  page,
}) => {
  await importFile(
    page,
    await wav({ seconds: 6, channels: 1, output: '-af pan=stereo|c0=c0|c1=c0,adelay=0|17' }),
  );
  await button(page, /^Try correction at/).click();
  await expect(slider(page, 'Wide-vocal correction')).toHaveAttribute('aria-valuenow', '50');
  await expect(page.getByText('looks spread wide')).toBeHidden();
});
