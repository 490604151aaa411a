import * as fc from 'fast-check';

import { longestReach } from '@/lib/dsp/passband-filter';
import { DEFAULT_CANCEL_SETTINGS } from '@/lib/dsp/settings';
import { recordOf } from '@/lib/dsp/testing/record';
import { anySettings } from '@/lib/dsp/testing/settings';
import { countingFrames, largestDifference, matchDb, mixOf, pcmOf, tone } from '@/lib/dsp/testing/signals';
import { bandOf, centred, songOf, voiceOf } from '@/lib/dsp/testing/song';
import { VoiceModel } from '@/lib/dsp/voice-model/voice-model';
import { Cancelled, createJob } from '@/lib/job';

import { openPreview, PREVIEW_MS } from './preview';
import { readWav, separate } from './testing/stems';

const RATE = 8000;
/** From here on, the voice model has not heard the song from its start. */
const WARM_UP_MS = 3000;
const STEP = 1 / 32768;
const song = songOf(20, RATE);
const pcm = pcmOf(song, { sampleRate: RATE });
const windowOf = (samples, startMs) =>
  samples.subarray((startMs * RATE) / 1000, ((startMs + PREVIEW_MS) * RATE) / 1000);

test("the preview's samples are the full analysis's, wherever it starts and whatever the settings", async () => {
  const holds = async (startMs, anyMethod) => {
    const settings = { ...anyMethod, keepInstruments: anyMethod.keepInstruments && startMs <= WARM_UP_MS };
    const preview = await openPreview(pcm, startMs, createJob());
    const rendered = await preview.render(settings, createJob());
    const [accompaniment, guide] = [
      readWav(rendered.accompaniment),
      readWav(await rendered.guide(createJob())),
    ];
    const full = await separate(pcm, settings);
    for (const side of ['left', 'right']) {
      expect(largestDifference(windowOf(full.accompaniment[side], startMs), accompaniment[side])).toBe(0);
      const beforeGain = windowOf(full.guide[side], startMs).map((sample) => sample / full.guideGain);
      expect(largestDifference(beforeGain, guide[side])).toBeLessThan(STEP);
    }
  };
  const limiting = { ...DEFAULT_CANCEL_SETTINGS, removalAmount: 10, outputGainDb: 6, keepInstruments: true };
  const examples = [0, 1024, 2003, 3000, 5000].map((startMs) => [startMs, limiting]);
  await fc.assert(fc.asyncProperty(fc.nat(5000), anySettings, holds), { seed: 1, numRuns: 10, examples });
});

test('later in a song, the voice model gives nearly those samples', async () => {
  const long = pcmOf(songOf(30, RATE), { sampleRate: RATE });
  const settings = { ...DEFAULT_CANCEL_SETTINGS, keepInstruments: true };
  const { accompaniment } = await (
    await openPreview(long, 14_321, createJob())
  ).render(settings, createJob());
  const full = await separate(long, settings);
  expect(matchDb(windowOf(full.accompaniment.left, 14_321), readWav(accompaniment).left)).toBeGreaterThan(35);
});

test('only the window and what leads up to it is decoded, once, and one render does not colour the next', async () => {
  const counted = countingFrames(pcm);
  await openPreview(counted, 0, createJob());
  counted.framesRead = 0;
  const preview = await openPreview(counted, 2000, createJob());
  const keeping = { ...DEFAULT_CANCEL_SETTINGS, keepInstruments: true };
  const first = await preview.render(keeping, createJob());
  const cancelled = preview.render({ ...keeping, wideVocal: 90 }, createJob({ signal: { aborted: true } }));
  await expect(cancelled).rejects.toBeInstanceOf(Cancelled);
  const [again] = await Promise.all(
    [keeping, { ...keeping, wideVocal: 30 }].map((settings) => preview.render(settings, createJob())),
  );
  expect(largestDifference(first.accompaniment, again.accompaniment)).toBe(0);
  expect(
    largestDifference(windowOf(song.left, 2000), readWav(await preview.original(createJob())).left),
  ).toBeLessThan(STEP);
  expect(counted.framesRead).toBeLessThan(17.5 * RATE + longestReach(RATE));
});

