import { button } from './support/app';
import { numberedLyrics } from './support/lyrics';
import { openSing, testSong, toggle } from './support/sing';
import { expect, test } from './support/test';

const expectPicture = async (page) => {
  await expect.poll(async () => (await page.locator('video').boundingBox()).height).toBeGreaterThan(72);
  await expect(page.getByTestId('current-line')).toBeInViewport({ ratio: 1 });
  await expect(page.getByTestId('next-line')).toBeInViewport({ ratio: 1 });
};

test('a video stays in view on a low screen, and on a small one with the Mixer open', async ({ page }) => {
  await openSing(page, await testSong('mp4'), numberedLyrics(2, 40_000, 0));
  // What is left of 800 by 360 between a phone's bars.
  await page.setViewportSize({ width: 800, height: 312 });
  await expectPicture(page);
  await page.setViewportSize({ width: 800, height: 360 });
  await expectPicture(page);
  await page.setViewportSize({ width: 375, height: 667 });
  await button(page, 'Mixer').click();
  await button(page, 'Close').click({ trial: true });
  await expectPicture(page);
});

test('an upright tablet stacks the picture, the lyrics and the controls', async ({ page }) => {
  await page.setViewportSize({ width: 820, height: 1180 });
  await openSing(page, await testSong('mp4'), numberedLyrics(2, 40_000, 0));
  const [picture, line, play] = await Promise.all(
    [page.locator('video'), page.getByTestId('current-line'), button(page, 'Play')].map((it) =>
      it.boundingBox(),
    ),
  );
  expect(picture.width).toBeGreaterThan(700);
  expect(line.y).toBeGreaterThan(picture.y + picture.height);
  expect(line.height).toBeGreaterThan(40);
  expect(play.y).toBeGreaterThan(line.y + line.height);
});

test('the Mixer shows every preset without scrolling', async ({ page }) => {
  await openSing(page, await testSong());
  await button(page, 'Mixer').click();
  await expect(page.getByRole('radio')).toHaveCount(7);
  for (const [width, height] of [
    [320, 568],
    [800, 312],
  ]) {
    await page.setViewportSize({ width, height });
    await button(page, 'Close').click({ trial: true });
    for (const preset of await page.getByRole('radio').all())
      await expect(preset).toBeInViewport({ ratio: 1 });
  }
});

test('a saved Solo shows on the Guide button, which ends it', async ({ page }) => {
  await openSing(page, await testSong());
  await button(page, 'Mixer').click();
  await toggle(page, 'Solo guide').click();
  await button(page, 'Close').click();
  await expect(toggle(page, 'Guide vocal, solo')).toBeVisible();
  await page.reload();
  await expect(toggle(page, 'Guide vocal, solo')).toContainText('Solo');
  await toggle(page, 'Guide vocal, solo').click();
  await expect(toggle(page, 'Guide vocal')).not.toBeChecked();
});

test('large text cuts off no caption', async ({ page }) => {
  await openSing(page, await testSong());
  await page.setViewportSize({ width: 360, height: 640 });
  const captions = page.getByText(/^(Loop from|Loop to|Mic|Guide|Count-in|Timing|Key|Mixer)$/);
  await expect(captions).toHaveCount(8);
  // A browser has no text size of its own, so this is done as a phone does at its largest.
  await captions.evaluateAll((all) => all.forEach(({ style }) => (style.fontSize = `${11.5 * 1.3}px`)));
  for (const caption of await captions.all()) {
    await expect(caption).toBeInViewport({ ratio: 1 });
    expect(await caption.evaluate((it) => it.scrollWidth - it.clientWidth)).toBe(0);
  }
});

test('no toast covers Play', async ({ page }) => {
  await openSing(page, await testSong());
  await page.evaluate(() => (HTMLMediaElement.prototype.play = () => Promise.reject(new Error('Refused'))));
  await button(page, 'Play').click();
  const toast = page.getByRole('alert').filter({ hasText: 'cannot play just now' });
  await expect(toast).toBeInViewport({ ratio: 1 });
  const { y, height } = await toast.boundingBox();
  expect(y + height).toBeLessThan((await button(page, 'Play').boundingBox()).y);
});
