// Drives the Sing screen.
import type { Locator, Page } from '@playwright/test';

import { button, createSong } from './app';
import { pasteBox } from './lyrics';
import { makeTestMedia } from '../../scripts/test-media/test-media';

/** A 50-second file called "Song", to pick. */
export async function testSong(
  ext: Parameters<typeof makeTestMedia>[0] = 'wav',
  options: Parameters<typeof makeTestMedia>[1] = {},
): Promise<{ name: string; mimeType: string; buffer: Buffer }> {
  const buffer = await makeTestMedia(ext, { seconds: 50, sampleRate: 16_000, ...options });
  return { name: `Song.${ext}`, mimeType: 'application/octet-stream', buffer };
}

/** From nothing to the Sing screen, ready to play. `lyrics` may be LRC. Gives the project's id. */
export async function openSing(
  page: Page,
  file: Parameters<typeof createSong>[1],
  lyrics = '',
): Promise<string> {
  const id = await createSong(page, file);
  if (lyrics) await pasteBox(page).fill(lyrics);
  await button(page, 'Done').click();
  await page.waitForURL('**/sing/*');
  await button(page, 'Play').click({ trial: true });
  return id;
}

export function slider(page: Page, name: string): Locator {
  return page.getByRole('slider', { name, exact: true });
}

export function toggle(page: Page, name: string): Locator {
  return page.getByRole('switch', { name, exact: true });
}

/** Goes to a whole multiple of five seconds with the seek bar's keys. */
export async function seekTo(page: Page, seconds: number): Promise<void> {
  await slider(page, 'Position').press('Home');
  for (let at = 0; at < seconds; at += 5) await slider(page, 'Position').press('ArrowRight');
}
