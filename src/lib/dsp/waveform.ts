import type { Job } from '@/lib/job';
import type { PcmSource, Stereo } from '@/lib/pcm';

/** About one beat, so that a bar does not depend on whether it falls on a drum or between two. */
const PROBE_SECONDS = 0.4;
/** Loudness needs few samples. A prime, so that no common tone is always met at zero. */
const STRIDE = 13;
/** −60 dBFS. A song quieter than this is drawn flat, not as magnified hiss. */
const QUIETEST_FULL_BAR = 0.001;

function sampledEnergy({ left, right }: Stereo): number {
  const { length } = left;
  let energy = 0;
  for (let i = 0; i < length; i += STRIDE) {
    const l = +left[i];
    const r = +right[i];
    energy += l * l + r * r;
  }
  return (energy * length) / Math.max(1, Math.ceil(length / STRIDE));
}

/**
 * The loudness of each of `bars` equal parts of the song, from 0 to 1 for the loudest. Only a short
 * stretch in the middle of each part is decoded, so the time taken does not grow with the song.
 */
export async function measureWaveform(pcm: PcmSource, bars: number, job: Job): Promise<number[]> {
  const barFrames = pcm.frameCount / bars;
  const length = Math.ceil(Math.min(barFrames, PROBE_SECONDS * pcm.sampleRate));
  const levels: number[] = [];
  for (let bar = 0; bar < bars; bar++) {
    const centred = Math.max(0, Math.round((bar + 0.5) * barFrames - length / 2));
    const start = Math.min(centred, pcm.frameCount - length);
    let energy = 0;
    for await (const block of pcm.blocks(start, start + length)) {
      energy += sampledEnergy(block);
      await job.checkpoint();
    }
    levels.push(Math.sqrt(energy / (2 * length)));
    job.report((bar + 1) / bars);
  }
  const loudest = Math.max(QUIETEST_FULL_BAR, ...levels);
  return levels.map((level) => level / loudest);
}
