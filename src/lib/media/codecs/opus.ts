import { Fields } from '../reading';
import { refuse } from '../refusals';
import type { PacketCoding } from '../track';
import { join, letters, words } from './bytes';

/** Whatever it was made from, Opus decodes to this rate and counts its frames in it. */
const RATE = 48_000;
const USUAL_PACKET_FRAMES = 960;
const MAX_PACKET_FRAMES = 5760;
const MAX_CHANNELS = 8;
const FAMILY = { monoOrStereo: 0, surround: 1 };

/** Ogg's header for the stream. It asks for no frames to be skipped, so that a decoder trims nothing. */
function codingOf(channels: number, gain: number, mapping: ArrayLike<number>): PacketCoding {
  const [family] = Array.from(mapping);
  const mostChannels = family === FAMILY.monoOrStereo ? 2 : family === FAMILY.surround ? MAX_CHANNELS : 0;
  if (channels > mostChannels) throw refuse.codec('Opus with no usual speaker layout');
  const config = join(
    letters('OpusHead'),
    [1, channels, 0, 0],
    words([RATE], true),
    [gain, gain >> 8],
    mapping,
  );
  const packetFrames = USUAL_PACKET_FRAMES;
  return { codec: 'Opus', sampleRate: RATE, channels, packetFrames, config, preRoll: 0, doubled: 'no' };
}

/** For a container that gives only the count of channels. */
export const plainOpusCoding = (channels: number): PacketCoding =>
  codingOf(channels, 0, [FAMILY.monoOrStereo]);

/** Reads MP4's OpusSpecificBox. */
export function opusCoding(box: Uint8Array): PacketCoding {
  const fields = new Fields(box).skip(1);
  const channels = fields.u8();
  const primingFrames = fields.u16();
  const gain = fields.skip(4).u16();
  const mapping = fields.take(box[fields.at] === FAMILY.monoOrStereo ? 1 : 3 + channels);
  return { ...codingOf(channels, gain, mapping), primingFrames };
}

/** How many frames the packet with this start holds. */
export function opusFrames([toc, second]: Uint8Array): number | undefined {
  const mode = toc >> 3;
  // Speech, then the hybrid, then music, each with its own choice of lengths.
  const frames =
    mode < 12 ? [480, 960, 1920, 2880][mode & 3] : mode < 16 ? 480 << (mode & 1) : 120 << (mode & 3);
  const total = frames * [1, 2, 2, second & 63][toc & 3];
  return toc !== undefined && total > 0 && total <= MAX_PACKET_FRAMES ? total : undefined;
}
