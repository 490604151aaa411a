import { type AnalyzedBlock, Analyzer } from '@/lib/dsp/analyzer';
import { BlockGrid } from '@/lib/dsp/block-grid';
import { Canceller } from '@/lib/dsp/canceller';
import { formulaReach } from '@/lib/dsp/formula';
import { quantiseGuide, raisePeak } from '@/lib/dsp/guide-level';
import { findSkew } from '@/lib/dsp/mono';
import { originalEncoder } from '@/lib/dsp/original';
import { longestReach } from '@/lib/dsp/passband-filter';
import type { CancelSettings } from '@/lib/dsp/settings';
import type { Skew } from '@/lib/dsp/skew';
import { VoiceFinder } from '@/lib/dsp/voice-finder';
import { PAIRS_AHEAD } from '@/lib/dsp/voice-model/voice-model';
import { WidthMeter } from '@/lib/dsp/width';
import { readStretch } from '@/lib/dsp/windows';
import { type Job, partOf } from '@/lib/job';
import { clamp } from '@/lib/numbers';
import type { PcmSource } from '@/lib/pcm';
import { wavFile, type WavFormat } from '@/lib/stems/wav';

export const PREVIEW_MS = 15_000;

const FULL_SCALE = 32767 / 32768;
/** How much of the song before the window the voice model hears first. */
const WARM_UP_SECONDS = 3;
/** Where the voice sits is judged from one block in this many. */
const PLACE_STRIDE = 3;
/** Decoding's part of opening a window. */
const READING = 0.8;
/** The model's part of a render that has to run it. */
const LISTENING = 0.6;

export type PreviewSounds = {
  accompaniment: Uint8Array;
  /** As it is before `guideGain`. It is finished only when asked for, so that the accompaniment need not wait. */
  guide(job: Job): Promise<Uint8Array>;
  /** As a whole song's `Stems` have it, but of this window. */
  loudnessGain: number;
};

/** A stretch of a song, decoded and analyzed once. Each sound is a whole WAV file of the same length. */
export type PreviewWindow = {
  /** Where it starts: earlier than asked if it would run past the song's end. */
  readonly startMs: number;
  readonly durationMs: number;
  /** Whether the voice seems spread to the sides, where only `wideVocal` reaches it. */
  readonly looksWide: boolean;
  /** Whether it seems to sit to one side, where only `keepInstruments` reaches it. */
  readonly looksOffCentre: boolean;
  original(job: Job): Promise<Uint8Array>;
  /** What `writeStems` gives, to within a 16-bit step, or nearly so with the voice model, which has heard less. */
  render(settings: CancelSettings, job: Job): Promise<PreviewSounds>;
};

/** So that moving the window does not probe the song again. */
const skews = new WeakMap<PcmSource, Skew>();

/** Gives a function that runs the voice model over `blocks`, once: a cancelled call leaves the rest to the next. */
function listenerTo(blocks: AnalyzedBlock[]): (job: Job) => Promise<void> {
  let finder: VoiceFinder | undefined;
  let heard = 0;
  return async (job) => {
    const opened = finder ?? (await VoiceFinder.open(job));
    finder ??= opened;
    while (heard < blocks.length) {
      finder.push(blocks[heard++]);
      job.report(heard / blocks.length);
      await job.checkpoint();
    }
  };
}

/** The grid's blocks, with `before` more in front and the voice model's few behind. They share one copy of the sound. */
async function readBlocks(
  pcm: PcmSource,
  grid: BlockGrid,
  before: number,
  job: Job,
): Promise<[Analyzer, AnalyzedBlock[]]> {
  const count = before + grid.count + PAIRS_AHEAD;
  const length = grid.soundLength(longestReach(grid.sampleRate));
  const start = grid.firstFrame - before * grid.size;
  const sound = await readStretch(pcm, start, start + (count - 1) * grid.size + length, job);
  const skew = skews.get(pcm) ?? (await findSkew(pcm, sound, partOf(job, 1, 1)));
  skews.set(pcm, skew);
  const analyzer = new Analyzer(grid, skew);
  const blocks = Array.from({ length: count }, (_, index) => {
    const [from, to] = [index * grid.size, index * grid.size + length];
    return analyzer.analyzeToKeep({
      left: sound.left.subarray(from, to),
      right: sound.right.subarray(from, to),
    });
  });
  return [analyzer, blocks];
}

