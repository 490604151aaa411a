import { basename } from 'node:path';

import { button, drop, heading, openHome, openImport, pick, projectRow } from './support/app';
import { putLibrary, readySongs, savedValues } from './support/library';
import { expect, test } from './support/test';
import { COLLECTION_TITLES, writeCollection } from '../scripts/test-media/collection';
import { writeTestMedia } from '../scripts/test-media/test-media';

const expectSaved = (page, sql, values) =>
  expect(async () => expect(await savedValues(page, sql)).toEqual(values)).toPass({ timeout: 90_000 });

const LYRICS_THAT_FIT =
  'SELECT title FROM projects JOIN lyricLines ON projectId = projects.id AND text = title';

/** Stops the third song's stems half written, until the page is loaded again. */
function holdThirdSong(page) {
  return page.evaluate(() => {
    const { createWritable } = FileSystemFileHandle.prototype;
    let begun = 0;
    FileSystemFileHandle.prototype.createWritable = function () {
      const isHeld = this.name === 'accompaniment.wav' && ++begun === 3;
      document.body.toggleAttribute('data-held', begun === 3);
      return isHeld ? new Promise(() => {}) : createWritable.call(this);
    };
  });
}

test('20 songs with their lyrics and two bad files, then Create all through a reload and up to the limit', async ({
  page,
}, info) => {
  await page.addInitScript(() => {
    window.persistCalls = 0;
    navigator.storage.persist = async () => ++window.persistCalls < 0;
  });
  await openImport(page);
  await pick(page, await writeCollection(info.outputPath('songs')));
  await expect(page.getByText('20 songs imported')).toBeVisible();
  await expect(page.getByText('2 not imported')).toBeVisible();
  await expect(page.getByText(/damaged or holds no readable sound/)).toBeInViewport();
  await expect(page.getByText(/A \.pdf file can’t be imported/)).toBeInViewport();
  await expect(
    button(page, 'Song 1, Imported, with lyrics').getByRole('img', { name: 'Cover' }),
  ).toBeVisible();
  await expectSaved(page, `${LYRICS_THAT_FIT} ORDER BY createdAt`, COLLECTION_TITLES);
  expect(await page.evaluate('persistCalls')).toBe(1);

  await holdThirdSong(page);
  await button(page, 'Create all').click();
  await expect(page.locator('[data-held]').getByRole('main').getByText('Creating 3 of 20')).toBeVisible();
  await page.reload();
  await expect(page.getByRole('dialog', { name: 'Purchase' })).toContainText('5 of 5 free songs used');
  const statuses = 'SELECT status FROM projects ORDER BY createdAt';
  const firstFive = ['ready', 'ready', 'failed', 'ready', 'ready'];
  await expectSaved(page, statuses, [...firstFive, ...Array(15).fill('imported')]);

  await button(page, 'Remove save limit').click();
  await expectSaved(page, statuses, [...firstFive, ...Array(15).fill('ready')]);
});

test('a file dropped on Home waits for the rights reminder, and then opens in Preview', async ({
  page,
}, info) => {
  const path = info.outputPath('Dropped.mp3');
  await writeTestMedia(path);
  await openHome(page);
  await drop(page, { files: [path] });
  await expect(page.getByText(`“${basename(path)}” is waiting`)).toBeVisible();
  await button(page, 'I understand').click();
  await expect(heading(page, 'Preview')).toBeVisible();
  await button(page, 'Back').click();
  await expect(projectRow(page, 'Dropped')).toBeVisible();
});

test('a dropped folder is imported with all that lies below it', async ({ page }, info) => {
  await writeCollection(info.outputPath('music/album'));
  await openImport(page);
  await drop(page, { files: [info.outputPath('music')] });
  await expect(page.getByText('20 songs imported')).toBeVisible();
  await expectSaved(page, `SELECT count(*) FROM (${LYRICS_THAT_FIT})`, [20]);
});

test('a dropped file meets the save limit, and a dropped link is not followed', async ({ page }, info) => {
  const path = info.outputPath('Sixth.wav');
  await writeTestMedia(path);
  await putLibrary(page, { ...(await readySongs(5)), settings: { 'appState.rightsAck': 'true' } });
  await openHome(page);
  await drop(page, { items: [{ mimeType: 'text/uri-list', data: new URL('/song.mp3', page.url()).href }] });
  await expect(page.getByText('Only files can be imported, not links or text.')).toBeVisible();
  await expect(page).toHaveURL('/');

  await drop(page, { files: [path] });
  await expect(page.getByRole('dialog', { name: 'Purchase' })).toBeVisible();
  await expectSaved(page, 'SELECT count(*) FROM projects', [5]);
  await button(page, 'Remove save limit').click();
  await expect(heading(page, 'Preview')).toBeVisible();
});

test('behind the Import screen a long library mounts no more rows, and is found where it was left', async ({
  page,
}) => {
  const rows = page.locator('[aria-label^="More for"]');
  await putLibrary(page, { ...(await readySongs(60)), settings: { 'appState.unlocked': 'true' } });
  await openHome(page);
  await projectRow(page, 'Song 3').hover();
  await page.mouse.wheel(0, 2300);
  await expect(projectRow(page, 'Song 33')).toBeInViewport();
  await button(page, 'Add a song').click();
  await button(page, 'I understand').click();
  expect(await rows.count()).toBeLessThan(40);
  await button(page, 'Back').click();
  await expect(projectRow(page, 'Song 33')).toBeInViewport();
});
