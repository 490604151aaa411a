import { button, heading, importFile, openHome, projectRow } from './support/app';
import { heardNow, hearNext } from './support/players';
import { slider } from './support/sing';
import { expectStoredCount, readStoredFile, storedFiles } from './support/stored-files';
import { expect, test } from './support/test';
import { makeTestMedia } from '../scripts/test-media/test-media';
import { readWav } from '../src/lib/stems/testing/stems';
import { voiceShare } from '../src/testing/voice-share';

async function song(name, options) {
  return { name, mimeType: '', buffer: await makeTestMedia(name.split('.')[1], options) };
}

const sound = (page, name) => page.getByRole('radio', { name, exact: true });

async function heardLevelDb(page, file) {
  const { left, right } = readWav(new Uint8Array(file));
  const power =
    [left, right].reduce((sum, side) => side.reduce((part, x) => part + x * x, sum), 0) / left.length;
  return 10 * Math.log10(power) + 20 * Math.log10(await page.evaluate(() => players().song.heardVolume));
}

async function stem(page, name) {
  const paths = (await storedFiles(page)).filter((path) => path.endsWith(name));
  expect(paths).toHaveLength(1);
  return readStoredFile(page, paths[0]);
}

test('acceptance 2: a 3-minute video opens Preview, is created, and plays after a reload', async ({
  page,
}) => {
  test.slow();
  await importFile(page, await song('Concert.mp4', { seconds: 180 }));
  await expect(heading(page, 'Preview')).toBeVisible();
  await expect(page.getByText('3:00 · MP4 · AAC · Stereo')).toBeVisible();
  await expect(slider(page, 'Preview window')).toHaveAttribute('aria-valuetext', '0:54 to 1:09');

  await button(page, 'Play').click();
  let heard = await hearNext(page);
  expect(heard.lengthSeconds).toBeCloseTo(15, 2);
  expect(voiceShare(heard.file, { startSeconds: 54 })).toBeCloseTo(0.2, 1);
  const levelsDb = {};
  for (const [name, share] of Object.entries({ Original: 1, Guide: 0.8, Karaoke: 0.2 })) {
    await sound(page, name).click();
    heard = await hearNext(page, heard);
    expect(voiceShare(heard.file, { startSeconds: 54 })).toBeCloseTo(share, 1);
    levelsDb[name] = await heardLevelDb(page, heard.file);
  }
  // The karaoke's file is over 5 dB quieter.
  expect(Math.abs(levelsDb.Karaoke - levelsDb.Original)).toBeLessThan(1);

  await button(page, /^Create/).click();
  await page.waitForURL('**/lyrics/*');
  // The preview's files are gone, and the editor has its own one.
  await expect(async () =>
    expect(await storedFiles(page, 'tmp')).toEqual([expect.stringMatching(/_k0.wav$/)]),
  ).toPass();
  expect(await heardNow(page)).toEqual([]);

  await openHome(page);
  const accompaniment = await stem(page, 'accompaniment.wav');
  for (const atSeconds of [0, 90, 177]) expect(voiceShare(accompaniment, { atSeconds })).toBeCloseTo(0.2, 1);
  const previewed = accompaniment.subarray(44 + 54 * 44_100 * 4, 44 + 69 * 44_100 * 4);
  expect(previewed.equals(heard.file.subarray(44))).toBe(true);
  expect(voiceShare(await stem(page, 'guide.wav'), { atSeconds: 90 })).toBeGreaterThan(0.8);

  await projectRow(page, 'Concert').click();
  await page.waitForURL('**/sing/*');
  await button(page, 'Play').click();
  heard = await hearNext(page);
  expect(heard.lengthSeconds).toBeCloseTo(180, 1);
  expect(heard.file.equals(accompaniment)).toBe(true);
  expect(await heardLevelDb(page, heard.file)).toBeCloseTo(levelsDb.Karaoke, 0);
});

test('acceptance 7: a mono song has its sliders disabled, and Sing plays the original', async ({ page }) => {
  await importFile(page, await song('Memo.m4a', { seconds: 30, channels: 1 }));
  await expect(page.getByText('Vocal cancellation unavailable')).toBeVisible();
  await button(page, 'Fine-tune').click();
  for (const name of ['Vocal removal', 'Wide-vocal correction', 'Bass retention', 'Output gain']) {
    await expect(slider(page, name)).toBeDisabled();
  }
  await button(page, /^Create/).click();
  await button(page, 'Done').click();
  await page.waitForURL('**/sing/*');
  await button(page, 'Play').click();
  expect(voiceShare((await hearNext(page)).file, { atSeconds: 10 })).toBeCloseTo(1, 1);
  expect((await storedFiles(page)).map((path) => path.split('/').pop()).sort()).toEqual([
    'original.wav',
    'source.m4a',
  ]);
});

test('a changed setting and a dragged window are heard, and kept after a reload', async ({ page }) => {
  await importFile(page, await song('Song.wav', { seconds: 40 }));
  await button(page, 'Play').click();
  let heard = await hearNext(page);

  await slider(page, 'Vocal removal').press('End');
  heard = await hearNext(page, heard);
  expect(voiceShare(heard.file, { startSeconds: 12 })).toBeCloseTo(0, 1);

  const { x, y, width, height } = await slider(page, 'Preview window').boundingBox();
  await page.mouse.move(x + width / 2, y + height / 2);
  await page.mouse.down();
  await page.mouse.move(x + width, y + height / 2, { steps: 5 });
  await page.mouse.up();
  await expect(page.getByLabel('Preparing the preview')).toBeHidden();
  await expect(async () => {
    const { file } = await hearNext(page, heard);
    await sound(page, 'Original').click();
    expect(voiceShare(file, { startSeconds: 25 })).toBeCloseTo(1, 1);
  }).toPass();
  await expectStoredCount(page, 1, 'tmp');

  await page.reload();
  await expect(slider(page, 'Vocal removal')).toHaveAttribute('aria-valuetext', '100%');
  await expect(slider(page, 'Preview window')).toHaveAttribute('aria-valuetext', '0:25 to 0:40');
});
