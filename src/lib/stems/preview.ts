import { type AnalyzedBlock, Analyzer } from '@/lib/dsp/analyzer';
import { BlockGrid } from '@/lib/dsp/block-grid';
import { Canceller } from '@/lib/dsp/canceller';
import { guideChannels } from '@/lib/dsp/formula';
import { quantiseGuide, raisePeak } from '@/lib/dsp/guide-level';
import { originalEncoder } from '@/lib/dsp/original';
import type { CancelSettings } from '@/lib/dsp/settings';
import { WidthMeter } from '@/lib/dsp/width';
import type { Job } from '@/lib/job';
import { clamp } from '@/lib/numbers';
import type { PcmSource } from '@/lib/pcm';
import { wavFile } from '@/lib/stems/wav';

export const PREVIEW_MS = 15_000;

const FULL_SCALE = 32767 / 32768;

/** A stretch of a song, decoded and analyzed once. Each sound is a whole WAV file of the same length. */
export type PreviewWindow = {
  /** Where it starts: earlier than asked if it would run past the song's end. */
  readonly startMs: number;
  readonly durationMs: number;
  /** Whether the voice seems spread to the sides, where only `wideVocal` reaches it. */
  readonly looksWide: boolean;
  original(): Uint8Array;
  /** The very samples that `writeStems` gives, with the guide as it is before `guideGain`. */
  render(settings: CancelSettings, job: Job): Promise<{ accompaniment: Uint8Array; guide: Uint8Array }>;
};

/** A song shorter than the window is its own window. */
export async function openPreview(pcm: PcmSource, startMs: number, job: Job): Promise<PreviewWindow> {
  const { sampleRate } = pcm;
  const frameCount = Math.min(pcm.frameCount, Math.round((PREVIEW_MS / 1000) * sampleRate));
  const start = clamp(Math.round((startMs / 1000) * sampleRate), 0, pcm.frameCount - frameCount);
  const stereo = { sampleRate, frameCount, channels: 2 } as const;

  const grid = new BlockGrid(sampleRate, start, start + frameCount);
  const analyzer = new Analyzer(grid);
  const encodeOriginal = originalEncoder(grid);
  const width = new WidthMeter(sampleRate);
  const analyzed: AnalyzedBlock[] = [];
  const originalParts: Int16Array[] = [];
  for await (const sound of grid.read(pcm)) {
    const block = analyzer.analyzeToKeep(sound);
    analyzed.push(block);
    originalParts.push(encodeOriginal(sound).slice());
    if (pcm.channels > 1) width.add(block.mid(), block.side());
    job.report(analyzed.length / grid.count);
    await job.checkpoint();
  }

  return {
    startMs: (start / sampleRate) * 1000,
    durationMs: (frameCount / sampleRate) * 1000,
    looksWide: width.looksWide(),
    original: () => wavFile(stereo, originalParts),
    async render(settings, renderJob) {
      const canceller = new Canceller(analyzer, settings);
      const accompanimentParts: Int16Array[] = [];
      const rawGuideParts: Float32Array[] = [];
      let peak = FULL_SCALE;
      for (const block of analyzed) {
        const { accompaniment, guide } = canceller.push(block);
        accompanimentParts.push(accompaniment.slice());
        rawGuideParts.push(guide.slice());
        peak = raisePeak(peak, guide);
        renderJob.report(accompanimentParts.length / analyzed.length);
        await renderJob.checkpoint();
      }
      const guideParts: Int16Array[] = [];
      for (const guide of rawGuideParts) {
        // A guide that would pass full scale is turned down as a whole, as `guideGain` will do.
        guideParts.push(quantiseGuide(guide, FULL_SCALE / peak));
        await renderJob.checkpoint();
      }
      return {
        accompaniment: wavFile(stereo, accompanimentParts),
        guide: wavFile({ ...stereo, channels: guideChannels(settings) }, guideParts),
      };
    },
  };
}
