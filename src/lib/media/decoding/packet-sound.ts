import type { ByteSource } from '@/lib/bytes';
import type { Job } from '@/lib/job';
import { logError } from '@/lib/log';

import { stereoMixer } from '../codecs/layouts';
import type { PieceDecoder } from '../piece-decoder';
import { refuse } from '../refusals';
import type { Extents, PacketCoding } from '../track';
import { readPacketGrid, scaled } from './packet-grid';
import { type DecodeRun, loadPackets } from './packets';
import { probe } from './probe';
import { decodeInPlace, type Shape } from './repair';
import { BLOCK_FRAMES, checkCoding, type Sound } from './sound';

/** The noise bands of AAC and Opus differ from one decoding to the next, so each piece takes over with a short fade. */
const SEAM_FRAMES = 256;
/** The piece in use, the one before it and the one being decoded. */
const KEPT_PIECES = 3;
/** Keeps a piece of many channels at a high rate to 16 MB. */
const MAX_PIECE_SAMPLES = 4 << 20;

/**
 * Compressed sound, decoded a piece at a time. The pieces lie on a fixed grid, so a frame has the same
 * value whichever range it is read in.
 */
export async function openPacketSound(
  source: ByteSource,
  coding: PacketCoding,
  extents: Extents,
  decoder: PieceDecoder,
  job: Job,
): Promise<Sound> {
  checkCoding(coding);
  if (!decoder.codecs.includes(coding.codec)) {
    throw refuse.codec(coding.codec === 'ALAC' ? 'Apple Lossless (ALAC)' : coding.codec);
  }
  const packetCount = extents.sizes.length;
  if (packetCount === 0) throw refuse.empty();
  const load = (first: number, end: number): Promise<DecodeRun> =>
    loadPackets(source, coding, extents, decoder, first, end);

  const coreGrid = await readPacketGrid(source, coding, extents);
  const decodeRun: DecodeRun = async (first, end) => (await load(first, end))(first, end);
  const sample = await probe(decodeRun, coding, coreGrid, packetCount, job);
  const { sampleRate } = sample;
  // Opus is decoded with channels to spare. For the others only decoding tells the count.
  const channels = coding.codec === 'Opus' ? coding.channels : sample.channels.length;
  const factor = sampleRate / coding.sampleRate;
  const shape: Shape = { ...scaled(coreGrid, factor), sampleRate, channels };
  const { frameOf, packetAt } = shape;

  const wantedFrames = Math.min(decoder.pieceSeconds * sampleRate, MAX_PIECE_SAMPLES / channels);
  const piecePackets = Math.ceil(wantedFrames / (factor * coding.packetFrames));
  const startOf = (index: number): number => frameOf(index * piecePackets);
  const seamFrames = ['AAC', 'Opus'].includes(coding.codec) ? SEAM_FRAMES : 0;
  const kept = new Map<number, Promise<Float32Array[]>>();

  /** A piece's frames, and a few more to fade into the next from. */
  async function decodePiece(index: number): Promise<Float32Array[]> {
    const own = index * piecePackets;
    const first = Math.max(0, own - coding.preRoll);
    const end = packetAt(startOf(index + 1) + seamFrames) + 1;
    const sound = await decodeInPlace(await load(first, end), shape, first, end);
    return sound.map((samples) => samples.subarray(frameOf(own) - frameOf(first)));
  }

  function pieceAt(index: number): Promise<Float32Array[]> {
    let piece = kept.get(index);
    if (!piece) {
      piece = decodePiece(index);
      // Whoever awaits it meets the error; a piece read ahead may have nobody.
      piece.catch((error) => {
        logError('Decoding a piece', error);
        kept.delete(index);
      });
    }
    kept.delete(index);
    kept.set(index, piece);
    if (kept.size > KEPT_PIECES) kept.delete(Array.from(kept.keys())[0]);
    return piece;
  }

  const mix = stereoMixer(
    channels,
    channels === 4 && ['AAC', 'ALAC'].includes(coding.codec) ? 'LRCc' : undefined,
  );
  return {
    codecName: coding.doubled === 'yes' ? 'HE-AAC' : coding.codec,
    sampleRate,
    channels,
    frameCount: frameOf(packetCount),
    async *blocks(start, end) {
      if (start >= end) return;
      for (let index = Math.floor(packetAt(start) / piecePackets); startOf(index) < end; index++) {
        const origin = startOf(index);
        const pieceFrames = startOf(index + 1) - origin;
        let from = Math.max(0, start - origin);
        const to = Math.min(pieceFrames, end - origin);
        const before = index > 0 && from < seamFrames ? pieceAt(index - 1) : undefined;
        const piece = await pieceAt(index);
        // The platform decodes the next piece on its own thread while this one is used.
        if (origin + pieceFrames < end) void pieceAt(index + 1);
        if (before) {
          const tails = await before;
          const tailStart = origin - startOf(index - 1);
          const seamEnd = Math.min(seamFrames, to);
          yield mix((i) => crossFade(tails[i].subarray(tailStart), piece[i]).subarray(from, seamEnd));
          from = seamEnd;
        }
        for (; from < to; from += BLOCK_FRAMES) {
          yield mix((i) => piece[i].subarray(from, Math.min(from + BLOCK_FRAMES, to)));
        }
      }
    },
  };
}

function crossFade(leaving: Float32Array, coming: Float32Array): Float32Array {
  return coming
    .slice(0, SEAM_FRAMES)
    .map((value, i) => leaving[i] + ((value - leaving[i]) * i) / SEAM_FRAMES);
}
