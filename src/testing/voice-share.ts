import { readWav } from '@/lib/stems/testing/stems';

import { voiceAt } from '../../scripts/test-media/signal';

/**
 * How much of the test signal's voice is in two seconds of a WAV file: 1 for all of it. The file
 * begins `startSeconds` into the song. A few samples' shift would lose the match.
 */
export function voiceShare(file, { atSeconds = 0, startSeconds = 0 } = {}) {
  const { sampleRate, left } = readWav(new Uint8Array(file));
  let [found, whole] = [0, 0];
  for (let i = atSeconds * sampleRate; i < (atSeconds + 2) * sampleRate; i++) {
    const voice = voiceAt(startSeconds + i / sampleRate);
    found += left[i] * voice;
    whole += voice * voice;
  }
  return found / whole;
}
