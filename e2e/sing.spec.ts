import { button, projectRow } from './support/app';
import { numberedLyrics, pasteBox } from './support/lyrics';
import { heardNow, songFile } from './support/players';
import { loadInPage } from './support/run-in-page';
import { openSing, seekTo, slider, testSong, toggle } from './support/sing';
import { expect, test } from './support/test';
import { median } from '../scripts/bench/figure';
import { voiceShare } from '../src/testing/voice-share';

const songSeconds = (page) => page.evaluate(() => players().song.currentTime);
const expectVolume = (page, volume) =>
  expect.poll(() => page.evaluate(() => players().song.heardVolume)).toBeCloseTo(volume, 3);
const pictureGapMs = (page) =>
  page.evaluate(
    () => Math.abs(document.querySelector('video').currentTime - players().song.heardSeconds) * 1000,
  );

test('acceptance 9: an offset of +100 ms makes the highlight change 100 ms later', async ({ page }) => {
  await openSing(page, await testSong(), numberedLyrics(7, 1000));
  const call = await loadInPage(page, 'e2e/support/watch-sync.ts');
  await call('watch');
  const usualLatenessMs = async () => {
    await seekTo(page, 0);
    await button(page, 'Play').click();
    await expect(page.getByTestId('current-line')).toHaveText('Words 7');
    await button(page, 'Pause').click();
    const changes = await call('takeLineChanges');
    return median(changes.map(({ text, atMs }) => atMs - Number(text.at(-1)) * 1000));
  };

  const before = await usualLatenessMs();
  await button(page, 'Timing').click();
  await button(page, /^\+100 ms/).click();
  const shiftMs = (await usualLatenessMs()) - before;
  expect(shiftMs).toBeGreaterThan(50);
  expect(shiftMs).toBeLessThan(150);

  // Paused, it is exact: at 0:05 the fifth line is up only once the whole 100 ms is taken back.
  await seekTo(page, 5);
  for (let step = 0; step < 10; step++) {
    await expect(page.getByTestId('current-line')).toHaveText('Words 4');
    await button(page, /^−10 ms/).click();
  }
  await expect(page.getByTestId('current-line')).toHaveText('Words 5');
  await expect(page.getByTestId('next-line')).toHaveText('Words 6');
});

test('acceptance 10: with A at 0:30, B at 0:45 and the count-in, 0:45 loops to 0:30 after 3 beats', async ({
  page,
}) => {
  await openSing(page, await testSong());
  await seekTo(page, 30);
  await button(page, /^Loop from/).click();
  await button(page, /^Loop to/).click();
  await expect(page.getByText('A loop lasts at least 1 second')).toBeVisible();
  await seekTo(page, 45);
  await button(page, /^Loop to/).click();
  await seekTo(page, 40);
  await button(page, 'Play').click();
  await toggle(page, 'Count-in').click();

  const { events, furthest } = await page.evaluate(
    () =>
      new Promise((resolve) => {
        const { song, beats } = players();
        const events = [];
        let furthest = 0;
        const note = (what) => events.at(-1)?.what !== what && events.push({ what, at: performance.now() });
        setInterval(() => (furthest = Math.max(furthest, song.currentTime)), 10);
        new MutationObserver(() => {
          const beat = document.querySelector('[role=timer]')?.ariaLabel;
          if (beat && !events.some(({ what }) => what === beat)) note(beat);
        }).observe(document.body, { subtree: true, childList: true });
        beats.addEventListener('play', () => note(`beats at volume ${beats.heardVolume.toFixed(2)}`));
        song.addEventListener('play', () => {
          note(`song from ${Math.floor(song.currentTime)}`);
          resolve({ events, furthest });
        });
      }),
  );
  expect(events.map(({ what }) => what).sort()).toEqual(
    ['Count-in 3', 'beats at volume 0.67', 'Count-in 2', 'Count-in 1', 'song from 30'].sort(),
  );
  expect(events.at(-1).at - events[0].at).toBeGreaterThan(2500);
  expect(Math.round(furthest)).toBe(45);

  await page.reload();
  await expect(button(page, 'Clear loop to 0:45')).toBeVisible();
  await expect(toggle(page, 'Count-in')).toBeChecked();
  await button(page, 'Clear loop from 0:30').click();
  await expect(button(page, /^Loop to/)).toBeVisible();
});

