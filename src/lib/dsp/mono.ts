import { inStep, isSkewed, NO_SKEW, type Skew } from '@/lib/dsp/skew';
import { SkewMeter } from '@/lib/dsp/skew-meter';
import { readWindows } from '@/lib/dsp/windows';
import { type Job, partOf } from '@/lib/job';
import type { PcmSource, Stereo } from '@/lib/pcm';

/**
 * How a song's two sides relate. All but `stereo` count as mono: `alike` sides correlate too well to
 * cancel (or are silent), while `left` and `right` name the only side that is to be heard:
 * the other is dead, or is a copy so skewed that it would cancel the first.
 */
export type Image = 'stereo' | 'alike' | 'left' | 'right';

const MONO_CORRELATION = 0.98;
/** −80 dBFS, which is above the dither of a silent 16-bit file. */
const SILENT_POWER = 1e-8;
/** A side 40 dB under the other holds only hiss or crosstalk. */
const DEAD_SIDE_RATIO = 1e-4;

/** A long song is measured at every 11th frame: a prime, so that no common tone is always met at zero. */
const SPARSE_STRIDE = 11;
const SPARSE_FROM_FRAMES = 200_000;

const PROBE_SECONDS = 0.5;
const FIRST_PROBES = 8;
const SECOND_PROBES = 48;
/** Between these, a few probes may fall on the other side of the line from the whole song. */
const DOUBTFUL_CORRELATION = { from: 0.93, to: 0.998 };

/** Gathers the left/right correlation of whatever it is shown. */
export class ImageMeter {
  private readonly stride: number;
  private skip = 0;
  private sums = { count: 0, l: 0, r: 0, ll: 0, rr: 0, lr: 0 };

  constructor(
    frameCount: number,
    private readonly skew: Skew,
  ) {
    this.stride = frameCount < SPARSE_FROM_FRAMES ? 1 : SPARSE_STRIDE;
  }

  add(sound: Stereo): void {
    const { left, right } = inStep(sound, this.skew);
    const { stride } = this;
    const { length } = left;
    let { count, l, r, ll, rr, lr } = this.sums;
    let i = this.skip;
    for (; i < length; i += stride) {
      const a = +left[i];
      const b = +right[i];
      count++;
      l += a;
      r += b;
      ll += a * a;
      rr += b * b;
      lr += a * b;
    }
    this.skip = i - length;
    this.sums = { count, l, r, ll, rr, lr };
  }

  /** The image so far, and whether more of the song could well change it. */
  read(): { image: Image; isDoubtful: boolean } {
    const { count, l, r, ll, rr, lr } = this.sums;
    // Means are taken out, or a recorder's DC offset would pass for sound.
    const leftPower = ll / count - (l / count) ** 2;
    const rightPower = rr / count - (r / count) ** 2;
    if (!(Math.max(leftPower, rightPower) > SILENT_POWER)) return { image: 'alike', isDoubtful: true };
    if (rightPower < leftPower * DEAD_SIDE_RATIO) return { image: 'left', isDoubtful: true };
    if (leftPower < rightPower * DEAD_SIDE_RATIO) return { image: 'right', isDoubtful: true };
    const correlation = (lr / count - (l / count) * (r / count)) / Math.sqrt(leftPower * rightPower);
    const likeness = Math.abs(correlation);
    const mono = correlation < 0 || isSkewed(this.skew) ? 'left' : 'alike';
    return {
      image: likeness > MONO_CORRELATION ? mono : 'stereo',
      isDoubtful: likeness > DOUBTFUL_CORRELATION.from && likeness < DOUBTFUL_CORRELATION.to,
    };
  }
}

/** How a song's sides relate, and what must be put right before they are compared. */
export type Sides = { image: Image; skew: Skew };

type Look = Sides & { isDoubtful: boolean };