/** Calls `take` for each item, leaving the thread free in between. */
async function inTurn<Item, Result>(
  items: Item[],
  job: Job,
  take: (item: Item) => Result,
): Promise<Result[]> {
  const results: Result[] = [];
  for (const item of items) {
    job.report(results.push(take(item)) / items.length);
    await job.checkpoint();
  }
  return results;
}

/** A guide that would pass full scale is turned down as a whole, as `guideGain` will do. */
async function guideFile(format: WavFormat, parts: Float32Array[], job: Job): Promise<Uint8Array> {
  const peaks = await inTurn(parts, partOf(job, 0, 0.5), (part) => raisePeak(FULL_SCALE, part));
  const gain = FULL_SCALE / Math.max(...peaks);
  return wavFile(format, await inTurn(parts, partOf(job, 0.5, 1), (part) => quantiseGuide(part, gain)));
}

/** A song shorter than the window is its own window. */
export async function openPreview(pcm: PcmSource, startMs: number, job: Job): Promise<PreviewWindow> {
  const { sampleRate } = pcm;
  const frameCount = Math.min(pcm.frameCount, Math.round((PREVIEW_MS / 1000) * sampleRate));
  const start = clamp(Math.round((startMs / 1000) * sampleRate), 0, pcm.frameCount - frameCount);
  const stereo = { sampleRate, frameCount, channels: 2 } as const;

  const grid = new BlockGrid(sampleRate, start, start + frameCount);
  const before = pcm.channels > 1 ? grid.blocksBefore(WARM_UP_SECONDS * sampleRate) : 0;
  const [analyzer, heard] = await readBlocks(pcm, grid, before, partOf(job, 0, READING));
  const analyzed = heard.slice(before, before + grid.count);
  const width = new WidthMeter(sampleRate);
  const sampled = analyzed.filter((_, index) => pcm.channels > 1 && index % PLACE_STRIDE === 0);
  await inTurn(sampled, partOf(job, READING, 1), ({ spectra }) => width.add(spectra()[0]));
  const listen = listenerTo(heard);

  return {
    startMs: (start / sampleRate) * 1000,
    durationMs: (frameCount / sampleRate) * 1000,
    looksWide: width.looksWide(),
    looksOffCentre: width.looksOffCentre(),
    async original(originalJob) {
      const encode = originalEncoder(grid);
      return wavFile(stereo, await inTurn(analyzed, originalJob, ({ sound }) => encode(sound).slice()));
    },
    async render(settings, wholeJob) {
      if (settings.keepInstruments) await listen(partOf(wholeJob, 0, LISTENING));
      const renderJob = partOf(wholeJob, settings.keepInstruments ? LISTENING : 0, 1);
      const canceller = new Canceller(analyzer, settings);
      const settling = settings.keepInstruments
        ? 0
        : grid.blocksBefore(2 * formulaReach(settings, sampleRate));
      const leadIn = heard.slice(Math.max(0, before - settling), before);
      await inTurn(leadIn, partOf(renderJob, 0, 0), (block) => canceller.warmUp(block));
      const guideParts: Float32Array[] = [];
      const accompanimentParts = await inTurn(analyzed, renderJob, (block) => {
        const { accompaniment, guide } = canceller.push(block);
        guideParts.push(guide.slice());
        return accompaniment.slice();
      });
      return {
        accompaniment: wavFile(stereo, accompanimentParts),
        guide: (guideJob) =>
          guideFile({ ...stereo, channels: canceller.guideChannels }, guideParts, guideJob),
        loudnessGain: canceller.loudnessGain(),
      };
    },
  };
}
