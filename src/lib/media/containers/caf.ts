import type { ByteSource } from '@/lib/bytes';
import type { Job } from '@/lib/job';

import { aacCoding, readStreamDescriptor, unrecordedDelay } from '../codecs/aac';
import { alacCoding } from '../codecs/alac';
import { nameOfCode } from '../codecs/codec-names';
import { appleLayout } from '../codecs/layouts';
import { appleSampleFormat, floats, integers } from '../codecs/sample-formats';
import { Fields, readExactly, textsOf } from '../reading';
import { refuse } from '../refusals';
import { type Container, type Extents, type PacketCoding, type Tags, type Track, trimmed } from '../track';
import { type Chunk, findChunk, listChunks, needChunk, pcmTrack, readOptional } from './chunks';
import { readMp3Track } from './mp3/mp3';
import { keepPresent, MAX_PACKETS, PACKETS_PER_SLICE } from './packet-list';

const AAC_CODES = ['aac ', 'aach', 'aacp'];
/** The data chunk starts with a count of edits. */
const DATA_LEAD_BYTES = 4;

export async function readCaf(source: ByteSource, job: Job): Promise<Container> {
  const sizeOf = ({ id, start, size }: Chunk): number =>
    id === 'data' && size < 0 ? source.size - start : size;
  const chunks = await listChunks(source, 8, { littleEndian: false, wide: true, sizeOf }, job);
  const optional = (id: string): Promise<Uint8Array> => readOptional(source, findChunk(chunks, id));

  async function readTrack(): Promise<Track> {
    const desc = needChunk(source, chunks, 'desc');
    const data = needChunk(source, chunks, 'data');
    const fields = new Fields(await readOptional(source, desc));
    const sampleRate = Math.round(fields.f64());
    const code = fields.name();
    const flags = fields.u32();
    const packetBytes = fields.u32();
    const channels = fields.skip(4).u32();
    const start = data.start + DATA_LEAD_BYTES;
    const size = Math.max(0, data.size - DATA_LEAD_BYTES);

    if (code === '.mp3') return readMp3Track(source, start, Math.min(start + size, source.size), job);
    if (code === 'alac' || AAC_CODES.includes(code)) {
      const pakt = needChunk(source, chunks, 'pakt');
      const cookie = await optional('kuki');
      const coding =
        code === 'alac'
          ? alacCoding(cookie)
          : aacCoding(readStreamDescriptor(cookie).config, sampleRate, channels);
      const table = new Fields(await readExactly(source, pakt.start, pakt.size));
      return packetTrack(source, coding, table, { start, sampleRate, packetBytes }, job);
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

  return { ext: 'caf', kind: 'audio', tags: readInfo(await optional('info')), tracks: [readTrack] };
}

async function packetTrack(
  source: ByteSource,
  coding: PacketCoding,
  table: Fields,
  { start, sampleRate, packetBytes }: { start: number; sampleRate: number; packetBytes: number },
  job: Job,
): Promise<Track> {
  const count = table.i64();
  const validFrames = table.i64();
  const primingFrames = table.i32();
  const bytes = table.skip(4).take();
  if (count > (packetBytes ? source.size / packetBytes : bytes.length) || !(sampleRate > 0))
    throw refuse.damaged();
  if (count > MAX_PACKETS) throw refuse.tooLong((count * coding.packetFrames) / coding.sampleRate);

  const extents: Extents = { offsets: [], sizes: [] };
  for (let i = 0, at = 0, offset = start; i < count; i++) {
    if (i % PACKETS_PER_SLICE === 0) await job.checkpoint();
    let size = packetBytes;
    // Seven bits a byte, with the top bit set on all but the last.
    for (let more = !packetBytes; more; at++) {
      size = size * 128 + (bytes[at] & 127);
      more = bytes[at] > 127;
    }
    extents.offsets.push(offset);
    extents.sizes.push(size);
    offset += size;
  }
  keepPresent(source, coding, extents);
  const priming = primingFrames > 0 ? primingFrames / sampleRate + unrecordedDelay(coding) : 0;
  return { coding, extents, edits: trimmed(priming, validFrames > 0 ? validFrames / sampleRate : Infinity) };
}

/** A count, then keys and values that each end in a zero. */
function readInfo(bytes: Uint8Array): Tags {
  const texts = textsOf(bytes.subarray(4));
  const valueOf = (key: string): string | undefined => texts.find((_, i) => i % 2 && texts[i - 1] === key);
  return { title: valueOf('title'), lyrics: valueOf('lyrics') };
}
