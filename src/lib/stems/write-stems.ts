import { type FileStore, withFile } from '@/lib/bytes';
import { Analyzer } from '@/lib/dsp/analyzer';
import { BlockGrid } from '@/lib/dsp/block-grid';
import { Canceller } from '@/lib/dsp/canceller';
import { formulaReach } from '@/lib/dsp/formula';
import { guideGainFor, quantiseGuide, raisePeak } from '@/lib/dsp/guide-level';
import { type Image, ImageMeter, judgeSides } from '@/lib/dsp/mono';
import { originalEncoder } from '@/lib/dsp/original';
import { limitedRate } from '@/lib/dsp/resample';
import type { CancelSettings } from '@/lib/dsp/settings';
import type { Skew } from '@/lib/dsp/skew';
import { VoiceFinder } from '@/lib/dsp/voice-finder';
import { LevelMeter, type VoiceLevels } from '@/lib/dsp/voice-levels';
import { PAIRS_AHEAD } from '@/lib/dsp/voice-model/voice-model';
import { type Job, partOf } from '@/lib/job';
import type { PcmSource } from '@/lib/pcm';
import { BatchedFile } from '@/lib/stems/batched-file';
import { bytesOf, wavBytes, type WavFormat, wavHeader } from '@/lib/stems/wav';

/** The paths are the store's, and begin with the folder that `writeStems` was given. */
export type Stems =
  | { isMono: true; original: string }
  | { isMono: false; accompaniment: string; guide: string; guideGain: number; loudnessGain: number };

const GUIDE_READ_BYTES = 1 << 20;
const GUIDE_SLICE_SAMPLES = 1 << 15;

/** Where the progress stands once the image is judged, and once the canceller is through. */
const JUDGED = 0.02;
const CANCELLED = 0.94;

type Task = {
  pcm: PcmSource;
  skew: Skew;
  settings: CancelSettings;
  store: FileStore;
  paths: ReturnType<typeof pathsIn>;
  wantsLevels: boolean;
};
type Written = { stems: Stems; levels?: VoiceLevels };

function pathsIn(folder: string): Record<'original' | 'accompaniment' | 'guide' | 'rawGuide', string> {
  return {
    original: `${folder}/original.wav`,
    accompaniment: `${folder}/accompaniment.wav`,
    guide: `${folder}/guide.wav`,
    // The guide's gain is known only at the song's end, so it waits here as floats.
    rawGuide: `${folder}/guide.f32`,
  };
}

function formatOf({ sampleRate, frameCount }: PcmSource, channels: 1 | 2): WavFormat {
  return { sampleRate, frameCount, channels };
}

function firstChannel(stereo: Int16Array): Int16Array {
  const mono = new Int16Array(stereo.length / 2);
  const length = +mono.length;
  for (let i = 0; i < length; i++) mono[i] = stereo[2 * i];
  return mono;
}

async function writeOriginal({ pcm, store, paths }: Task, image: Image, job: Job): Promise<Written> {
  const grid = new BlockGrid(pcm.sampleRate, 0, pcm.frameCount);
  const encode = originalEncoder(grid);
  const side = image === 'left' || image === 'right' ? image : null;
  await BatchedFile.write(store, paths.original, async (file) => {
    file.add(wavHeader(formatOf(pcm, side ? 1 : 2)));
    let done = 0;
    for await (const sound of grid.read(pcm)) {
      file.add(side ? firstChannel(encode({ left: sound[side], right: sound[side] })) : encode(sound));
      if (file.isFull) await file.flush();
      job.report(++done / grid.count);
      await job.checkpoint();
    }
  });
  return { stems: { isMono: true, original: paths.original } };
}

type Cancellation = { guidePeak: number; guideChannels: 1 | 2; loudnessGain: number; levels?: VoiceLevels };

/** Writes the accompaniment and the raw guide. */
async function cancel(
  { pcm, skew, settings, store, paths, wantsLevels }: Task,
  job: Job,
): Promise<Cancellation> {
  const grid = new BlockGrid(pcm.sampleRate, 0, pcm.frameCount);
  const analyzer = new Analyzer(grid, skew);
  const canceller = new Canceller(analyzer, settings);
  const finder = settings.keepInstruments ? await VoiceFinder.open(job) : null;
  const meter = finder && wantsLevels ? new LevelMeter(grid, pcm.frameCount) : null;
  const ahead = finder ? { after: PAIRS_AHEAD } : { reach: formulaReach(settings, pcm.sampleRate) };
  return BatchedFile.write(store, paths.accompaniment, (accompanimentFile) =>
    BatchedFile.write(store, paths.rawGuide, async (guideFile) => {
      accompanimentFile.add(wavHeader(formatOf(pcm, 2)));
      let peak = 0;
      let done = 0;
      for await (const sound of grid.read(pcm, ahead)) {
        const heard = analyzer.analyze(sound);
        const block = finder ? finder.push(heard) : heard;
        if (!block) continue;
        meter?.add(block);
        const { accompaniment, guide } = canceller.push(block);
        peak = raisePeak(peak, guide);
        accompanimentFile.add(accompaniment);
        guideFile.add(guide);
        if (accompanimentFile.isFull) await accompanimentFile.flush();
        if (guideFile.isFull) await guideFile.flush();
        job.report(++done / grid.count);
        await job.checkpoint();
      }
      const { guideChannels } = canceller;
      return {
        guidePeak: peak,
        guideChannels,
        loudnessGain: canceller.loudnessGain(),
        levels: meter?.levels,
      };
    }),
  );
}

