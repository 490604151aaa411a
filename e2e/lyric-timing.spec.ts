import { AxeBuilder } from '@axe-core/playwright';

import { parseClock } from '@/lib/lyrics/clock';
import { writeLrc } from '@/lib/lyrics/files/write-lrc';
import { linesOf, SHORT_SONG, wavOf } from '@/lib/lyrics/voice/testing/songs';

import { button, createSong, openImport } from './support/app';
import { lineRow, pasteLyrics } from './support/lyrics';
import { expect, test } from './support/test';

const create = (page, song) =>
  createSong(page, { name: 'Song.wav', mimeType: 'audio/wav', buffer: Buffer.from(wavOf(song)) });

async function startOf(page, number) {
  const name = await lineRow(page, number).getAttribute('aria-label');
  return parseClock(name.match(/\d+:[\d.]+/)[0]);
}

test('late lyrics are fitted to the voice, with Undo, and again on request', async ({ page }) => {
  const errorMs = async () => Math.abs((await startOf(page, 1)) - 3000);
  await create(page, SHORT_SONG);
  await pasteLyrics(page, writeLrc(linesOf(SHORT_SONG), 2300));
  await expect(page.getByText(/^Lyrics moved 2\.\d s earlier/)).toBeVisible();
  await expect.poll(errorMs).toBeLessThan(150);
  expect((await new AxeBuilder({ page }).withTags(['wcag2a', 'wcag2aa']).analyze()).violations).toEqual([]);

  await button(page, 'Undo the new timing').click();
  await expect.poll(errorMs).toBe(2300);
  await button(page, 'Fit to the song').click();
  await expect.poll(errorMs).toBeLessThan(150);
});

test('the demo recogniser times the singer’s own words for the sample song, and says what it is', async ({
  page,
}) => {
  await openImport(page);
  await button(page, 'Try a sample song').click();
  await button(page, /^Create/).click();
  await pasteLyrics(page, 'Sun comes up on our little street\nnot in this song\nTake my hand & hum the tune');
  await button(page, 'Time my words').click();
  await expect(page.getByText(/^Demo: this build cannot recognise speech/)).toBeVisible();
  await button(page, 'Start').click();
  await expect(page.getByText('Demo: 2 of 3 lines timed from built-in words.')).toBeVisible();
  await expect(lineRow(page, 1)).toHaveAccessibleName(/our little street, 0:02\.40/);
  await expect(lineRow(page, 2)).toHaveAccessibleName(/Not timed/);
  expect(await startOf(page, 3)).toBe(12_000);
});
