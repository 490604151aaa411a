import { StorageFull } from '@/lib/bytes';
import { DEFAULT_CANCEL_SETTINGS } from '@/lib/dsp/settings';
import { countingFrames, largestDifference, noise, pcmOf } from '@/lib/dsp/testing/signals';
import { centred } from '@/lib/dsp/testing/song';
import { Cancelled, createJob } from '@/lib/job';

import { memoryStore } from './testing/memory-store';
import { readWav, separate } from './testing/stems';
import { stemBytes, writeStems } from './write-stems';

const RATE = 8000;
const HALF_STEP = 0.51 / 32768;
const WIDE = { ...DEFAULT_CANCEL_SETTINGS, wideVocal: 50 };

const stereoOf = (frames) => ({ left: noise(frames, 0.3, 1), right: noise(frames, 0.3, 2) });
/** Long enough to need several batches and reads of each file. */
const long = stereoOf(40 * RATE + 1);
const songs = { stereo: long, mono: centred(long.left) };

async function write(sound, { store = memoryStore(), job = createJob(), channels = 2 } = {}) {
  const pcm = countingFrames(pcmOf(sound, { sampleRate: RATE, channels }));
  const stems = await writeStems(pcm, WIDE, store, 'a/song', job);
  return { stems, store, pcm, original: stems.isMono && readWav(store.files.get(stems.original)) };
}

test('a stereo song leaves two stems that add up to it, and nothing else', async () => {
  const { stems, store } = await write(long);
  expect([...store.files.keys()].sort()).toEqual(['a/song/accompaniment.wav', 'a/song/guide.wav']);
  const [accompaniment, guide] = [stems.accompaniment, stems.guide].map((path) =>
    readWav(store.files.get(path)),
  );
  expect([accompaniment.sampleRate, accompaniment.channels, guide.sampleRate, guide.channels]).toEqual([
    RATE,
    2,
    RATE,
    2,
  ]);
  const sum = accompaniment.right.map((sample, i) => sample + guide.right[i] / stems.guideGain);
  expect(largestDifference(long.right, sum)).toBeLessThan(2 * HALF_STEP);
});

test.each([5, 511, 512, 513, 2049])('a song of %i frames keeps its length', async (frames) => {
  const { accompaniment, guide } = await separate(pcmOf(stereoOf(frames), { sampleRate: RATE }));
  expect([accompaniment.left.length, guide.left.length]).toEqual([frames, frames]);
});

describe('a mono song gets one file of its own sound', () => {
  const sound = noise(3 * RATE, 0.5, 1);
  const silence = new Float32Array(sound.length);
  const quieter = sound.map((sample) => sample / 2);

  test.each([
    ['one channel', centred(sound), 1, centred(sound), 1],
    ['alike sides', { left: sound, right: quieter }, 2, { left: sound, right: quieter }, 2],
    ['a dead left side', { left: silence, right: sound }, 2, centred(sound), 1],
    ['a dead right side', { left: sound, right: silence }, 2, centred(sound), 1],
    ['silence', centred(silence), 2, centred(silence), 2],
  ])('%s', async (_, sides, channels, heard, fileChannels) => {
    const { stems, store, original } = await write(sides, { channels });
    expect(stems).toEqual({ isMono: true, original: 'a/song/original.wav' });
    expect(store.peakBytes).toBe(store.files.get(stems.original).length);
    expect(original.channels).toBe(fileChannels);
    expect(largestDifference(heard.left, original.left)).toBeLessThan(HALF_STEP);
    expect(largestDifference(heard.right, original.right)).toBeLessThan(HALF_STEP);
  });
});

describe('the whole song overrules the quick verdict', () => {
  /** The first two seconds come from `loud`, with the rest far quieter. No probe falls there. */
  const opening = (loud, rest) => {
    const side = (name) => rest[name].map((sample, i) => (i < 2 * RATE ? loud[name][i] : sample / 100));
    return { left: side('left'), right: side('right') };
  };

  test.each([
    ['stereo', 'mono', ['a/song/accompaniment.wav', 'a/song/guide.wav']],
    ['mono', 'stereo', ['a/song/original.wav']],
  ])('%s in truth, though it looks %s', async (truth, look, files) => {
    const { stems, store, pcm } = await write(opening(songs[truth], songs[look]));
    expect(stems.isMono).toBe(truth === 'mono');
    expect([...store.files.keys()].sort()).toEqual(files);
    expect(pcm.framesRead).toBeGreaterThan(2 * pcm.frameCount);
  });
});

describe.each(['stereo', 'mono'])('a %s song', (kind) => {
  test('is read once, with progress that rises to the end', async () => {
    const seen = [];
    const { pcm } = await write(songs[kind], { job: createJob({ onProgress: (done) => seen.push(done) }) });
    expect(pcm.framesRead).toBeLessThan(1.2 * pcm.frameCount);
    expect(seen).toEqual([...seen].sort((a, b) => a - b));
    expect(seen.at(-1)).toBe(1);
  });

  test.each([0, 0.5, 0.96])('leaves nothing when cancelled at %f', async (fraction) => {
    const [store, signal] = [memoryStore(), { aborted: false }];
    const job = createJob({ signal, onProgress: (done) => (signal.aborted = done >= fraction) });
    await expect(write(songs[kind], { store, job })).rejects.toBeInstanceOf(Cancelled);
    expect(store.files.size).toBe(0);
  });

  test.each([0, 0.5, 0.999])('leaves nothing when the disk has only %f of what it needs', async (share) => {
    const store = memoryStore(share * (await write(songs[kind])).store.peakBytes);
    await expect(write(songs[kind], { store })).rejects.toBeInstanceOf(StorageFull);
    expect(store.files.size).toBe(0);
  });
});

test.each([1, 2])('stemBytes is enough for %i channels, with little to spare', async (channels) => {
  const { store } = await write(channels === 1 ? songs.mono : long, { channels });
  const bytes = stemBytes({ durationMs: 40_000, sampleRate: RATE, channels });
  expect(store.peakBytes).toBeLessThanOrEqual(bytes);
  expect(store.peakBytes).toBeGreaterThan(0.99 * bytes);
});

test('stemBytes counts a high rate as what it is brought down to', () => {
  const at = (sampleRate) => stemBytes({ durationMs: 1000, sampleRate, channels: 2 });
  expect(at(192_000)).toBe(at(48_000));
});
