import type { Stereo } from '@/lib/pcm';

/** What is wrong between a song's sides. `lag` is how many frames the right is late, or early if negative. */
export type Skew = { readonly isInverted: boolean; readonly lag: number };

export const NO_SKEW: Skew = { isInverted: false, lag: 0 };

export function isSkewed({ isInverted, lag }: Skew): boolean {
  return isInverted || lag !== 0;
}

/** A millisecond, which is more than a tape's azimuth or a converter gives, and less than an effect does. */
export function longestLag(sampleRate: number): number {
  return Math.ceil(sampleRate / 1000);
}

/** The same sound with the late side brought forward, and so a little shorter. Polarity is left as it is. */
export function inStep(sound: Stereo, { lag }: Skew): Stereo {
  if (lag === 0) return sound;
  const { left, right } = sound;
  return lag > 0
    ? { left: left.subarray(0, -lag), right: right.subarray(lag) }
    : { left: left.subarray(-lag), right: right.subarray(0, lag) };
}

/** What the right is multiplied by, before it is added to the left, to give twice M or twice S. */
export function rightSignFor(part: 'mid' | 'side', { isInverted }: Skew): 1 | -1 {
  return (part === 'mid') === isInverted ? -1 : 1;
}
