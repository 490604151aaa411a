import { CONTEXT, layerOf64, layerOf104, MEMORY, SUMMARY } from '@/lib/dsp/voice-model/layers.generated';
import type { Weights } from '@/lib/dsp/voice-model/weights';

/** A gated recurrent unit that takes a step for each pair of frames. */
export class Memory {
  /** What it tells each group of bands, as of its last step. */
  readonly context = new Float32Array(CONTEXT);
  private readonly meanSummary = new Float32Array(SUMMARY);
  private readonly summaryEnd = this.meanSummary.subarray(SUMMARY / 2);
  private readonly fromEnd = new Float32Array(MEMORY);
  private readonly input = new Float32Array(MEMORY);
  private readonly state = new Float32Array(MEMORY);
  /** The reset gate, the update gate and the new state, as the input and as the old state would have them. */
  private readonly fromInput = new Float32Array(3 * MEMORY);
  private readonly fromState = new Float32Array(3 * MEMORY);

  constructor(private readonly weights: Weights) {}

  /** Takes the summaries of two frames. */
  step(first: Float32Array, second: Float32Array): void {
    const { weights, meanSummary, summaryEnd, fromEnd, input, state, fromInput, fromState } = this;
    const { exp } = Math;
    const width = +MEMORY;
    for (let i = 0, count = +SUMMARY; i < count; i++) meanSummary[i] = (+first[i] + +second[i]) / 2;
    layerOf104(weights.summary[0], meanSummary, input);
    layerOf104(weights.summary[1], summaryEnd, fromEnd);
    for (let i = 0; i < width; i++) {
      const sum = +input[i] + +fromEnd[i];
      input[i] = sum > 0 ? sum : 0;
    }
    layerOf64(weights.input, input, fromInput);
    layerOf64(weights.state, state, fromState);
    for (let i = 0; i < width; i++) {
      const reset = 1 / (1 + +exp(-fromInput[i] - fromState[i]));
      const update = 1 / (1 + +exp(-fromInput[i + width] - fromState[i + width]));
      const fresh = 2 / (1 + +exp(-2 * (+fromInput[i + 2 * width] + reset * fromState[i + 2 * width]))) - 1;
      state[i] = fresh + update * (state[i] - fresh);
    }
    layerOf64(weights.context, state, this.context);
  }
}
