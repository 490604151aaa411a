import type { Job } from '@/lib/job';
import type { PcmSource } from '@/lib/pcm';

/** −60 dBFS, which is above the hiss of an open microphone in a quiet room. */
const CLEAR_POWER = 1e-6;
/** −80 dBFS, which is above the dither of a silent 16-bit file. */
const FAINT_POWER = 1e-8;
/** A prime, so that no common tone is always met at zero. */
const STRIDE = 13;
const GLANCES = 8;
const GLANCE_SECONDS = 0.25;

/** The mean is taken out, or a recorder's DC offset would pass for sound. */
function powerOf(samples: Float32Array): number {
  let [count, sum, squares] = [0, 0, 0];
  for (let i = 0, n = samples.length; i < n; i += STRIDE) {
    const value = +samples[i];
    count++;
    sum += value;
    squares += value * value;
  }
  return squares / count - (sum / count) ** 2;
}

async function reaches(
  power: number,
  pcm: PcmSource,
  start: number,
  end: number,
  job: Job,
): Promise<boolean> {
  for await (const { left, right } of pcm.blocks(start, end)) {
    if (powerOf(left) > power || (right !== left && powerOf(right) > power)) return true;
    await job.checkpoint();
  }
  return false;
}

/** Whether one of a few moments spread over the song can clearly be heard. For most songs the first settles it. */
export async function hasClearSound(pcm: PcmSource, job: Job): Promise<boolean> {
  const length = Math.min(Math.ceil(GLANCE_SECONDS * pcm.sampleRate), pcm.frameCount);
  for (let index = 0; index < GLANCES; index++) {
    const start = Math.floor(((index + 0.5) * (pcm.frameCount - length)) / GLANCES);
    if (await reaches(CLEAR_POWER, pcm, start, start + length, job)) return true;
  }
  return false;
}

/** Whether there is anything to hear at all. It reads up to the first sound, so a silent song is read whole. */
export function hasAnySound(pcm: PcmSource, job: Job): Promise<boolean> {
  return reaches(FAINT_POWER, pcm, 0, pcm.frameCount, job);
}
