import { button, importFile } from './support/app';
import { savedValues } from './support/library';
import { heardNow, hearNext, songFile } from './support/players';
import { leaveRoom } from './support/room';
import { bytesOf, loadInPage } from './support/run-in-page';
import { openSing, slider, testSong, toggle } from './support/sing';
import { readStoredFile, storedFiles } from './support/stored-files';
import { expect, test } from './support/test';

const SILENT = 0.005;

/** Records the browser's own output from when the song sounds until `act` is done. */
async function recordWhile(page, act) {
  await button(page, 'Play').click();
  const first = await hearNext(page);
  const call = await loadInPage(page, 'e2e/support/record-in-page.ts');
  const sampleRate = await call('record');
  const recordMore = async () => {
    const bytes = await page.evaluate(() => loaded.recording().size);
    await page.waitForFunction((size) => loaded.recording().size > size, bytes + 4 * sampleRate, {
      polling: 200,
    });
  };
  await recordMore();
  await act(first);
  await recordMore();
  const bytes = await bytesOf(await page.evaluateHandle(() => loaded.recording()));
  return { sampleRate, samples: new Float32Array(new Uint8Array(bytes).buffer).subarray(sampleRate / 2) };
}

function longestSilenceMs({ samples, sampleRate }) {
  let [run, longest] = [0, 0];
  for (const sample of samples) longest = Math.max(longest, (run = Math.abs(sample) < SILENT ? run + 1 : 0));
  return (longest / sampleRate) * 1000;
}

/** The test signal's low tones hardly bend from sample to sample, where a cut in them does. */
function sharpestBend({ samples }) {
  return samples.reduce(
    (most, x, i) => (i < 2 ? most : Math.max(most, Math.abs(x - 2 * samples[i - 1] + samples[i - 2]))),
    0,
  );
}

/** Of one steady tone, over the last half second. */
function lastPitchHz({ samples, sampleRate }) {
  const last = samples.subarray(-sampleRate / 2);
  return 2 * last.filter((sample, i) => sample >= 0 && last[i - 1] < 0).length;
}

function expectUnbroken(recording) {
  expect(longestSilenceMs(recording)).toBeLessThan(20);
  expect(sharpestBend(recording)).toBeLessThan(0.02);
}

test('in Sing, the output has no gap or click across a change, the seam after it, and a change back', async ({
  page,
}) => {
  await openSing(page, await testSong('wav', { seconds: 100 }));
  const recording = await recordWhile(page, async (stem) => {
    await toggle(page, 'Guide vocal').click();
    const first = await hearNext(page, stem);
    expect(first.lengthSeconds).toBeLessThan(15);
    const following = await hearNext(page, first);
    await toggle(page, 'Guide vocal').click();
    expect((await hearNext(page, following)).file.equals(stem.file)).toBe(true);
  });
  expectUnbroken(recording);
});

test('a slowed mono song changes key with no gap or click, to the right pitch', async ({ page }) => {
  await openSing(page, await testSong('wav', { channels: 1, output: '-af aeval=0.3*sin(2*PI*440*t)' }));
  await button(page, /^Key and speed/).click();
  for (let step = 0; step < 6; step++) await button(page, 'Slower').click();
  const recording = await recordWhile(page, async (original) => {
    await button(page, 'Higher').click();
    await hearNext(page, original);
  });
  expectUnbroken(recording);
  expect(Math.abs(lastPitchHz(recording) - 440 * 2 ** (1 / 12))).toBeLessThan(4);
  expect(await page.evaluate(() => players().song.playbackRate)).toBeCloseTo(0.7);
});

test('on a full disk the song plays on as it did, and Sing says so', async ({ page }) => {
  await openSing(page, await testSong());
  await leaveRoom(page, 200_000);
  const recording = await recordWhile(page, async (stem) => {
    await toggle(page, 'Guide vocal').click();
    await expect(page.getByText(/^Not enough storage, so the song plays as it did/)).toBeVisible();
    expect(await heardNow(page)).toMatchObject([{ address: stem.address }]);
  });
  expectUnbroken(recording);
  expect(await storedFiles(page, 'tmp')).toEqual(['tmp/count-in.wav']);
});

test('in Preview, it has none across a changed setting and a switch of sound', async ({ page }) => {
  await importFile(page, await testSong());
  const recording = await recordWhile(page, async (first) => {
    await slider(page, 'Vocal removal').press('End');
    const changed = await hearNext(page, first);
    await page.getByRole('radio', { name: 'Original' }).click();
    await hearNext(page, changed);
  });
  expectUnbroken(recording);
});

test('a whole mix is played at the next visit, and makes way for the next mix', async ({ page }) => {
  const keptMix = async (last) => {
    let paths;
    await expect(async () => {
      paths = (await storedFiles(page)).filter((path) => path.includes('/mix-'));
      expect(paths).toEqual(await savedValues(page, "SELECT path FROM assets WHERE kind = 'mix'"));
      expect(paths.map((path) => path !== last)).toEqual([true]);
    }).toPass();
    return paths[0];
  };
  await openSing(page, await testSong());
  await toggle(page, 'Guide vocal').click();
  const path = await keptMix();

  await page.reload();
  await button(page, 'Play').click({ trial: true });
  expect((await songFile(page)).equals(await readStoredFile(page, path))).toBe(true);
  await button(page, 'Mixer').click();
  await slider(page, 'Guide vocal').press('End');
  await keptMix(path);
});
