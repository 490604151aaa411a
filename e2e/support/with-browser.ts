import { chromium, type BrowserContextOptions, type Page } from '@playwright/test';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { launchOptions } from './chromium';
import { serveSite } from './site';

const PHONE = { width: 390, height: 844 };

/** For scripts: serves the app, and lends a maker of pages that each have an empty storage. */
export async function withBrowser<T>(
  task: (newPage: (options?: BrowserContextOptions) => Promise<Page>) => Promise<T>,
): Promise<T> {
  const site = await serveSite();
  try {
    const browser = await chromium.launch(launchOptions());
    return await task((options) =>
      browser.newPage({ baseURL: site.url, viewport: PHONE, ...options }),
    ).finally(() => browser.close());
  } finally {
    site.close();
  }
}

/**
 * Lends a page whose profile is on disk, as a singer's is, since a private window keeps its files in memory.
 * `folder` is for the task's own files, and is removed with the profile.
 */
export async function withProfile<T>(task: (page: Page, folder: string) => Promise<T>): Promise<T> {
  const site = await serveSite();
  const folder = mkdtempSync(join(tmpdir(), 'karaoke-bench-'));
  try {
    const options = { ...launchOptions(), baseURL: site.url, viewport: PHONE };
    const browser = await chromium.launchPersistentContext(join(folder, 'profile'), options);
    return await task(await browser.newPage(), folder).finally(() => browser.close());
  } finally {
    site.close();
    rmSync(folder, { recursive: true });
  }
}
