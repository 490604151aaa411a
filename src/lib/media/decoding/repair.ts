import type { PacketGrid } from './packet-grid';
import type { DecodeRun } from './packets';

/** What a healthy run of packets decodes to. */
export type Shape = PacketGrid & { sampleRate: number; channels: number };

/** Bounds the time that a badly damaged piece can take. What is left of it then stays silent. */
const MAX_DECODES = 48;
const FADE_FRAMES = 128;

/**
 * One array a channel, of exactly the frames that the packets from `first` up to `end` stand for. Decoders
 * differ in what they do at a damaged packet, so a run is believed only if its count of frames is right.
 * Otherwise the healthy runs are found and each is put in its own place, with silence between.
 */
export async function decodeInPlace(
  decode: DecodeRun,
  shape: Shape,
  first: number,
  end: number,
): Promise<Float32Array[]> {
  const { frameOf, packetAt } = shape;
  let decodes = 0;

  /** The longest run that starts at `from` and decodes whole. */
  async function healthyRun(from: number, firstTry: number): Promise<{ to: number; sound: Float32Array[] }> {
    let best = { to: from, sound: [] as Float32Array[] };
    let tooFar = end + 1;
    let stoppedAt = 0;
    for (let to = firstTry; best.to + 1 < tooFar && decodes < MAX_DECODES; decodes++) {
      const decoded = await decode(from, to);
      const frames = decoded?.sampleRate === shape.sampleRate ? decoded.channels[0].length : 0;
      if (decoded && frames === frameOf(to) - frameOf(from)) {
        best = { to, sound: decoded.channels };
        // Most decoders stop at the damage, so where one stopped is likely to be it.
        to = to === stoppedAt ? to + 1 : tooFar > end ? end : (to + tooFar) >> 1;
      } else {
        tooFar = to;
        const reached = packetAt(frameOf(from) + frames);
        const isHint = stoppedAt === 0 && reached > best.to && reached < to;
        if (isHint) stoppedAt = reached;
        to = isHint ? reached : (best.to + tooFar) >> 1;
      }
    }
    return best;
  }

  let run = await healthyRun(first, end);
  if (run.to === end) return withChannels(run.sound, shape.channels);

  const whole = Array.from({ length: shape.channels }, () => new Float32Array(frameOf(end) - frameOf(first)));
  for (let from = first, skip = 1; ;) {
    if (run.to > from) {
      withChannels(run.sound, shape.channels).forEach((samples, channel) => {
        const place = whole[channel].subarray(
          frameOf(from) - frameOf(first),
          frameOf(run.to) - frameOf(first),
        );
        place.set(samples);
        fadeEdges(place, from > first, run.to < end);
      });
      skip = 1;
    }
    // Longer and longer steps cross a wide stretch of damage in few tries.
    from = run.to + Math.floor(skip);
    skip *= 1.5;
    if (from >= end || decodes >= MAX_DECODES) return whole;
    run = await healthyRun(from, Math.min(from + 2, end));
  }
}

/** HE-AAC may turn from mono to stereo on its way. */
function withChannels(sound: Float32Array[], count: number): Float32Array[] {
  return Array.from({ length: count }, (_, channel) => sound[channel] ?? sound[0]);
}

function fadeEdges(samples: Float32Array, fadeIn: boolean, fadeOut: boolean): void {
  for (let i = 0; i < Math.min(FADE_FRAMES, samples.length); i++) {
    if (fadeIn) samples[i] *= i / FADE_FRAMES;
    if (fadeOut) samples[samples.length - 1 - i] *= i / FADE_FRAMES;
  }
}
