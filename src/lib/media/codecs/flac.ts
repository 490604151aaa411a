import { Fields } from '../reading';
import { refuse } from '../refusals';
import type { PacketCoding } from '../track';
import { join, letters, words } from './bytes';

const BLOCK_FRAMES = { min: 16, max: 0xffff, usual: 4096 };
/** By the code in a frame's header. */
const BITS = [0, 8, 12, 0, 16, 20, 24, 32];
const MAX_BITS = 24;
/** A frame's header is at most this long. */
export const FLAC_HEADER_BYTES = 16;

/** Its set-up bytes start a FLAC file of unknown length, so that any run of frames may follow. */
function codingOf(sampleRate: number, channels: number, bits: number, maxFrames: number): PacketCoding {
  if (bits > MAX_BITS) throw refuse.codec(`${bits}-bit FLAC`);
  if (bits < 4 || maxFrames < BLOCK_FRAMES.min) throw refuse.damaged();
  const shape = (sampleRate << 12) | ((channels - 1) << 9) | ((bits - 1) << 4);
  const info = join(words([(BLOCK_FRAMES.min << 16) | maxFrames, 0]), [0, 0], words([shape, 0, 0, 0, 0, 0]));
  const config = join(letters('fLaC'), [0x80, 0, 0, info.length], info);
  const packetFrames = Math.min(maxFrames, BLOCK_FRAMES.usual);
  return { codec: 'FLAC', sampleRate, channels, packetFrames, config, preRoll: 0, doubled: 'no' };
}

/** Reads the STREAMINFO block that MP4's FLACSpecificBox starts with. */
export function flacCoding(blocks: Uint8Array): PacketCoding {
  const fields = new Fields(blocks).skip(6);
  const maxFrames = fields.u16();
  const shape = fields.skip(6).u32();
  return codingOf(shape >>> 12, ((shape >> 9) & 7) + 1, ((shape >> 4) & 31) + 1, maxFrames);
}

/** For a container that gives no STREAMINFO. */
export function flacCodingOfFrame(frame: Uint8Array, sampleRate: number, channels: number): PacketCoding {
  return codingOf(sampleRate, channels, BITS[(frame[3] >> 1) & 7], BLOCK_FRAMES.max);
}

/** How many frames the packet with this start holds. */
export function flacFrames(packet: Uint8Array): number | undefined {
  const code = packet[2] >> 4;
  if (packet[0] !== 0xff || (packet[1] & 0xfe) !== 0xf8 || code === 0) return undefined;
  if (code === 1) return 192;
  if (code <= 5) return 144 << code;
  if (code >= 8) return 1 << code;
  // Any other count follows the packet's number, whose length is coded as a character's is in UTF-8.
  const at = 4 + Math.max(1, Math.clz32(~packet[4] << 24));
  return 1 + (code === 6 ? packet[at] : (packet[at] << 8) | packet[at + 1]) || undefined;
}
