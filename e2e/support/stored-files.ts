import { expect, type Page } from '@playwright/test';

import { bytesOf } from './run-in-page';

/** The path of every file that the app keeps below `folder`. */
export function storedFiles(page: Page, folder = 'songs'): Promise<string[]> {
  return page.evaluate(async (top) => {
    const found: string[] = [];
    const folders: [string, FileSystemDirectoryHandle][] = [['', await navigator.storage.getDirectory()]];
    for (const [path, handle] of folders) {
      for await (const entry of handle.values()) {
        if (entry.kind === 'directory') folders.push([`${path}${entry.name}/`, entry]);
        else found.push(path + entry.name);
      }
    }
    return found.filter((path) => path.startsWith(`${top}/`)).sort();
  }, folder);
}

/** Waits out the app's clearing up, during which a folder can vanish while it is being listed. */
export async function expectStoredCount(page: Page, count: number, folder?: string): Promise<void> {
  await expect(async () => expect(await storedFiles(page, folder)).toHaveLength(count)).toPass({
    timeout: 30_000,
  });
}

export async function readStoredFile(page: Page, path: string): Promise<Buffer> {
  const file = await page.evaluateHandle(async (names) => {
    let folder = await navigator.storage.getDirectory();
    for (const name of names.slice(0, -1)) folder = await folder.getDirectoryHandle(name);
    return (await folder.getFileHandle(names[names.length - 1])).getFile();
  }, path.split('/'));
  return bytesOf(file);
}
