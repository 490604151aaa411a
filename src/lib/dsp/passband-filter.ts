import { lowPass, type Passband } from '@/lib/dsp/passband';
import type { Stereo } from '@/lib/pcm';

/** A filter's ringing is followed until it has fallen by this many nepers: 104 dB. */
const RING_DOWN = 12;
/** State under this is dropped, since a processor is slow with the denormals that it would fade into. */
const FADED = 1e-30;
/** An end lower than this lies far under hearing, and is left open rather than followed for seconds. */
const LOWEST_END_HZ = 5;

/** Three taps: `gain` times 1, `second` and `third`. */
type Taps = { gain: number; second: number; third: number };
type Biquad = { zeros: Taps; poles: Taps };

const ONE: Taps = { gain: 1, second: 0, third: 0 };

/** The minimum-phase taps that have this power at 0 Hz, at the Nyquist frequency and halfway. */
function tapsWith(powerAt: (hz: number) => number, sampleRate: number): Taps {
  const [bottom, top] = [Math.sqrt(powerAt(0)), Math.sqrt(powerAt(sampleRate / 2))];
  const [middle, ends] = [(bottom - top) / 2, (bottom + top) / 2];
  const gain = (ends + Math.sqrt(Math.max(0, powerAt(sampleRate / 4) - middle ** 2))) / 2;
  return { gain, second: middle / gain, third: ends / gain - 1 };
}

/**
 * A Butterworth biquad. Its taps cannot rise as frequency⁴, but can as its sine⁴, so poles and zeros alike are
 * given the ratio of the two. The bilinear transform would bend the curve far more near the Nyquist frequency.
 */
function biquadFor(kind: 'high' | 'low', cutoffHz: number, sampleRate: number): Biquad {
  if (cutoffHz < LOWEST_END_HZ || cutoffHz === Infinity) return { zeros: ONE, poles: ONE };
  const droop = (hz: number): number => {
    const angle = (Math.PI * hz) / sampleRate;
    return hz === 0 ? 1 : (Math.sin(angle) / angle) ** 4;
  };
  const polePower = (hz: number): number => droop(hz) / lowPass(hz, cutoffHz);
  return {
    zeros: tapsWith((hz) => (kind === 'low' ? droop(hz) : polePower(hz) - droop(hz)), sampleRate),
    poles: tapsWith(polePower, sampleRate),
  };
}

/** How many frames to each side of a sample the filter needs. */
export function reachOf({ fromHz, toHz }: Passband, sampleRate: number): number {
  const slowestHz = Math.min(fromHz < LOWEST_END_HZ ? toHz : fromHz, sampleRate / 4);
  return Math.ceil((RING_DOWN * sampleRate) / (Math.SQRT2 * Math.PI * slowestHz));
}

export function longestReach(sampleRate: number): number {
  return reachOf({ fromHz: LOWEST_END_HZ, toHz: Infinity }, sampleRate);
}

/**
 * Takes a passband out of a weighted sum of the two sides, with no phase shift: a high-pass and a low-pass
 * run backwards over each block, and then forwards. It costs a third of a Fourier transform there and back.
 */
export class PassbandFilter {
  private readonly high: Biquad;
  private readonly low: Biquad;
  private readonly scale: number;
  private readonly reach: number;
  private readonly reversed: Float64Array;
  /** The forward pass's, which carries on from one block to the next. */
  private state = [0, 0, 0, 0];

  constructor(
    passband: Passband,
    gain: number,
    private readonly frames: number,
    sampleRate: number,
  ) {
    const high = (this.high = biquadFor('high', passband.fromHz, sampleRate));
    const low = (this.low = biquadFor('low', passband.toHz, sampleRate));
    this.scale = gain * ((high.zeros.gain * low.zeros.gain) / (high.poles.gain * low.poles.gain)) ** 2;
    this.reach = reachOf(passband, sampleRate);
    this.reversed = new Float64Array(frames);
  }

  /** Filters left + `sign` × right, of each block in turn. `sound` must run `reachOf` frames past the block. */
  push(sound: Stereo, sign: 1 | -1, output: Float32Array): Float32Array {
    this.runBackwards(sound, sign);
    this.runForwards(output);
    return output;
  }

  // prettier-ignore
  private runBackwards({ left, right }: Stereo, rightSign: number): void {
    const { high, low, reversed } = this;
    const hb1 = +high.zeros.second, hb2 = +high.zeros.third, ha1 = +high.poles.second, ha2 = +high.poles.third;
    const lb1 = +low.zeros.second, lb2 = +low.zeros.third, la1 = +low.poles.second, la2 = +low.poles.third;
    const frames = +this.frames, sign = +rightSign;
    let h1 = 0, h2 = 0, l1 = 0, l2 = 0;
    for (let i = frames + this.reach - 1; i >= 0; i--) {
      const x = +left[i] + sign * right[i], y = x + h1, z = y + l1;
      h1 = h2 + hb1 * x - ha1 * y; h2 = hb2 * x - ha2 * y;
      l1 = l2 + lb1 * y - la1 * z; l2 = lb2 * y - la2 * z;
      if (i < frames) reversed[i] = z;
    }
  }

  // prettier-ignore
  private runForwards(output: Float32Array): void {
    const { high, low, reversed, state } = this;
    const hb1 = +high.zeros.second, hb2 = +high.zeros.third, ha1 = +high.poles.second, ha2 = +high.poles.third;
    const lb1 = +low.zeros.second, lb2 = +low.zeros.third, la1 = +low.poles.second, la2 = +low.poles.third;
    const frames = +this.frames, scale = +this.scale;
    let h1 = +state[0], h2 = +state[1], l1 = +state[2], l2 = +state[3];
    for (let i = 0; i < frames; i++) {
      const x = scale * reversed[i], y = x + h1, z = y + l1;
      h1 = h2 + hb1 * x - ha1 * y; h2 = hb2 * x - ha2 * y;
      l1 = l2 + lb1 * y - la1 * z; l2 = lb2 * y - la2 * z;
      output[i] = z;
    }
    this.state = Math.hypot(h1, h2, l1, l2) < FADED ? [0, 0, 0, 0] : [h1, h2, l1, l2];
  }
}
