import { AxeBuilder } from '@axe-core/playwright';

import { parseClock } from '@/lib/lyrics/clock';

import { button, createSong, heading, pick } from './support/app';
import { savedValues } from './support/library';
import { lineBox, lineRow, numberedLyrics, pasteBox, pasteLyrics } from './support/lyrics';
import { expect, test } from './support/test';
import { makeTestMedia } from '../scripts/test-media/test-media';

const rows = (page) => button(page, /^Line \d+, /);
const rowNames = (page) => rows(page).evaluateAll((all) => all.map((row) => row.ariaLabel).sort());
const positionMs = async (page) =>
  Number(await page.getByRole('slider', { name: 'Position' }).getAttribute('aria-valuenow'));

/** A save shows nothing and takes some milliseconds, which a reload by a script would beat. */
async function reloadWhenSaved(page, sql, values) {
  await expect(async () => expect(await savedValues(page, sql)).toEqual(values)).toPass();
  // The file changes just before a save is final.
  await page.waitForTimeout(200);
  await page.reload();
}

test.beforeEach(async ({ page }) => {
  const buffer = await makeTestMedia('wav', { seconds: 40, sampleRate: 16_000 });
  await createSong(page, { name: 'Song.wav', mimeType: 'audio/wav', buffer });
});

test('acceptance 8: merging lines 3 and 4 of 10 leaves 9, with both texts and line 3’s start', async ({
  page,
}) => {
  await pasteLyrics(page, numberedLyrics(10, 2000));
  await lineRow(page, 3).click();
  await expect(heading(page, 'Line 3 of 10')).toBeVisible();
  await button(page, 'Merge with next').click();
  await expect(heading(page, 'Line 3 of 9')).toBeVisible();
  await expect(lineRow(page, 3)).toHaveAccessibleName('Line 3, Words 3 Words 4, 0:06.00 – 0:10.00');
  expect((await new AxeBuilder({ page }).withTags(['wcag2a', 'wcag2aa']).analyze()).violations).toEqual([]);
});

test('pasted lyrics are tap-synced, and their times outlast a reload', async ({ page }) => {
  await pasteLyrics(page, '[Verse]\nfirst\n\nsecond\nthird');
  await expect(lineRow(page, 3)).toHaveAccessibleName('Line 3, third, Not timed');
  await button(page, 'Tap-sync').click();
  await button(page, 'Play').click();
  for (const [index, words] of ['first', 'second', 'third'].entries()) {
    await expect(heading(page, words)).toBeVisible();
    await expect.poll(() => positionMs(page)).toBeGreaterThan(index * 1000);
    await button(page, 'Tap as the line starts').click();
    await page.waitForTimeout(300);
  }
  await button(page, 'Finish').click();

  await expect(rows(page)).toHaveCount(3);
  const names = await rowNames(page);
  names.forEach((name, index) =>
    expect(parseClock(name.split(', ')[2].split(' ')[0])).toBeGreaterThan(index * 1000),
  );
  await reloadWhenSaved(page, 'SELECT count(startMs) FROM lyricLines', [3]);
  await expect.poll(() => rowNames(page)).toEqual(names);
});

test('Return and Split break a line at the cursor, and typing goes on in the new line', async ({ page }) => {
  await pasteLyrics(page, '[0:10]one two three\n[0:18]end');
  await lineRow(page, 1).click();
  await lineBox(page).click();
  await page.keyboard.press('Home');
  for (let step = 0; step < 3; step++) await page.keyboard.press('ArrowRight');
  await page.keyboard.press('Enter');
  await page.keyboard.type('and ');
  await expect(lineBox(page)).toHaveValue('and two three');
  await button(page, 'Split at cursor').click();
  await expect
    .poll(() => rowNames(page))
    .toEqual([
      'Line 1, one, 0:10.00 – 0:14.00',
      'Line 2, and, 0:14.00 – 0:16.00',
      'Line 3, two three, 0:16.00 – 0:18.00',
      'Line 4, end, 0:18.00 – end',
    ]);
});

test('text left in the box outlasts a reload, and a UTF-16 file is read', async ({ page }) => {
  await pasteBox(page).fill('half typed');
  await reloadWhenSaved(page, 'SELECT draft FROM lyricMeta', ['half typed']);
  await expect(pasteBox(page)).toHaveValue('half typed');

  const buffer = Buffer.from('\ufeff[00:02.50]歌おう\r\n', 'utf16le');
  await pick(page, { name: 'Song.LRC', mimeType: 'application/octet-stream', buffer }, 'Open file');
  await expect(lineRow(page, 1)).toHaveAccessibleName('Line 1, 歌おう, 0:02.50 – end');
});

test('a browser says that it cannot recognize speech, unless a test has set its answer', async ({ page }) => {
  await button(page, 'Recognise').click();
  await expect(heading(page, 'This build cannot recognise speech')).toBeVisible();
  await button(page, 'Type the lyrics').click();

  await page.evaluate(() => localStorage.setItem('testRecognizer', '{"error":"needs_connection"}'));
  await button(page, 'Recognise').click();
  await button(page, 'Start').click();
  await expect(page.getByRole('alert')).toHaveText('Recognition needs a connection');
  await expect(pasteBox(page)).toHaveValue('');
});

test('after tap-sync the list shows the last tapped line, and offers to tighten', async ({ page }) => {
  await pasteLyrics(page, `${numberedLyrics(60, 10)}\nuntimed`);
  await button(page, 'Tap-sync from line 61').click();
  await button(page, 'Play').click();
  await expect.poll(() => positionMs(page)).toBeGreaterThan(1000);
  await button(page, 'Tap as the line starts').click();
  await button(page, 'Finish').click();
  await expect(lineRow(page, 61)).toBeInViewport();
  await button(page, 'Tighten').click();
  await expect(page.getByText(/moved onto the voice|no better place for these taps/)).toBeVisible();
  await expect(lineRow(page, 61)).toBeInViewport();
});

test('a GBK file is read in the encoding that is chosen, with its translation beneath', async ({ page }) => {
  const buffer = Buffer.from('[00:00.00]\xc4\xe3\xba\xc3\r\n[00:00.00]Hello', 'latin1');
  await pick(page, { name: 'Song.lrc', mimeType: 'text/plain', buffer }, 'Open file');
  await button(page, 'Simplified Chinese, 你好').click();
  await button(page, 'Play').click();
  await expect(lineRow(page, 1)).toHaveAccessibleName('Line 1, 你好, Hello, 0:00.00 – end, being sung');
  expect((await new AxeBuilder({ page }).withTags(['wcag2a', 'wcag2aa']).analyze()).violations).toEqual([]);
});
