import { Fields } from '../reading';
import { refuse } from '../refusals';
import type { PacketCoding } from '../track';
import { type Bytes, join, letters, words } from './bytes';

/** Whatever it was made from, Opus decodes to this rate and counts its frames in it. */
const RATE = 48_000;
const USUAL_PACKET_FRAMES = 960;
const MAX_PACKET_FRAMES = 5760;
const FAMILY = { monoOrStereo: 0, surround: 1 };
const WIDEST = 8;
/** By the count of channels: where Opus keeps each one of the usual order. */
const PLACES = [
  [],
  [0],
  [0, 1],
  [0, 2, 1],
  [0, 1, 2, 3],
  [0, 2, 1, 3, 4],
  [0, 2, 1, 5, 3, 4],
  [0, 2, 1, 6, 5, 3, 4],
  [0, 2, 1, 7, 5, 6, 3, 4],
];

/** Its set-up bytes are Ogg's header. That asks for no frames to be skipped, so that a decoder trims nothing. */
function codingOf(channels: number, gain: number, mapping: Bytes, decodedChannels = channels): PacketCoding {
  const config = join(
    letters('OpusHead'),
    [1, decodedChannels, 0, 0],
    words([RATE], true),
    [gain, gain >> 8],
    mapping,
  );
  const packetFrames = USUAL_PACKET_FRAMES;
  return { codec: 'Opus', sampleRate: RATE, channels, packetFrames, config, preRoll: 0, doubled: 'no' };
}

/** For a container that gives only the count of channels. */
export function plainOpusCoding(channels: number, gain = 0): PacketCoding {
  if (channels > 2) throw refuse.codec('Opus with no usual speaker layout');
  return codingOf(channels, gain, [FAMILY.monoOrStereo]);
}

/**
 * The phones' decoder loses or swaps the channels of every surround layout but 7.1. So each is declared as 7.1,
 * with its own channels coming out first. The spare ones repeat the first, since ffmpeg mishandles silent ones.
 */
function surroundCoding(channels: number, gain: number, fields: Fields): PacketCoding {
  const streamCounts = fields.take(2);
  const sources = fields.take(channels);
  const widened = new Uint8Array(WIDEST).fill(sources[0]);
  PLACES[channels].forEach((place, index) => (widened[PLACES[WIDEST][index]] = sources[place]));
  return codingOf(channels, gain, join([FAMILY.surround], streamCounts, widened), WIDEST);
}

/** Reads MP4's OpusSpecificBox. */
export function opusCoding(box: Uint8Array): PacketCoding {
  const fields = new Fields(box).skip(1);
  const channels = fields.u8();
  const primingFrames = fields.u16();
  const gain = fields.skip(4).u16();
  const family = fields.u8();
  const isMapped =
    channels <= 2 ? family !== FAMILY.monoOrStereo : family === FAMILY.surround && channels <= WIDEST;
  return {
    ...(isMapped ? surroundCoding(channels, gain, fields) : plainOpusCoding(channels, gain)),
    primingFrames,
  };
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
