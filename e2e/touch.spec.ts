import { button, heading, openHome, projectRow } from './support/app';
import { libraryOf, putLibrary } from './support/library';
import { slider } from './support/sing';
import { expect, test } from './support/test';

test.use({ hasTouch: true });

/** Two taps on one spot, whatever comes to lie there in between. */
async function doubleTap(page, control, gapMs) {
  await control.click({ trial: true });
  const { x, y, width, height } = await control.boundingBox();
  await page.touchscreen.tap(x + width / 2, y + height / 2);
  await page.waitForTimeout(gapMs);
  await page.touchscreen.tap(x + width / 2, y + height / 2);
}

const valuesOf = (page) =>
  page.getByRole('slider').evaluateAll((sliders) => sliders.map((one) => one.getAttribute('aria-valuetext')));

async function openLibrary(page, songs) {
  await putLibrary(page, await libraryOf(songs));
  await openHome(page);
}

async function openReadySong(page, like = 'Ready video') {
  await openLibrary(page, [{ like, title: 'Song' }]);
  await projectRow(page, 'Song').click();
  await button(page, 'Play').click({ trial: true });
}

test('a double tap on Mixer opens it, and moves no fader', async ({ page }) => {
  await openReadySong(page);
  await button(page, 'Mixer').click();
  await button(page, 'Close').click({ trial: true });
  const before = await valuesOf(page);
  for (const gapMs of [60, 140, 220]) {
    await button(page, 'Close').click();
    await expect(heading(page, 'Mixer')).toBeHidden();
    await doubleTap(page, button(page, 'Mixer'), gapMs);
    await button(page, 'Close').click({ trial: true });
    expect(await valuesOf(page)).toEqual(before);
  }
});

test('a double tap on any row opens its preview, and changes no setting', async ({ page }) => {
  const titles = ['A', 'B', 'C', 'D', 'E'];
  await openLibrary(
    page,
    titles.map((title) => ({ like: 'Draft', title })),
  );
  for (const title of titles) {
    await doubleTap(page, projectRow(page, title), 120);
    await expect(slider(page, 'Vocal removal')).toHaveAttribute('aria-valuetext', '80%');
    await expect(page.getByRole('switch', { name: 'Keep centre instruments' })).not.toBeChecked();
    await doubleTap(page, button(page, 'Back'), 120);
    await heading(page, 'My songs').waitFor();
  }
});

test('a sheet that has arrived takes every quick tap, and opens again at once', async ({ page }) => {
  await openReadySong(page);
  for (let round = 0; round < 3; round++) {
    await button(page, 'Mixer').tap();
    await button(page, 'Close').click({ trial: true });
    for (const name of ['Hall', 'Dry', 'Echo', 'Studio']) {
      const preset = page.getByRole('radio', { name });
      await preset.scrollIntoViewIfNeeded();
      const { x, y, width, height } = await preset.boundingBox();
      await page.touchscreen.tap(x + width / 2, y + height / 2);
      await expect(preset).toBeChecked({ timeout: 5000 });
    }
    await button(page, 'Close').tap();
  }
});

for (const like of ['Ready video', 'Mono 歌']) {
  test(`an open sheet keeps Close on the screen when the device is turned: ${like}`, async ({ page }) => {
    await openReadySong(page, like);
    for (const [width, height] of [
      [375, 667],
      [844, 390],
      [820, 1180],
    ]) {
      await page.setViewportSize({ width, height });
      await button(page, 'Mixer').click();
      await page.getByRole('slider').last().scrollIntoViewIfNeeded();
      for (const size of [
        { width: height, height: width },
        { width, height },
      ]) {
        await page.setViewportSize(size);
        await page.waitForTimeout(600);
        await expect(button(page, 'Close')).toBeInViewport({ ratio: 1, timeout: 5000 });
      }
      await button(page, 'Close').click();
    }
  });
}