test('the toast about a short loop hides no control, and takes no touch', async ({ page }) => {
  await openSing(page, await testSong());
  await button(page, /^Loop to/).click();
  const toast = page.getByRole('alert');
  await expect(toast).toBeInViewport({ ratio: 1 });
  const { x, y, width, height } = await toast.boundingBox();
  expect(y + height).toBeLessThan((await slider(page, 'Position').boundingBox()).y);
  const middle = [x + width / 2, y + height / 2];
  expect(
    await page.evaluate(
      (at) => Boolean(document.elementFromPoint(...at).closest('main, [role=main]')),
      middle,
    ),
  ).toBe(true);
});

test('acceptance 11: Hall with a changed delay is Custom, and is kept when the song is reopened', async ({
  page,
}) => {
  await openSing(page, await testSong());
  await button(page, 'Mixer').click();
  await page.getByRole('radio', { name: 'Hall' }).click();
  await expect(page.getByRole('radio', { checked: true })).toHaveText('Hall');
  await slider(page, 'Delay').press('PageUp');
  await expect(page.getByRole('radio', { checked: true })).toHaveText('Custom');

  await button(page, 'Back').click();
  await projectRow(page, 'Song').waitFor();
  await page.reload();
  await projectRow(page, 'Song').click();
  await button(page, 'Mixer').click();
  await expect(page.getByRole('radio', { checked: true })).toHaveText('Custom');
  await expect(slider(page, 'Delay')).toHaveAttribute('aria-valuetext', '100 ms');
  await expect(slider(page, 'Reverb')).toHaveAttribute('aria-valuetext', '45%');
});

test('the mixer reaches the player, and leaves the lyrics in view on a small phone', async ({ page }) => {
  await openSing(page, await testSong('mp4'), numberedLyrics(2, 40_000, 0));
  await page.setViewportSize({ width: 360, height: 640 });
  // Half of the test signal's power is its voice, and the accompaniment is lifted to make up for it.
  const lift = 1.5 * (await page.evaluate(() => players().song.heardVolume));
  expect(lift).toBeCloseTo(1.5, 1);
  const inAccompaniment = voiceShare(await songFile(page));
  expect(inAccompaniment).toBeCloseTo(0.2, 1);
  await button(page, 'Mixer').click();
  await toggle(page, 'Solo guide').click();
  await expectVolume(page, 1 / 3);
  const inGuide = voiceShare(await songFile(page));
  expect(inGuide).toBeGreaterThan(0.8);
  await toggle(page, 'Solo guide').click();
  await slider(page, 'Accompaniment').press('End');
  await slider(page, 'Master').press('End');
  await expectVolume(page, 1);
  await expect(async () =>
    expect(voiceShare(await songFile(page))).toBeCloseTo(inAccompaniment + inGuide / 3 / lift, 2),
  ).toPass();

  const next = await page.getByTestId('next-line').boundingBox();
  const sheetTitle = await page.getByRole('heading', { name: 'Mixer' }).boundingBox();
  expect(next.y + next.height).toBeLessThan(sheetTitle.y);
});

test('Adjust vocal removal leads through Create and back to one Sing, with the new sound', async ({
  page,
}) => {
  await openSing(page, await testSong('wav', { seconds: 20 }), numberedLyrics(2, 5000, 0));
  await button(page, 'Mixer').click();
  await button(page, 'Adjust vocal removal').click();
  await slider(page, 'Vocal removal').press('Home');
  await button(page, /^Create/).click();
  await page.waitForURL('**/sing/*');
  await button(page, 'Play').click();
  await expect(page.getByTestId('current-line')).toBeInViewport();
  await expect.poll(() => heardNow(page)).toHaveLength(1);
  expect(voiceShare(await songFile(page))).toBeGreaterThan(0.9);
  await button(page, 'Back').click();
  await projectRow(page, 'Song').waitFor();
});

