import type { ByteSource } from '@/lib/bytes';
import type { Job } from '@/lib/job';

import { aacCoding, readStreamDescriptor, unrecordedDelay } from '../codecs/aac';
import { alacCoding } from '../codecs/alac';
import { nameOfCode } from '../codecs/codec-names';
import { flacCodingOfFrame } from '../codecs/flac';
import { withUndeclaredSbr } from '../codecs/he-aac';
import { appleLayout } from '../codecs/layouts';
import { plainOpusCoding } from '../codecs/opus';
import { withPacketLengths } from '../codecs/packet-lengths';
import { appleSampleFormat, floats, integers } from '../codecs/sample-formats';
import { isFirstReader } from '../reader-version';
import { Fields, readExactly, textsOf } from '../reading';
import { refuse } from '../refusals';
import type { Tags } from '../tags';
import { type Container, type Extents, type PacketCoding, type Track, trimmed } from '../track';
import { type Chunk, findChunk, listChunks, needChunk, pcmTrack, readOptional } from './chunks';
import { keepPresent, MAX_PACKETS, PACKETS_PER_SLICE } from './packet-list';
import { mp3Track } from './stream/mp3';

const PACKET_CODES = ['aac ', 'aach', 'aacp', 'alac', 'flac', 'opus'];
/** The data chunk starts with a count of edits. */
const DATA_LEAD_BYTES = 4;

/** What the `desc` chunk says of the sound at `start`. A size or length of 0 means that the packets differ in it. */
type Description = { start: number; sampleRate: number; packetBytes: number; packetFrames: number };

export async function readCaf(source: ByteSource, job: Job): Promise<Container> {
  const sizeOf = ({ id, start, size }: Chunk): number =>
    id === 'data' && size < 0 ? source.size - start : size;
  const chunks = await listChunks(source, 8, { littleEndian: false, wide: true, sizeOf }, job);
  const optional = (id: string): Promise<Uint8Array> => readOptional(source, findChunk(chunks, id));

  async function readTrack(readerVersion: number): Promise<Track> {
    const desc = needChunk(source, chunks, 'desc');
    const data = needChunk(source, chunks, 'data');
    const fields = new Fields(await readOptional(source, desc));
    const sampleRate = Math.round(fields.f64());
    const code = fields.name();
    const flags = fields.u32();
    const packetBytes = fields.u32();
    const packetFrames = fields.u32();
    const channels = fields.u32();
    const start = data.start + DATA_LEAD_BYTES;
    const size = Math.max(0, data.size - DATA_LEAD_BYTES);

    if (code === '.mp3')
      return mp3Track(source, start, Math.min(start + size, source.size), job)(readerVersion);
    if (PACKET_CODES.includes(code)) {
      const pakt = needChunk(source, chunks, 'pakt');
      const setUp = code === 'flac' ? await source.read(start, 4) : await optional('kuki');
      const coding = codingOf(code, setUp, sampleRate, channels);
      const table = new Fields(await readExactly(source, pakt.start, pakt.size));
      return packetTrack(
        source,
        coding,
        table,
        { start, sampleRate, packetBytes, packetFrames },
        readerVersion,
        job,
      );
    }
    const bits = (packetBytes / channels) * 8;
    if (code === 'lpcm' && bits % 8 !== 0) throw refuse.damaged();
    const format =
      code === 'lpcm'
        ? (flags & 1 ? floats : integers)(bits, (flags & 2) > 0)
        : appleSampleFormat(code, bits);
    if (!format) throw refuse.codec(nameOfCode(code));
    const layout = appleLayout(await optional('chan'));
    return pcmTrack(source, { codec: 'PCM', sampleRate, channels, format, layout }, start, size);
  }

  const readTags = async (): Promise<Tags[]> => [readInfo(await optional('info'))];
  return { ext: 'caf', kind: 'audio', hasIndex: true, readTags, tracks: [readTrack] };
}

/** `setUp` is the `kuki` chunk or, since FLAC may have none, the start of its first packet. */
function codingOf(code: string, setUp: Uint8Array, sampleRate: number, channels: number): PacketCoding {
  if (code === 'alac') return alacCoding(setUp);
  if (code === 'flac') return flacCodingOfFrame(setUp, sampleRate, channels);
  if (code === 'opus') return plainOpusCoding(channels);
  return aacCoding(readStreamDescriptor(setUp).config, sampleRate, channels);
}

async function packetTrack(
  source: ByteSource,
  declared: PacketCoding,
  table: Fields,
  { start, sampleRate, packetBytes, packetFrames }: Description,
  readerVersion: number,
  job: Job,
): Promise<Track> {
  const count = table.i64();
  const validFrames = table.i64();
  const primingFrames = table.i32();
  const bytes = table.skip(4).take();
  if (count > (packetBytes ? source.size / packetBytes : bytes.length) || !(sampleRate > 0))
    throw refuse.damaged();
  if (count > MAX_PACKETS) throw refuse.tooLong((count * declared.packetFrames) / declared.sampleRate);

  let at = 0;
  /** Seven bits a byte, with the top bit set on all but the last. */
  function nextNumber(): number {
    let value = 0;
    do value = value * 128 + (bytes[at] & 127);
    while (bytes[at++] > 127);
    return value;
  }
  const extents: Extents = { offsets: [], sizes: [] };
  for (let i = 0, offset = start; i < count; i++) {
    if (i % PACKETS_PER_SLICE === 0) await job.checkpoint();
    const size = packetBytes || nextNumber();
    // The packet's length follows, which the packet itself tells too.
    if (packetFrames === 0 && ['Opus', 'FLAC'].includes(declared.codec)) nextNumber();
    extents.offsets.push(offset);
    extents.sizes.push(size);
    offset += size;
  }
  keepPresent(source, declared, extents);
  const statedFrames = (packetFrames * declared.sampleRate) / sampleRate;
  const measured = await withPacketLengths(source, declared, extents, statedFrames, job);
  const coding = isFirstReader(readerVersion) ? measured : await withUndeclaredSbr(source, measured, extents);
  const priming = primingFrames > 0 ? primingFrames / sampleRate + unrecordedDelay(coding) : 0;
  const edits = trimmed(priming, validFrames > 0 ? validFrames / sampleRate : Infinity);
  return { parts: [{ coding, extents, edits }] };
}

/** A count, then keys and values that each end in a zero. */
function readInfo(bytes: Uint8Array): Tags {
  const texts = textsOf(bytes.subarray(4));
  const valueOf = (key: string): string | undefined => texts.find((_, i) => i % 2 && texts[i - 1] === key);
  return { title: valueOf('title'), artist: valueOf('artist'), lyrics: valueOf('lyrics') };
}
