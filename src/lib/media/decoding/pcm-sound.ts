import type { ByteSource } from '@/lib/bytes';

import { stereoMixer } from '../codecs/layouts';
import { readExtents } from '../reading';
import type { Extents, PcmCoding } from '../track';
import { BLOCK_FRAMES, checkCoding, firstAbove, type Sound } from './sound';

const READ_BYTES = 512 << 10;

/** Uncompressed sound, converted as it is read. */
export function openPcmSound(source: ByteSource, coding: PcmCoding, extents: Extents): Sound {
  checkCoding(coding);
  const { sampleRate, channels, format, layout } = coding;
  const frameBytes = channels * format.bytes;
  const mix = stereoMixer(channels, layout);
  // Where each extent ends in the stream that they make together.
  let total = 0;
  const ends = extents.sizes.map((size) => (total += size));
  const blockFrames = Math.min(BLOCK_FRAMES, Math.floor((2 * BLOCK_FRAMES) / channels));
  const readFrames = Math.ceil(READ_BYTES / frameBytes / blockFrames) * blockFrames;

  function extentsOf(from: number, to: number): Extents {
    const part: Extents = { offsets: [], sizes: [] };
    for (let i = firstAbove(ends, from); from < to; i++) {
      const size = Math.min(ends[i], to) - from;
      part.offsets.push(extents.offsets[i] + extents.sizes[i] - (ends[i] - from));
      part.sizes.push(size);
      from += size;
    }
    return part;
  }

  return {
    codecName: format.name,
    sampleRate,
    channels,
    frameCount: Math.floor(total / frameBytes),
    async *blocks(start, end) {
      const buffers = Array.from({ length: channels }, () => new Float32Array(blockFrames));
      for (let first = start; first < end; first += readFrames) {
        const frames = Math.min(readFrames, end - first);
        const bytes = await readExtents(source, extentsOf(first * frameBytes, (first + frames) * frameBytes));
        for (let done = 0; done < frames; done += blockFrames) {
          const length = Math.min(blockFrames, frames - done);
          const block = bytes.subarray(done * frameBytes, (done + length) * frameBytes);
          yield mix((channel) => {
            const samples = buffers[channel].subarray(0, length);
            format.read(block, channel * format.bytes, frameBytes, samples);
            return samples;
          });
        }
      }
    },
  };
}
