import { type AnalyzedBlock, Analyzer } from '@/lib/dsp/analyzer';
import { BlockGrid } from '@/lib/dsp/block-grid';
import { judgeSides } from '@/lib/dsp/mono';
import { NO_SKEW } from '@/lib/dsp/skew';
import type { Spectrum } from '@/lib/dsp/spectrum';
import { VoiceFinder } from '@/lib/dsp/voice-finder';
import { bandsOfBins } from '@/lib/dsp/voice-model/bands';
import { BANDS } from '@/lib/dsp/voice-model/layers.generated';
import { PAIRS_AHEAD } from '@/lib/dsp/voice-model/voice-model';
import { type Job, partOf } from '@/lib/job';
import type { PcmSource } from '@/lib/pcm';

export const LEVEL_BANDS = 7;
const FROM_HZ = 200;
const TO_HZ = 5000;

/** Amplitudes at `[frame * LEVEL_BANDS + band]`, where a full-scale sine gives 1. The bands are log-spaced. */
export type VoiceLevels = {
  /** Frame `i` is centred on `i * hopMs`. */
  hopMs: number;
  count: number;
  /** The part of M that the model takes for voice. */
  voice: Float32Array;
  mid: Float32Array;
};

/** Gathers a whole song's levels from its blocks, once the model has judged them. */
export class LevelMeter {
  readonly levels: VoiceLevels;
  /** The bins at which the level bands meet. */
  private readonly edges: number[];
  private readonly modelBands: Uint8Array;
  private frame: number;

  constructor({ size, sampleRate, firstFrame }: BlockGrid, frameCount: number) {
    const hop = size / 2;
    const count = Math.ceil(frameCount / hop);
    const [voice, mid] = [0, 1].map(() => new Float32Array(count * LEVEL_BANDS));
    this.levels = { hopMs: (hop / sampleRate) * 1000, count, voice, mid };
    this.frame = firstFrame / hop + 1;
    this.edges = Array.from({ length: LEVEL_BANDS + 1 }, (_, band) => {
      const hz = FROM_HZ * (TO_HZ / FROM_HZ) ** (band / LEVEL_BANDS);
      return Math.min(hop, Math.round((hz * size) / sampleRate));
    });
    this.modelBands = bandsOfBins(size);
  }

  add({ spectra, odds }: AnalyzedBlock): void {
    spectra().forEach(({ mid }, frame) => this.addFrame(mid, odds.mid.subarray(frame * BANDS)));
  }

  private addFrame({ re, im }: Spectrum, odds: Float32Array): void {
    const frame = this.frame++;
    if (frame < 0 || frame >= this.levels.count) return;
    const { edges, modelBands, levels } = this;
    // The bins hold twice M, and a sine's power under this window sums to size² / 8.
    const scale = Math.SQRT1_2 / (re.length - 1);
    for (let band = 0, bin = +edges[0]; band < LEVEL_BANDS; band++) {
      let [voice, mid] = [0, 0];
      for (const end = +edges[band + 1]; bin < end; bin++) {
        const a = +re[bin];
        const b = +im[bin];
        const power = a * a + b * b;
        const overShare = 1 + +odds[modelBands[bin]];
        mid += power;
        voice += power / (overShare * overShare);
      }
      levels.voice[frame * LEVEL_BANDS + band] = Math.sqrt(voice) * scale;
      levels.mid[frame * LEVEL_BANDS + band] = Math.sqrt(mid) * scale;
    }
  }
}

const JUDGED = 0.02;

/** The levels that `writeStems` gives with the model, by a pass of their own. A mono song is heard as it will play. */
export async function measureVoice(pcm: PcmSource, job: Job): Promise<VoiceLevels> {
  const { image, skew } = await judgeSides(pcm, partOf(job, 0, JUDGED));
  const only = image === 'left' || image === 'right' ? image : null;
  const grid = new BlockGrid(pcm.sampleRate, 0, pcm.frameCount);
  const analyzer = new Analyzer(grid, only ? NO_SKEW : skew);
  const finder = await VoiceFinder.open(job);
  const meter = new LevelMeter(grid, pcm.frameCount);
  const listening = partOf(job, JUDGED, 1);
  let done = 0;
  for await (const sound of grid.read(pcm, { after: PAIRS_AHEAD })) {
    const judged = finder.push(analyzer.analyze(only ? { left: sound[only], right: sound[only] } : sound));
    if (!judged) continue;
    meter.add(judged);
    listening.report(++done / grid.count);
    await job.checkpoint();
  }
  return meter.levels;
}
