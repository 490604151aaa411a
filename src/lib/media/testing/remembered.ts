import { createHash } from 'node:crypto';

import { decodeWithFfmpeg } from '../../../../scripts/node/piece-decoder';
import { makeTestMedia } from '../../../../scripts/test-media/test-media';

const MOST_KEPT = 100;

/** Starting ffmpeg is most of what a test costs, and many tests ask it for the same thing. */
function remembered(make, copy) {
  const kept = new Map();
  return async (...inputs) => {
    const hash = createHash('sha1');
    for (const input of inputs) hash.update(ArrayBuffer.isView(input) ? input : JSON.stringify([input]));
    const key = hash.digest('hex');
    const result = kept.get(key) ?? make(...inputs);
    kept.delete(key);
    kept.set(key, result);
    if (kept.size > MOST_KEPT) kept.delete(kept.keys().next().value);
    return copy(await result);
  };
}

export const makeFile = remembered(makeTestMedia, (bytes) => Buffer.from(bytes));

export const decodeFile = remembered(
  decodeWithFfmpeg,
  (sound) => sound && { ...sound, channels: sound.channels.map((samples) => samples.slice()) },
);
