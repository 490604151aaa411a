import { readFileSync } from 'node:fs';
import initSqlJs from 'sql.js';

import { contentsOf } from '@/domain/backup/testing/contents';

import { button, openHome, openImport, pick } from './support/app';
import { backUp, downloadFrom, makeSongsToBackUp, tinySong } from './support/backup';
import { takeLibrary } from './support/library';
import { openSing } from './support/sing';
import { expectStoredCount } from './support/stored-files';
import { expect, test } from './support/test';

async function contentsIn(page) {
  const { database, files } = await takeLibrary(page);
  return contentsOf(new (await initSqlJs()).Database(database), (path) => files[path]);
}

test('a backup from one profile gives an empty one the same rows and the same stems', async ({
  page,
  browser,
}, info) => {
  await makeSongsToBackUp(page);
  const download = await backUp(page);
  expect(download.suggestedFilename()).toMatch(/^Karaoke backup \d{4}-\d\d-\d\d\.zip$/);
  const path = info.outputPath(download.suggestedFilename());
  await download.saveAs(path);
  await expect(page.getByText(/^Songs use 1 MB\sLast backup/)).toBeVisible();
  const before = await contentsIn(page);
  expect(before).toMatchObject([
    { files: { accompaniment: expect.any(String), guide: expect.any(String) }, lyricMeta: { offsetMs: 100 } },
    { files: { original: expect.any(String) } },
    { files: { cover: expect.any(String) }, artist: 'Zoë' },
  ]);

  const empty = await browser.newPage();
  await openImport(empty);
  await pick(empty, path);
  await expect(empty.getByText('3 songs restored.')).toBeVisible();
  await expect(empty.getByText('2 songs ready to sing.')).toBeVisible();
  await expectStoredCount(empty, 0, 'tmp');
  expect(await contentsIn(empty)).toEqual(before);
  await empty.close();
});

test('with no network, the menu saves a song’s three files, whose copies are then removed', async ({
  page,
  context,
}) => {
  await openSing(page, await tinySong('夜 #1 100%', 'wav'), '[00:00.20]A line');
  await page.clock.install();
  await openHome(page);
  await button(page, 'More for 夜 #1 100%').waitFor();
  await context.setOffline(true);
  for (const [row, name, start] of [
    ['Save backing track', '夜 #1 100% (backing track).wav', 'RIFF'],
    ['Save lyrics', '夜 #1 100%.lrc', '[ti:'],
    ['Save song file', '夜 #1 100%.karaoke.zip', 'PK\x03\x04'],
  ]) {
    await button(page, 'More for 夜 #1 100%').click();
    const download = await downloadFrom(page, row);
    expect(download.suggestedFilename()).toBe(name);
    expect(readFileSync(await download.path(), 'latin1').slice(0, 4)).toBe(start);
  }
  await expectStoredCount(page, 3, 'tmp');
  await page.clock.fastForward('02:00');
  await expectStoredCount(page, 0, 'tmp');
});
