// A whole library, as the app stores it: taken out of a browser, kept in a folder, and put into another.
import type { Page } from '@playwright/test';
import { execFileSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { mkdirSync, readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import initSqlJs from 'sql.js';

import type { Project } from '@/domain/projects/project';
import { MIGRATIONS } from '@/lib/db/migrations/migrations';

import { openHome } from './app';
import { readStoredFile, storedFiles } from './stored-files';

export type Library = {
  database: Uint8Array;
  /** AsyncStorage's keys and values. */
  settings: Record<string, string>;
  files: Record<string, Uint8Array>;
};

/** One folder for each release whose stored data must still open. */
export const SAVED_LIBRARIES = 'src/testing/saved-libraries';

const DATABASE = 'karaoke.db';
const SETTINGS = 'settings.json';
/** In a browser expo-sqlite keeps a database in one of a pool of files, after a header that begins with its path. */
const POOL = { folder: 'expo-sqlite', headerBytes: 4096 };

/** Leaves the app for an empty page of the same site, so that it lets go of its storage. */
export async function closeApp(page: Page): Promise<void> {
  await page.route('**/closed', (route) => route.fulfill({ contentType: 'text/html', body: '' }), {
    times: 1,
  });
  await page.goto('/closed');
}

async function findDatabase(page: Page): Promise<{ path: string; bytes: Buffer }> {
  for (const path of await storedFiles(page, POOL.folder)) {
    const bytes = await readStoredFile(page, path);
    if (bytes.subarray(0, POOL.headerBytes).includes(`${DATABASE}\0`)) return { path, bytes };
  }
  throw new Error('The browser holds no database.');
}

/** The first column of what the browser's database holds just now. It may throw while a save is under way. */
export async function savedValues(page: Page, sql: string): Promise<unknown[]> {
  const db = new (await initSqlJs()).Database((await findDatabase(page)).bytes.subarray(POOL.headerBytes));
  return db.exec(sql).flatMap(({ values }) => values.map(([first]) => first));
}

export async function takeLibrary(page: Page): Promise<Library> {
  await closeApp(page);
  const files: Library['files'] = {};
  for (const path of await storedFiles(page)) files[path] = await readStoredFile(page, path);
  return {
    database: (await findDatabase(page)).bytes.subarray(POOL.headerBytes),
    settings: await page.evaluate(() => ({ ...localStorage })),
    files,
  };
}

/** Gives the browser this library, and leaves the app closed. */
export async function putLibrary(page: Page, { database, settings, files }: Library): Promise<void> {
  await openHome(page);
  await closeApp(page);
  const pooled = await findDatabase(page);
  const all = {
    ...files,
    [pooled.path]: Buffer.concat([pooled.bytes.subarray(0, POOL.headerBytes), database]),
  };
  await page.evaluate((saved) => void Object.assign(localStorage, saved), settings);
  for (const [path, bytes] of Object.entries(all)) {
    await page.evaluate(
      async ({ names, base64 }) => {
        let folder = await navigator.storage.getDirectory();
        for (const name of names.slice(0, -1))
          folder = await folder.getDirectoryHandle(name, { create: true });
        const file = await folder.getFileHandle(names[names.length - 1], { create: true });
        await (await fetch(`data:;base64,${base64}`)).body?.pipeTo(await file.createWritable());
      },
      { names: path.split('/'), base64: Buffer.from(bytes).toString('base64') },
    );
  }
}

export function writeLibrary(folder: string, { database, settings, files }: Library): void {
  const sorted = JSON.stringify(settings, Object.keys(settings).sort(), 2);
  for (const [path, content] of Object.entries({
    ...files,
    [DATABASE]: database,
    [SETTINGS]: `${sorted}\n`,
  })) {
    mkdirSync(dirname(join(folder, path)), { recursive: true });
    writeFileSync(join(folder, path), content);
  }
}

export function readLibrary(folder: string): Library {
  const paths = readdirSync(folder, { recursive: true, encoding: 'utf8' }).filter((path) =>
    statSync(join(folder, path)).isFile(),
  );
  const all = Object.fromEntries(paths.map((path) => [path, readFileSync(join(folder, path))]));
  const { [DATABASE]: database, [SETTINGS]: settings, ...files } = all;
  return { database, settings: JSON.parse(settings.toString()), files };
}

/** A song like the one of that title in the first release's saved library, with these changes. */
export type Lookalike = Partial<Omit<Project, 'failure'>> & {
  like: 'Ready video' | 'Mono 歌' | 'Failed' | 'Draft';
};

/** A library of these songs, newest first, with no lyrics and the app's default settings. */
export async function libraryOf(songs: Lookalike[]): Promise<Library> {
  const saved = readLibrary(join(SAVED_LIBRARIES, '1.0.0'));
  const db = new (await initSqlJs()).Database(saved.database);
  const originals = songs.map(({ like }) =>
    db.prepare('SELECT * FROM projects WHERE title = ?').getAsObject([like]),
  );
  db.run('PRAGMA foreign_keys = ON; DELETE FROM projects');

  const files: Library['files'] = {};
  songs.forEach(({ like: _, id = randomUUID(), ...changes }, index) => {
    const originalId = String(originals[index].id);
    const createdAt = new Date(Date.UTC(2026, 0, 1, 0, -index)).toISOString();
    const copy = JSON.parse(JSON.stringify(originals[index]).replaceAll(originalId, id));
    const row = { ...copy, fingerprint: id, createdAt, ...changes };
    const columns = Object.keys(row);
    db.run(`INSERT INTO projects (${columns}) VALUES (${columns.map(() => '?')})`, Object.values(row));
    for (const [path, bytes] of Object.entries(saved.files)) {
      if (path.includes(originalId)) files[path.replace(originalId, id)] = bytes;
    }
  });
  return { database: db.export(), settings: {}, files };
}

/** So many ready songs, called "Song 1", "Song 2" and so on. */
export function readySongs(count: number): Promise<Library> {
  return libraryOf(
    Array.from({ length: count }, (_, index) => ({ like: 'Ready video', title: `Song ${index + 1}` })),
  );
}

/** Brings a library from the first release's format to this one's, and gives these songs an artist and a cover. */
export async function withCovers(library: Library, artistByTitle: Record<string, string>): Promise<Library> {
  const db = new (await initSqlJs()).Database(library.database);
  db.run(`${MIGRATIONS.slice(1).join('')} PRAGMA user_version = ${MIGRATIONS.length}`);
  db.run('UPDATE projects SET tagsRead = 1');
  // The grain makes it as large as a photograph.
  const picture =
    'gradients=s=512x512:n=3:c0=#16305c:c1=#2f9e9b:c2=#ffd98a:x0=90:y0=0:x1=400:y1=511,format=yuv420p,noise=c0s=22';
  const cover = execFileSync(
    'ffmpeg',
    `-v error -f lavfi -i ${picture} -frames:v 1 -q:v 5 -f mjpeg -`.split(' '),
  );
  const files = { ...library.files };
  for (const [title, artist] of Object.entries(artistByTitle)) {
    const [[id]] = db.exec('UPDATE projects SET artist = ? WHERE title = ? RETURNING id', [artist, title])[0]
      .values;
    const path = `songs/${id}/cover.jpg`;
    db.run("INSERT INTO assets VALUES (?, 'cover', ?, ?)", [id, path, cover.length]);
    files[path] = cover;
  }
  return { ...library, database: db.export(), files };
}