test('the voice model hears a window once, however the settings change, and not before it is asked for', async () => {
  const hearing = jest.spyOn(VoiceModel.prototype, 'push');
  const keeping = { ...DEFAULT_CANCEL_SETTINGS, keepInstruments: true };
  const open = () => openPreview(pcmOf(songOf(3, RATE), { sampleRate: RATE }), 0, createJob());
  const uninterrupted = await (await open()).render(keeping, createJob());
  const blocks = hearing.mock.calls.length;
  hearing.mockClear();

  const preview = await open();
  await preview.render(DEFAULT_CANCEL_SETTINGS, createJob());
  expect(hearing).not.toHaveBeenCalled();
  const signal = { aborted: false };
  const halfway = createJob({ signal, onProgress: (done) => (signal.aborted = done > 0.3) });
  await expect(preview.render(keeping, halfway)).rejects.toBeInstanceOf(Cancelled);
  const resumed = await preview.render(keeping, createJob());
  expect(largestDifference(uninterrupted.accompaniment, resumed.accompaniment)).toBe(0);
  for (const settings of fc.sample(anySettings, { seed: 2, numRuns: 8 }))
    await preview.render(settings, createJob());
  expect(hearing).toHaveBeenCalledTimes(blocks);
  hearing.mockRestore();
});

test.each([
  [20, 19_000, { startMs: 5000, durationMs: 15_000 }],
  [20, -50, { startMs: 0, durationMs: 15_000 }],
  [2, 600, { startMs: 0, durationMs: 2000 }],
])('in a song of %i s, a window asked for at %i ms is %j', async (seconds, startMs, wanted) => {
  const preview = await openPreview(pcmOf(songOf(seconds, RATE), { sampleRate: RATE }), startMs, createJob());
  expect(preview).toMatchObject(wanted);
  expect(readWav(await preview.original(createJob())).left).toHaveLength((wanted.durationMs * RATE) / 1000);
});

test('a guide that would pass full scale is turned down, not wrapped', async () => {
  const preview = await openPreview(pcmOf(mixOf([songOf(1), 8])), 0, createJob());
  const { left } = readWav(
    await (await preview.render(DEFAULT_CANCEL_SETTINGS, createJob())).guide(createJob()),
  );
  const full = await separate(pcmOf(songOf(1)));
  expect(
    largestDifference(
      full.guide.left.map((sample) => sample * 10 ** (1 / 20)),
      left,
    ),
  ).toBeLessThan(3 * STEP);
});

describe('the voice looks wide', () => {
  const frames = 3 * 44_100;
  const [band, voice] = [bandOf(frames), voiceOf(frames)];
  const silence = centred(new Float32Array(frames));

  test.each([
    ['centred', false, centred(voice), 1],
    ['centred under a loud band', false, centred(voice), 2.5],
    ['panned to one side', false, { left: voice, right: voice.map((sample) => sample / 3) }, 1],
    ['silent', false, silence, 0],
    ['doubled left and right', true, { left: voice, right: voiceOf(frames, 44_100, 1) }, 1],
    ['delayed on one side', true, { left: voice, right: voice.map((_, i) => voice[i - 660] ?? 0) }, 1],
  ])('%s: %s', async (_, looksWide, sung, bandGain) => {
    const preview = await openPreview(pcmOf(mixOf([sung, 1], [band, bandGain])), 0, createJob());
    expect(preview.looksWide).toBe(looksWide);
  });
});

describe('the voice looks off centre', () => {
  const { voice, band } = recordOf(3);
  const placed = (left, right) => ({ left: voice.map((x) => left * x), right: voice.map((x) => right * x) });
  const guitar = { left: tone(voice.length, 660, 0.06), right: new Float32Array(voice.length) };

  test.each([
    ['centred', false, placed(1, 1), band],
    ['centred, with a guitar on one side', false, placed(1, 1), mixOf([band, 1], [guitar, 1])],
    ['panned by 1 dB', false, placed(1, 0.89), band],
    ['silent', false, placed(0, 0), mixOf([band, 0])],
    ['panned by 6 dB', true, placed(1.26, 0.63), band],
    ['on the right of a karaoke disc, whose band is on both sides', true, placed(0, 1), centred(band.left)],
    ['alone on the left', true, placed(1.4, 0), { left: guitar.right, right: band.right }],
  ])('%s: %s', async (_, looksOffCentre, sung, played) => {
    const preview = await openPreview(pcmOf(mixOf([sung, 1], [played, 1])), 0, createJob());
    expect(preview.looksOffCentre).toBe(looksOffCentre);
  });
});
