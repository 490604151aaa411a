/** `npm run generate:library`: uses the app in a browser, and keeps what it stored as this release's saved library. */
import type { Page } from '@playwright/test';
import { existsSync } from 'node:fs';
import { join } from 'node:path';

import { button, heading, importFile, openHome } from '../e2e/support/app';
import { tinySong } from '../e2e/support/backup';
import { SAVED_LIBRARIES, takeLibrary, writeLibrary } from '../e2e/support/library';
import { openSing, slider, toggle } from '../e2e/support/sing';
import { withBrowser } from '../e2e/support/with-browser';
import { version } from '../package.json';

const LYRICS = '[00:00.20]First line\n[00:00.90]夜空の歌 🎤\nA line with no time';

/** A song of each status, and a value other than the default in each table. */
async function fillLibrary(page: Page): Promise<void> {
  await openSing(page, await tinySong('Ready video', 'mp4'), LYRICS);
  await toggle(page, 'Count-in').click();
  await button(page, 'Edit lyrics').click();
  await button(page, '+100 ms, lyrics later').click();
  await button(page, 'Done').click();
  await button(page, 'Key and speed').click();
  await button(page, 'Lower').click();
  await button(page, 'Slower').click();
  await button(page, 'Mixer').click();
  await page.getByRole('radio', { name: 'Hall' }).click();
  await slider(page, 'Microphone').press('Home');
  await button(page, 'Close').click();

  await openSing(page, await tinySong('Mono 歌', 'm4a', { channels: 1 }));

  await importFile(page, await tinySong('Failed', 'm4a'));
  await page.evaluate('navigator.storage.estimate = async () => ({ quota: 0, usage: 0 })');
  await button(page, /^Create/).click();
  await heading(page, 'Not enough storage').waitFor();

  await importFile(page, await tinySong('Draft', 'mp3'));
  await slider(page, 'Vocal removal').press('End');
  await toggle(page, 'Keep centre instruments').click();
  await button(page, 'Back').click();

  await openHome(page);
  await button(page, 'Settings').click();
  await page.getByRole('radio', { name: 'Dark' }).click();
  await button(page, 'Purchase').click();
  await button(page, 'Remove save limit').click();
  await button(page, 'Done').click();
}

const folder = join(SAVED_LIBRARIES, version);
if (existsSync(folder)) throw new Error(`${folder} exists. A released library is never made again.`);

void withBrowser(async (newPage) => {
  const page = await newPage();
  await fillLibrary(page);
  writeLibrary(folder, await takeLibrary(page));
});
