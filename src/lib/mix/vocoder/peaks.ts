import { type Spectrum, spectrumOf } from './frame-transform';

/** A frame's peaks, from low to high. Each owns the bins from the last one's end up to its own. */
type Peaks = {
  count: number;
  readonly spectrum: Spectrum;
  readonly bins: Int32Array;
  readonly ends: Int32Array;
  readonly powers: Float64Array;
  /** In turns: the angle gathered in this span, and the angle that the span began with. */
  readonly angles: Float64Array;
  readonly carried: Float64Array;
};

/** How a frame stands to the one before it. */
export type Step = {
  /** How far it lies after that one, in the input and in the output. */
  hopIn: number;
  hopOut: number;
  startsSpan: boolean;
  hasAttack: boolean;
};

/** A peak with this many times the power that its place had before is a new sound, and is not turned. */
const NEW_SOUND = { atAttack: 1.5, elsewhere: 10 };
const TURN = 2 * Math.PI;

function emptyPeaks(size: number): Peaks {
  // A peak stands above two bins on each side.
  const most = Math.ceil(size / 6) + 1;
  const [angles, carried, powers] = [0, 0, 0].map(() => new Float64Array(most));
  const ends = new Int32Array(most).fill(size / 2);
  return { count: 0, spectrum: spectrumOf(size), bins: new Int32Array(most), ends, powers, angles, carried };
}

/** Peaks are found in the power of both sides, so that sound that cancels in the middle is followed too. */
// prettier-ignore
function findPeaks(peaks: Peaks): void {
  const { spectrum: { re, im }, bins, ends, powers } = peaks;
  const size = +re.length, half = size / 2;
  let count = 0, trough = Infinity, troughBin = 0;
  // The power of five bins in a row, of which `c` is being judged.
  let a = 0, b = 0, c = 0, d = 0;
  for (let bin = 1, mirror = size - 1; bin < half; bin++, mirror--) {
    const w = +re[bin], x = +im[bin], y = +re[mirror], z = +im[mirror];
    const e = w * w + x * x + y * y + z * z;
    if (c > b && c >= d && c > a && c >= e) {
      if (count > 0) ends[count - 1] = troughBin;
      bins[count] = bin - 2;
      powers[count++] = c;
      trough = Infinity;
    } else if (c < trough) {
      trough = c;
      // The lowest bin goes with the peak on its stronger side.
      troughBin = b > d ? bin - 1 : bin - 2;
    }
    a = b; b = c; c = d; d = e;
  }
  if (count === 0) powers[0] = bins[0] = 0;
  peaks.count = Math.max(1, count);
  ends[peaks.count - 1] = half;
}

/**
 * Keeps each partial's phase running when frames are laid further apart or closer than they were taken.
 * All the bins of a peak, on both sides, turn by one angle, which keeps its shape and its place in the image.
 */
export class PeakTracker {
  private now: Peaks;
  private before: Peaks;
  private readonly output: Spectrum;

  constructor(private readonly size: number) {
    [this.now, this.before, this.output] = [emptyPeaks(size), emptyPeaks(size), spectrumOf(size)];
  }

  /** Moves on to the next frame, whose spectrum `fill` writes. */
  // prettier-ignore
  advance(step: Step, fill: (spectrum: Spectrum) => void): void {
    [this.now, this.before] = [this.before, this.now];
    const { now, before } = this;
    fill(now.spectrum);
    findPeaks(now);

    const { spectrum: { re, im }, bins, powers, angles, carried } = now;
    const { spectrum: { re: lastRe, im: lastIm }, ends: lastEnds, powers: lastPowers } = before;
    const { angles: lastAngles, carried: lastCarried } = before;
    const { atan2, round } = Math;
    const { startsSpan } = step;
    const size = +this.size, count = +now.count;
    const turnsPerBin = step.hopIn / size, excess = (step.hopOut - step.hopIn) / step.hopIn;
    const rise = step.hasAttack ? NEW_SOUND.atAttack : NEW_SOUND.elsewhere;
    for (let peak = 0, last = 0; peak < count; peak++) {
      const bin = +bins[peak], mirror = size - bin;
      while (lastEnds[last] <= bin) last++;
      if (bin === 0 || powers[peak] > rise * lastPowers[last]) {
        angles[peak] = carried[peak] = 0;
        continue;
      }
      let angle = +lastAngles[last];
      if (excess !== 0) {
        const a = +re[bin], b = +im[bin], c = +lastRe[bin], d = +lastIm[bin];
        const w = +re[mirror], x = +im[mirror], y = +lastRe[mirror], z = +lastIm[mirror];
        const seen = atan2(b * c - a * d + w * z - x * y, a * c + b * d + w * y + x * z) / TURN;
        // The bin's own frequency tells how many whole turns lie between the two frames.
        angle += (seen + round(bin * turnsPerBin - seen)) * excess;
      }
      angles[peak] = startsSpan ? 0 : angle;
      carried[peak] = startsSpan ? angle - round(angle) : lastCarried[last];
    }
  }

  /** The frame's spectrum, turned by its angles and by `carriedShare` of those that the span began with. */
  // prettier-ignore
  turned(carriedShare: number): Spectrum {
    const { spectrum: { re, im }, ends, angles, carried } = this.now;
    const { re: outRe, im: outIm } = this.output;
    const { cos: cosOf, sin: sinOf } = Math;
    const count = +this.now.count, share = +carriedShare;
    // These two have no phase to turn.
    for (const bin of [0, this.size / 2]) [outRe[bin], outIm[bin]] = [re[bin], im[bin]];
    for (let peak = 0, bin = 1, mirror = this.size - 1; peak < count; peak++) {
      const angle = (+angles[peak] + share * carried[peak]) * TURN;
      const cos = +cosOf(angle), sin = +sinOf(angle);
      for (const end = +ends[peak]; bin < end; bin++, mirror--) {
        const a = +re[bin], b = +im[bin], w = +re[mirror], x = +im[mirror];
        outRe[bin] = a * cos - b * sin;
        outIm[bin] = b * cos + a * sin;
        outRe[mirror] = w * cos + x * sin;
        outIm[mirror] = x * cos - w * sin;
      }
    }
    return this.output;
  }
}
