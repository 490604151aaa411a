import { mkdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { writeTestMedia } from './test-media';

export const COLLECTION_TITLES = Array.from({ length: 20 }, (_, index) => `Song ${index + 1}`);

const EXTENSIONS = ['mp3', 'm4a', 'wav', 'aiff'];

/**
 * A folder as a singer has one: 20 short songs, each with a lyric file whose line is its title, and two files that
 * cannot be imported in their midst. The MP3s and M4As have a cover. Gives the paths.
 */
export async function writeCollection(folder: string): Promise<string[]> {
  mkdirSync(folder, { recursive: true });
  const paths: string[] = [];
  function add(name: string, text: string): void {
    paths.push(join(folder, name));
    writeFileSync(join(folder, name), text);
  }
  for (const [index, title] of COLLECTION_TITLES.entries()) {
    const ext = EXTENSIONS[index % EXTENSIONS.length];
    const path = join(folder, `${title}.${ext}`);
    await writeTestMedia(path, { seconds: 1 + index / 50, sampleRate: 16_000, cover: ext.startsWith('m') });
    paths.push(path);
    if (index % 5 === 4) add(`${title}.txt`, title);
    else add(`${title}.lrc`, `[00:00.2]${title}`);
    if (index === 2) add('Broken.mp3', 'not a song at all, whatever its name says');
    if (index === 15) add('Booklet.pdf', '%PDF');
  }
  return paths;
}
