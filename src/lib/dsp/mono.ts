import { type Job, partOf } from '@/lib/job';
import type { PcmSource, Stereo } from '@/lib/pcm';

/**
 * How a song's two sides relate. All but `stereo` count as mono: `alike` sides correlate too well to
 * cancel (or are silent), while `left` and `right` name the only side that has sound.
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

  constructor(frameCount: number) {
    this.stride = frameCount < SPARSE_FROM_FRAMES ? 1 : SPARSE_STRIDE;
  }

  add({ left, right }: Stereo): void {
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
    return {
      image: correlation > MONO_CORRELATION ? 'alike' : 'stereo',
      isDoubtful: correlation > DOUBTFUL_CORRELATION.from && correlation < DOUBTFUL_CORRELATION.to,
    };
  }
}

/** Measures `probes` stretches spread evenly over the song, or all of it where that is about as quick. */
async function probe(pcm: PcmSource, probes: number, job: Job): Promise<ReturnType<ImageMeter['read']>> {
  const probeFrames = Math.ceil(PROBE_SECONDS * pcm.sampleRate);
  const isWhole = pcm.frameCount <= 2 * probes * probeFrames;
  const [count, length] = isWhole ? [1, pcm.frameCount] : [probes, probeFrames];
  const meter = new ImageMeter(pcm.frameCount);
  for (let index = 0; index < count; index++) {
    const start = Math.floor(((index + 0.5) * pcm.frameCount) / count - length / 2);
    for await (const block of pcm.blocks(start, start + length)) {
      meter.add(block);
      await job.checkpoint();
    }
    job.report((index + 1) / count);
  }
  const { image, isDoubtful } = meter.read();
  return { image, isDoubtful: isDoubtful && !isWhole };
}

/** A quick estimate from stretches spread over the song. It reads more of them when it is in doubt. */
export async function judgeImage(pcm: PcmSource, job: Job): Promise<Image> {
  if (pcm.channels === 1) return 'left';
  const first = await probe(pcm, FIRST_PROBES, partOf(job, 0, 0.5));
  return first.isDoubtful ? (await probe(pcm, SECOND_PROBES, partOf(job, 0.5, 1))).image : first.image;
}

/** The verdict at import. `writeStems` settles it from the whole song. */
export async function judgeMono(pcm: PcmSource, job: Job): Promise<boolean> {
  const image = await judgeImage(pcm, job);
  job.report(1);
  return image !== 'stereo';
}
