import type { Download, Page } from '@playwright/test';

import { button, importFile, openHome } from './app';
import { openSing, slider } from './sing';
import { makeTestMedia, type TestMediaOptions } from '../../scripts/test-media/test-media';

const LYRICS = [
  '[00:00.20]<00:00.20>First <00:00.50>line<00:00.80>',
  '[00:00.90]夜空の歌 🎤',
  '[00:00.90]Night song',
  'A line with no time',
].join('\n');

/** As short and as coarse as a song can usefully be, since such files are committed. */
export async function tinySong(
  title: string,
  ext: string,
  options?: TestMediaOptions,
): Promise<Parameters<typeof importFile>[1]> {
  const buffer = await makeTestMedia(ext, { seconds: 1.5, sampleRate: 8000, ...options });
  return { name: `${title}.${ext}`, mimeType: '', buffer };
}

/** Three songs that between them have all that a backup holds. */
export async function makeSongsToBackUp(page: Page): Promise<void> {
  await openSing(page, await tinySong('Ready video', 'mp4'), LYRICS);
  await button(page, 'Mixer').click();
  await page.getByRole('radio', { name: 'Hall' }).click();
  await button(page, 'Close').click();
  await button(page, 'Edit lyrics').click();
  await button(page, '+100 ms, lyrics later').click();
  await button(page, 'Done').click();
  await button(page, 'Play').click({ trial: true });

  await openSing(page, await tinySong('Mono 歌', 'm4a', { channels: 1 }));

  const tags =
    '-map 0:a -map 1:v -vf select=not(n),scale=32:32 -vsync passthrough -c:v png -pix_fmt rgb24 -metadata artist=Zoë';
  await importFile(page, await tinySong('Draft', 'mp3', { picture: true, output: tags }));
  await slider(page, 'Vocal removal').press('End');
  await button(page, 'Back').click();
}

export async function downloadFrom(page: Page, name: string): Promise<Download> {
  const [download] = await Promise.all([page.waitForEvent('download'), button(page, name).click()]);
  return download;
}

export async function backUp(page: Page): Promise<Download> {
  await openHome(page);
  await button(page, 'Settings').click();
  return downloadFrom(page, 'Back up all songs');
}
