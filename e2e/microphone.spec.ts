import { execFileSync } from 'node:child_process';
import { rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { button } from './support/app';
import { launchOptions } from './support/chromium';
import { openSing, slider, toggle } from './support/sing';
import { expect, test } from './support/test';
import { makeTestMedia } from '../scripts/test-media/test-media';

/** The fake singer holds a low and a high note, each at -26 dB. */
const NOTES_HZ = [150, 1500];
const NOTE_DB = -26;
const VOICE = join(tmpdir(), `karaoke-voice-${process.pid}.wav`);

test.use({
  launchOptions: launchOptions([
    '--use-fake-device-for-media-stream',
    '--use-fake-ui-for-media-stream',
    `--use-file-for-fake-audio-capture=${VOICE}`,
  ]),
});

test.beforeAll(() => {
  const notes = NOTES_HZ.map((hz) => `${10 ** (NOTE_DB / 20)}*sin(2*PI*${hz}*t)`).join('+');
  execFileSync('ffmpeg', ['-v', 'error', '-y', '-f', 'lavfi', '-i', `aevalsrc=${notes}:s=48000:d=10`, VOICE]);
});

test.afterAll(() => rmSync(VOICE));

/** Listens to whatever the page sends to the speakers, and keeps hold of its microphone tracks. */
function eavesdrop() {
  const connect = AudioNode.prototype.connect;
  AudioNode.prototype.connect = function (to, ...rest) {
    if (to instanceof AudioDestinationNode) {
      window.ear = connect.call(
        this,
        new AnalyserNode(this.context, { fftSize: 8192, smoothingTimeConstant: 0 }),
      );
    }
    return connect.call(this, to, ...rest);
  };
  const getUserMedia = navigator.mediaDevices.getUserMedia.bind(navigator.mediaDevices);
  window.tracks = [];
  navigator.mediaDevices.getUserMedia = async (constraints) => {
    const stream = await getUserMedia(constraints);
    window.tracks.push(...stream.getTracks());
    return stream;
  };
}

/** How much louder each note is at the speakers than it was sung. */
function gainsDb(page) {
  return page.evaluate(
    ([notesHz, noteDb]) => {
      if (!window.ear) return [];
      const bins = new Float32Array(ear.frequencyBinCount);
      ear.getFloatFrequencyData(bins);
      // The power that the analyser's Blackman window leaves of a full-scale sine.
      const fullScale = 0.3046 / 4;
      return notesHz.map((hz) => {
        const centre = Math.round((hz * ear.fftSize) / ear.context.sampleRate);
        const power = bins.subarray(centre - 4, centre + 5).reduce((sum, db) => sum + 10 ** (db / 10), 0);
        return 10 * Math.log10(power / fullScale) - noteDb;
      });
    },
    [NOTES_HZ, NOTE_DB],
  );
}

const liveTracks = (page) =>
  page.evaluate(() => tracks.filter((track) => track.readyState === 'live').length);

test('a voice is heard through the Sing screen’s effects and faders, until the page is hidden', async ({
  page,
}) => {
  const expectGains = (...wanted) =>
    expect.poll(() => gainsDb(page), { intervals: [100] }).toEqual(wanted.map((db) => expect.closeTo(db, 0)));
  await page.addInitScript(eavesdrop);
  const buffer = await makeTestMedia('wav', { seconds: 5 });
  await openSing(page, { name: 'Song.wav', mimeType: 'audio/wav', buffer });
  expect(await liveTracks(page)).toBe(0);

  await toggle(page, 'Microphone').click();
  await button(page, 'Turn on').click();
  await button(page, 'Mixer').click();
  await page.getByRole('radio', { name: 'Dry' }).click();
  // A fader's top, 1.5, is full volume.
  const atOne = 20 * Math.log10(1 / 1.5);
  await expectGains(atOne, atOne);

  await slider(page, 'Microphone').press('End');
  await expectGains(0, 0);
  await slider(page, 'Low cut').press('End');
  await expectGains(-12.3, 0);
  await slider(page, 'EQ mid').press('Home');
  await expectGains(-12.5, -12);
  await slider(page, 'Master').press('Home');
  await expect.poll(async () => Math.max(...(await gainsDb(page)))).toBeLessThan(-60);

  expect(await liveTracks(page)).toBe(1);
  await page.evaluate(() => {
    Object.defineProperty(document, 'hidden', { value: true });
    document.dispatchEvent(new Event('visibilitychange'));
  });
  await expect(toggle(page, 'Hear my voice')).not.toBeChecked();
  await expect.poll(() => liveTracks(page)).toBe(0);
});
