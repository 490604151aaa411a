import type { AnalyzedBlock } from '@/lib/dsp/analyzer';
import { PAIRS_AHEAD, VoiceModel } from '@/lib/dsp/voice-model/voice-model';
import { loadWeights } from '@/lib/dsp/voice-model/weights';
import type { Job } from '@/lib/job';

/** Runs the voice model along a song's blocks. It must hear `PAIRS_AHEAD` blocks past the last one wanted. */
export class VoiceFinder {
  private readonly waiting: AnalyzedBlock[] = [];

  private constructor(private readonly model: VoiceModel) {}

  static async open(job: Job): Promise<VoiceFinder> {
    return new VoiceFinder(new VoiceModel(await loadWeights(job)));
  }

  /** Takes each block in turn, and gives back an earlier one with its `odds` filled in. */
  push(block: AnalyzedBlock): AnalyzedBlock | null {
    this.model.push(block.spectra());
    if (this.waiting.push(block) <= PAIRS_AHEAD) return null;
    const judged = this.waiting.shift()!;
    this.model.judge(judged.odds);
    return judged;
  }
}
