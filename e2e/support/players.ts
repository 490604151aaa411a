// Looks at the players behind the screens, and hears what they play.
import { expect, type Page } from '@playwright/test';

import type { Heard } from './players-in-page';
import { bundleForPage, bytesOf } from './run-in-page';

/** Call it before the page is opened. */
export async function exposePlayers(page: Page): Promise<void> {
  await page.addInitScript(await bundleForPage('e2e/support/players-in-page.ts'));
}

export const heardNow = (page: Page): Promise<Heard[]> => page.evaluate(() => window.heard());

async function fileAt(page: Page, address: string): Promise<Buffer> {
  return bytesOf(await page.evaluateHandle(async (url) => (await fetch(url)).blob(), address));
}

/** What the song's player holds, playing or not. */
export async function songFile(page: Page): Promise<Buffer> {
  return fileAt(page, await page.evaluate(() => window.players().song.src));
}

/** Waits until one sound alone is audible, and it is not `last`. Gives it with its file. */
export async function hearNext(page: Page, last?: Heard): Promise<Heard & { file: Buffer }> {
  let sounds: Heard[] = [];
  await expect
    .poll(async () => (sounds = await heardNow(page)).map(({ address }) => address !== last?.address))
    .toEqual([true]);
  return { ...sounds[0], file: await fileAt(page, sounds[0].address) };
}
