import { type AnalysedStep, Analyser } from '@/lib/dsp/analyzer';
import { Canceller } from '@/lib/dsp/canceller';
import { guideChannels } from '@/lib/dsp/formula';
import { originalEncoder } from '@/lib/dsp/original';
import { quantiseGuide, raisePeak } from '@/lib/dsp/guide-level';
import type { CancelSettings } from '@/lib/dsp/settings';
import { Steps } from '@/lib/dsp/block-grid';
import { WidthMeter } from '@/lib/dsp/width';
import type { Job } from '@/lib/job';
import { clamp } from '@/lib/numbers';
import type { PcmSource } from '@/lib/pcm';
import { wavFile } from '@/lib/stems/wav';

export const PREVIEW_MS = 15_000;

const FULL_SCALE = 32767 / 32768;

/** A stretch of a song, decoded and analysed once. Each sound is a whole WAV file of the same length. */
export type PreviewWindow = {
  /** Where it starts: earlier than asked if it would run past the song's end. */
  readonly startMs: number;
  readonly durationMs: number;
  /** Whether the voice seems spread to the sides, where only `wideVocal` reaches it. */
  readonly looksWide: boolean;
  original(): Uint8Array;
  /** The very samples that `writeStems` gives, with the guide as it is before `guideGain`. */
  render(settings: CancelSettings, job: Job): Promise<{ karaoke: Uint8Array; guide: Uint8Array }>;
};

/** A song shorter than the window is its own window. */
export async function openPreview(pcm: PcmSource, startMs: number, job: Job): Promise<PreviewWindow> {
  const { sampleRate } = pcm;
  const frameCount = Math.min(pcm.frameCount, Math.round((PREVIEW_MS / 1000) * sampleRate));
  const start = clamp(Math.round((startMs / 1000) * sampleRate), 0, pcm.frameCount - frameCount);
  const stereo = { sampleRate, frameCount, channels: 2 } as const;

  const steps = new Steps(sampleRate, start, start + frameCount);
  const analyser = new Analyser(steps);
  const encodeOriginal = originalEncoder(steps);
  const width = new WidthMeter(sampleRate);
  const analysed: AnalysedStep[] = [];
  const originalParts: Int16Array[] = [];
  for await (const sound of steps.read(pcm)) {
    const step = analyser.analyseToKeep(sound);
    analysed.push(step);
    originalParts.push(encodeOriginal(sound).slice());
    if (pcm.channels > 1) width.add(step.mid(), step.side());
    job.report(analysed.length / steps.count);
    await job.breathe();
  }

  return {
    startMs: (start / sampleRate) * 1000,
    durationMs: (frameCount / sampleRate) * 1000,
    looksWide: width.looksWide(),
    original: () => wavFile(stereo, originalParts),
    async render(settings, renderJob) {
      const canceller = new Canceller(analyser, settings);
      const karaokeParts: Int16Array[] = [];
      const rawGuideParts: Float32Array[] = [];
      let peak = FULL_SCALE;
      for (const step of analysed) {
        const { karaoke, guide } = canceller.push(step);
        karaokeParts.push(karaoke.slice());
        rawGuideParts.push(guide.slice());
        peak = raisePeak(peak, guide);
        renderJob.report(karaokeParts.length / analysed.length);
        await renderJob.breathe();
      }
      const guideParts: Int16Array[] = [];
      for (const guide of rawGuideParts) {
        // A guide that would pass full scale is turned down as a whole, as `guideGain` will do.
        guideParts.push(quantiseGuide(guide, FULL_SCALE / peak));
        await renderJob.breathe();
      }
      return {
        karaoke: wavFile(stereo, karaokeParts),
        guide: wavFile({ ...stereo, channels: guideChannels(settings) }, guideParts),
      };
    },
  };
}