test('a video plays on through a turn of the device, and pauses for the lyrics editor', async ({ page }) => {
  await openSing(page, await testSong('mp4'));
  await page.keyboard.press('Space');
  await expect.poll(() => songSeconds(page)).toBeGreaterThan(0.5);
  const video = await page.locator('video').elementHandle();
  await page.evaluate(() => players().song.addEventListener('pause', () => (window.wasPaused = true)));

  await page.setViewportSize({ width: 844, height: 390 });
  const turnedAt = await songSeconds(page);
  await expect.poll(() => songSeconds(page)).toBeGreaterThan(turnedAt + 1);
  expect(await video.evaluate((each) => [each.isConnected, each.paused, each.muted])).toEqual([
    true,
    false,
    true,
  ]);
  expect(await page.evaluate(() => window.wasPaused)).toBeUndefined();
  expect((await button(page, 'Pause').boundingBox()).x).toBeGreaterThan(500);

  await button(page, 'Add lyrics').click();
  await pasteBox(page).fill('Words with no times');
  expect(await page.evaluate(() => sounds.every(({ paused }) => paused))).toBe(true);
  await button(page, 'Done').click();
  await expect(page.getByTestId('untimed-line')).toHaveText('Words with no times');
  await button(page, 'Forward 10 seconds').click();
  await expect.poll(() => pictureGapMs(page)).toBeLessThan(1);
});

test('skips stop at the ends, and a song plays to its end when its picture ends first', async ({ page }) => {
  await openSing(page, await testSong('mp4', { seconds: 12, output: '-vf trim=duration=4' }));
  await button(page, 'Back 10 seconds').click();
  await expect(slider(page, 'Position')).toHaveAttribute('aria-valuetext', '0:00 of 0:12');
  await button(page, 'Forward 10 seconds').click();
  await button(page, 'Play').click();
  await expect(slider(page, 'Position')).toHaveAttribute('aria-valuetext', '0:12 of 0:12');
  await expect(button(page, 'Play')).toBeVisible();
  await button(page, 'Forward 10 seconds').click();
  await expect(slider(page, 'Position')).toHaveAttribute('aria-valuetext', '0:12 of 0:12');

  await button(page, 'Play').click();
  await expect(slider(page, 'Position')).toHaveAttribute('aria-valuetext', /^0:0[1-9]/);
  await button(page, 'Back').click();
  await expect.poll(() => page.evaluate(() => sounds.filter(({ src }) => src).length)).toBe(0);
});

test('long lines are whole on the stage, beside a picture in landscape', async ({ page }) => {
  const long =
    'Streetlights hum a song we used to know, and every window on the harbour road is burning gold';
  await openSing(page, await testSong('mp4'), `[0:00]${long.slice(0, 39)}\n[0:40]${long}`);
  await page.setViewportSize({ width: 844, height: 390 });
  await expect(page.locator('video')).toBeInViewport();
  await expect(page.getByTestId('current-line')).toBeInViewport({ ratio: 1 });
  await expect(page.getByTestId('next-line')).toBeInViewport({ ratio: 1 });
});

test('Bluetooth earphones bring the latency hint, and losing them pauses the song', async ({ page }) => {
  const connect = (...labels) =>
    page.evaluate((names) => {
      navigator.mediaDevices.enumerateDevices = async () =>
        names.map((label) => ({ kind: 'audiooutput', label }));
      navigator.mediaDevices.dispatchEvent(new Event('devicechange'));
    }, labels);
  await openSing(page, await testSong());
  await connect('Buds (Bluetooth)', 'Speakers');
  await expect(page.getByText('Bluetooth delays the sound')).toBeVisible();
  await button(page, 'Play').click();
  await expect.poll(() => heardNow(page)).toHaveLength(1);

  await connect('Speakers');
  await expect(button(page, 'Play')).toBeVisible();
  await expect(page.getByText('Bluetooth delays the sound')).toBeHidden();
  expect(await heardNow(page)).toEqual([]);
});

test('the lyrics and the picture wait for the sound to reach a slow output', async ({ page }) => {
  await page.addInitScript(() =>
    Object.defineProperty(AudioContext.prototype, 'outputLatency', { value: 1 }),
  );
  await openSing(page, await testSong('mp4'), numberedLyrics(2, 1000));
  await button(page, 'Play').click();
  await page.getByTestId('current-line').waitFor();
  expect(await songSeconds(page)).toBeGreaterThan(1.9);
  await expect.poll(() => pictureGapMs(page)).toBeLessThan(200);
});