/** Where `probes` stretches start: spread evenly over the song, or end to end where that is about as quick. */
function probeStarts({ frameCount }: PcmSource, probes: number, length: number): number[][] {
  const startsOf = (count: number, at: (index: number) => number): number[] =>
    Array.from({ length: count }, (_, index) => Math.floor(at(index)));
  return frameCount <= 2 * probes * length
    ? [startsOf(Math.ceil(frameCount / length), (index) => index * length)]
    : startsOf(probes, (index) => ((index + 0.5) * frameCount) / probes - length / 2).map((start) => [start]);
}

/** Measures the skew, and the image as it is with `assumed` put right. */
async function look(pcm: PcmSource, probes: number, assumed: Skew, job: Job): Promise<Look> {
  const length = Math.ceil(PROBE_SECONDS * pcm.sampleRate);
  const runs = probeStarts(pcm, probes, length);
  const [imageMeter, skewMeter] = [new ImageMeter(pcm.frameCount, assumed), new SkewMeter(pcm.sampleRate)];
  let done = 0;
  for (const starts of runs) {
    let index = 0;
    const row = { count: starts.length, length, startOf: (at: number) => starts[0] + at * length };
    for await (const { left, right } of readWindows(pcm, row)) {
      const inSong = pcm.frameCount - starts[index++];
      imageMeter.add({ left: left.subarray(0, inSong), right: right.subarray(0, inSong) });
      if (inSong >= skewMeter.frames) skewMeter.add({ left, right });
      job.report(++done / runs.length / starts.length);
      await job.checkpoint();
    }
  }
  const { image, isDoubtful } = imageMeter.read();
  return { image, isDoubtful: isDoubtful && runs.length > 1, skew: skewMeter.read() };
}

/** A skew counts only if a longer look finds one too. */
async function lookForSkew(pcm: PcmSource, job: Job): Promise<Look> {
  const first = await look(pcm, FIRST_PROBES, NO_SKEW, partOf(job, 0, 0.5));
  if (!isSkewed(first.skew)) return first;
  const second = await look(pcm, SECOND_PROBES, first.skew, partOf(job, 0.5, 0.75));
  const isSame = second.skew.lag === first.skew.lag && second.skew.isInverted === first.skew.isInverted;
  const last = isSame ? second : await look(pcm, SECOND_PROBES, second.skew, partOf(job, 0.75, 1));
  return { ...last, isDoubtful: false };
}

/** The skew that `judgeSides` gives. Nothing is read if `excerpt`, a stretch of the song, is plainly in step. */
export async function findSkew(pcm: PcmSource, excerpt: Stereo, job: Job): Promise<Skew> {
  if (pcm.channels === 1) return NO_SKEW;
  const meter = new SkewMeter(pcm.sampleRate);
  const step = Math.max(meter.frames, Math.floor(excerpt.left.length / FIRST_PROBES));
  for (let at = 0; at + meter.frames <= excerpt.left.length; at += step) {
    meter.add({ left: excerpt.left.subarray(at), right: excerpt.right.subarray(at) });
    await job.checkpoint();
  }
  return meter.isInStep() ? NO_SKEW : (await lookForSkew(pcm, job)).skew;
}

/** A quick estimate from stretches spread over the song. It reads more of them when it is in doubt. */
export async function judgeSides(pcm: PcmSource, job: Job): Promise<Sides> {
  if (pcm.channels === 1) return { image: 'left', skew: NO_SKEW };
  const { image, skew, isDoubtful } = await lookForSkew(pcm, partOf(job, 0, 0.5));
  return {
    image: isDoubtful ? (await look(pcm, SECOND_PROBES, skew, partOf(job, 0.5, 1))).image : image,
    skew,
  };
}

/** The verdict at import. `writeStems` settles it from the whole song. */
export async function judgeMono(pcm: PcmSource, job: Job): Promise<boolean> {
  const { image } = await judgeSides(pcm, job);
  job.report(1);
  return image !== 'stereo';
}