function writeGuide({ pcm, store, paths }: Task, channels: 1 | 2, gain: number, job: Job): Promise<void> {
  return withFile(store.open(paths.rawGuide), (raw) =>
    BatchedFile.write(store, paths.guide, async (file) => {
      file.add(wavHeader(formatOf(pcm, channels)));
      // Copied here because the store's bytes need not be aligned for floats.
      const samples = new Float32Array(GUIDE_READ_BYTES / 4);
      for (let offset = 0; offset < raw.size; offset += GUIDE_READ_BYTES) {
        const bytes = await raw.read(offset, GUIDE_READ_BYTES);
        bytesOf(samples).set(bytes);
        const read = samples.subarray(0, bytes.length / 4);
        for (let at = 0; at < read.length; at += GUIDE_SLICE_SAMPLES) {
          file.add(quantiseGuide(read.subarray(at, at + GUIDE_SLICE_SAMPLES), gain));
          if (file.isFull) await file.flush();
          await job.checkpoint();
        }
        job.report((offset + bytes.length) / raw.size);
      }
    }),
  );
}

async function writeSeparated(task: Task, job: Job): Promise<Written> {
  const { guidePeak, guideChannels, loudnessGain, levels } = await cancel(task, partOf(job, 0, CANCELLED));
  const guideGain = guideGainFor(guidePeak);
  await writeGuide(task, guideChannels, guideGain, partOf(job, CANCELLED, 1));
  const { accompaniment, guide, rawGuide } = task.paths;
  await task.store.remove(rawGuide);
  return { stems: { isMono: false, accompaniment, guide, guideGain, loudnessGain }, levels };
}

function writeAs(task: Task, image: Image, job: Job): Promise<Written> {
  return image === 'stereo' ? writeSeparated(task, job) : writeOriginal(task, image, job);
}

/** The same source, showing `meter` every block that is read from it. */
function metered(pcm: PcmSource, meter: ImageMeter): PcmSource {
  const { sampleRate, frameCount, channels } = pcm;
  async function* blocks(start: number, end: number): ReturnType<PcmSource['blocks']> {
    for await (const block of pcm.blocks(start, end)) {
      meter.add(block);
      yield block;
    }
  }
  return { sampleRate, frameCount, channels, blocks };
}

/** The quick verdict is nearly always right, so this acts on it and measures the whole song on the way. */
async function writeAsJudged(task: Task, guess: Image, folder: string, job: Job): Promise<Written> {
  const { pcm, skew, store } = task;
  if (pcm.channels === 1) return writeAs(task, guess, job);
  const meter = new ImageMeter(pcm.frameCount, skew);
  const written = await writeAs({ ...task, pcm: metered(pcm, meter) }, guess, job);
  const { image } = meter.read();
  if (image === guess) return written;
  await store.remove(folder);
  return writeAs(task, image, job);
}

/**
 * Writes a song's stems into `folder`, which must not hold earlier ones, in memory that does not grow with
 * the song. A mono song gets one file of its own sound. On a cancel or a failure the folder is removed.
 * Where the voice model runs, `onVoice` is given what it heard.
 */
export async function writeStems(
  pcm: PcmSource,
  settings: CancelSettings,
  store: FileStore,
  folder: string,
  job: Job,
  onVoice?: (levels: VoiceLevels) => void,
): Promise<Stems> {
  try {
    const { image, skew } = await judgeSides(pcm, partOf(job, 0, JUDGED));
    const task = { pcm, skew, settings, store, paths: pathsIn(folder), wantsLevels: Boolean(onVoice) };
    const { stems, levels } = await writeAsJudged(task, image, folder, partOf(job, JUDGED, 1));
    if (levels) onVoice?.(levels);
    return stems;
  } catch (error) {
    await store.remove(folder);
    throw error;
  }
}

/** The most disk space that `writeStems` needs at any moment, from the file's own rate and channels. */
export function stemBytes(song: { durationMs: number; sampleRate: number; channels: number }): number {
  // The length was rounded to a millisecond.
  const frameCount = Math.ceil(((song.durationMs + 1) / 1000) * limitedRate(song.sampleRate));
  if (song.channels === 1) return wavBytes({ channels: 1, frameCount });
  const rawGuideBytes = frameCount * 2 * Float32Array.BYTES_PER_ELEMENT;
  return 2 * wavBytes({ channels: 2, frameCount }) + rawGuideBytes;
}
