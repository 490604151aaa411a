import type { PacketCoding } from '../track';
import { type Bytes, join, letters, words } from './bytes';

const UNIT_MATRIX = [0x10000, 0, 0, 0, 0x10000, 0, 0, 0, 0x40000000];

function box(type: string, ...parts: Bytes[]): Uint8Array {
  return join(words([parts.reduce((sum, part) => sum + part.length, 8)]), letters(type), ...parts);
}

function descriptor(tag: number, ...parts: Bytes[]): Uint8Array {
  const body = join(...parts);
  return join([tag, 0x80 | (body.length >> 7), body.length & 0x7f], body);
}

function sampleEntry({ codec, config, channels, sampleRate }: PacketCoding): Uint8Array {
  const sound = words([0, 1, 0, 0, (channels << 16) | 16, 0, sampleRate > 0xffff ? 0 : sampleRate << 16]);
  if (codec === 'ALAC') return box('alac', sound, box('alac', words([0]), config));
  const decoder = descriptor(4, [0x40, 0x15, 0, 0, 0], words([0, 0]), descriptor(5, config));
  return box('mp4a', sound, box('esds', words([0]), descriptor(3, [0, 1, 0], decoder, descriptor(6, [2]))));
}

/** AAC or ALAC packets as the smallest M4A. It has no edit list, so that a decoder trims nothing. */
export function m4aPiece(coding: PacketCoding, packets: Uint8Array, sizes: number[]): Uint8Array {
  const { sampleRate, packetFrames } = coding;
  const frames = sizes.length * packetFrames;
  // The phones' decoder goes by this brand.
  const ftyp = box('ftyp', letters('M4A '), words([0]), letters('M4A isommp42'));
  const stbl = box(
    'stbl',
    box('stsd', words([0, 1]), sampleEntry(coding)),
    box('stts', words([0, 1, sizes.length, packetFrames])),
    box('stsc', words([0, 1, 1, sizes.length, 1])),
    box('stsz', words([0, 0, sizes.length]), words(sizes)),
    box('stco', words([0, 1, 0])),
  );
  const dinf = box('dinf', box('dref', words([0, 1]), box('url ', words([1]))));
  const mdia = box(
    'mdia',
    box('mdhd', words([0, 0, 0, sampleRate, frames, 0x55c40000])),
    box('hdlr', words([0, 0]), letters('soun'), words([0, 0, 0]), [0]),
    box('minf', box('smhd', words([0, 0])), dinf, stbl),
  );
  const tkhd = box('tkhd', words([3, 0, 0, 1, 0, frames, 0, 0, 0, 1 << 24, ...UNIT_MATRIX, 0, 0]));
  const mvhd = words([0, 0, 0, sampleRate, frames, 0x10000, 1 << 24, 0, 0, ...UNIT_MATRIX]);
  const moov = box('moov', box('mvhd', mvhd, words([0, 0, 0, 0, 0, 0, 2])), box('trak', tkhd, mdia));
  // The index comes first, so that the piece can be read from a pipe. Its last field is the packets' place.
  const head = join(ftyp, moov, words([8 + packets.length]), letters('mdat'));
  head.set(words([head.length]), head.length - 12);
  return join(head, packets);
}
