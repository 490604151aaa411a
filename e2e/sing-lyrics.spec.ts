import { button } from './support/app';
import { numberedLyrics } from './support/lyrics';
import { openSing, seekTo, slider, testSong } from './support/sing';
import { expect, test } from './support/test';

const currentLine = (page) => page.getByTestId('current-line');

/** The left and right edges of the swept part of a line of one row, and of each of its words. */
const edges = (page) =>
  currentLine(page).evaluate((line) => {
    const sides = ({ left, right }) => ({ left, right });
    const words = [...line.textContent.matchAll(/\S+/g)].map(({ 0: word, index }) => {
      const range = new Range();
      range.setStart(line.firstChild, index);
      range.setEnd(line.firstChild, index + word.length);
      return sides(range.getBoundingClientRect());
    });
    return { swept: sides(document.querySelector('[data-testid=sweep]').getBoundingClientRect()), words };
  });

/** At 0:05 the second word of the first line is half sung, and at 0:25 that of the second. */
const STAMPED = [
  '[00:01.00]<00:01.00>Hold <00:03.00>steady <00:07.00>now<00:09.00>',
  '[00:21.00]<00:21.00>שיר <00:23.00>הרוחות <00:27.00>ישן<00:29.00>',
].join('\n');

test('the sweep is in the word being sung, in either direction, and moves with the song', async ({
  page,
}) => {
  await openSing(page, await testSong(), STAMPED);
  for (const [seconds, edge] of [
    [25, 'left'],
    [5, 'right'],
  ]) {
    await seekTo(page, seconds);
    await expect(async () => {
      const { swept, words } = await edges(page);
      expect(Math.abs(swept[edge] - (words[1].left + words[1].right) / 2)).toBeLessThan(6);
    }).toPass({ timeout: 20_000 });
  }
  await button(page, 'Play').click();
  await expect(async () => {
    const { swept, words } = await edges(page);
    expect(swept.right).toBeGreaterThan(words[2].left);
  }).toPass({ intervals: [100], timeout: 20_000 });
});

test('with reduced motion a word is taken whole, and none before its time', async ({ page }) => {
  await page.emulateMedia({ reducedMotion: 'reduce' });
  await openSing(page, await testSong(), STAMPED);
  await seekTo(page, 0);
  await button(page, 'Play').click();
  await expect(slider(page, 'Position')).toHaveAttribute('aria-valuetext', /^0:0[3-5]/);
  const { swept, words } = await edges(page);
  expect(swept.right).toBeGreaterThan(words[1].right);
  expect(swept.right).toBeLessThan(words[2].left + 1);
});

test('a solo is counted down beneath the words just sung, and three dots lead in', async ({ page }) => {
  await openSing(page, await testSong(), '[00:01.00]Hold on\n[00:01.00]Halte durch\n[00:42.00]Carry me home');
  await button(page, /^Hold on/).click();
  const size = (text) => text.evaluate((it) => parseFloat(getComputedStyle(it).fontSize));
  expect(await size(page.getByText('Halte durch'))).toBeLessThan(0.7 * (await size(currentLine(page))));
  await seekTo(page, 35);
  await expect(page.getByLabel('Next line in 7 seconds')).toBeInViewport();
  await seekTo(page, 40);
  await expect(page.getByTestId('lead-in')).toHaveCount(3);
  await expect(currentLine(page)).toHaveText('Hold on');
  await expect(currentLine(page)).toBeInViewport({ ratio: 1 });
  await expect(page.getByTestId('next-line')).toBeInViewport({ ratio: 1 });
});

test('the sheet follows the song through 2,000 lines, and waits for a singer who scrolls it', async ({
  page,
}) => {
  await openSing(page, await testSong(), numberedLyrics(2000, 20, 0));
  await seekTo(page, 30);
  await expect(currentLine(page)).toHaveText('Words 1501');
  await expect(currentLine(page)).toBeInViewport({ ratio: 1 });
  expect(await button(page, /^Words/).count()).toBeLessThan(60);

  await currentLine(page).hover();
  await page.mouse.wheel(0, 3000);
  await expect(currentLine(page)).not.toBeInViewport();
  await button(page, 'Forward 10 seconds').click();
  await expect(currentLine(page)).toHaveText('Words 2000');
  await expect(currentLine(page)).toBeInViewport({ ratio: 1 });
});

test('the sheet glides on to each line as the song plays', async ({ page }) => {
  await page.setViewportSize({ width: 360, height: 640 });
  await openSing(page, await testSong(), numberedLyrics(10, 500, 0));
  await button(page, 'Play').click();
  await expect(currentLine(page)).toHaveText('Words 10');
  await expect(currentLine(page)).toBeInViewport({ ratio: 1 });
  await expect(button(page, 'Words 1')).not.toBeInViewport();
});

test('under a video, lines are chosen from where the song is, and the loop’s marks are dragged', async ({
  page,
}) => {
  await openSing(page, await testSong('mp4'), numberedLyrics(24, 2000, 0));
  await seekTo(page, 30);
  await button(page, 'Loop lines').click();
  await expect(currentLine(page)).toBeInViewport({ ratio: 1 });
  await button(page, 'Words 16').click();
  await button(page, 'Words 18').click();
  await expect(button(page, 'Clear loop from 0:30')).toBeVisible();
  await expect(slider(page, 'Loop end')).toHaveAttribute('aria-valuetext', /^0:3[56]/);
  await expect(button(page, /^Words/)).toHaveCount(0);

  const pointsPerSecond = ((await slider(page, 'Position').boundingBox()).width - 16) / 50;
  async function drag(name, seconds) {
    await button(page, 'Play').click({ trial: true });
    const { x, y, width, height } = await slider(page, name).boundingBox();
    await page.mouse.move(x + width / 2, y + height / 2);
    await page.mouse.down();
    await page.mouse.move(x + width / 2 + seconds * pointsPerSecond, y + height / 2, { steps: 30 });
    await page.mouse.up();
  }
  await drag('Loop start', -10);
  await expect(slider(page, 'Loop start')).toHaveAttribute('aria-valuetext', /^0:(19|20|21)/);
  await drag('Loop end', -30);
  const ms = async (name) => Number(await slider(page, name).getAttribute('aria-valuenow'));
  await expect.poll(async () => (await ms('Loop end')) - (await ms('Loop start'))).toBe(1000);
  await expect(slider(page, 'Position')).toHaveAttribute('aria-valuetext', /^0:30/);
});
