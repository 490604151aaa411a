import { type ByteSource, memorySource } from '@/lib/bytes';
import type { Job } from '@/lib/job';

import { nameOfWaveTag } from '../codecs/codec-names';
import { layoutOfMask } from '../codecs/layouts';
import { aLaw, floats, integers, muLaw, type SampleFormat, unsignedBytes } from '../codecs/sample-formats';
import { Fields, nameAt, readExactly, textOf } from '../reading';
import { refuse } from '../refusals';
import type { Tags } from '../tags';
import type { Container, Track } from '../track';
import {
  type Chunk,
  findChunk,
  isUnknownSize,
  listChunks,
  needChunk,
  pcmTrack,
  readOptional,
} from './chunks';
import { readId3 } from './id3/id3';
import { adtsTrack, isAdts } from './stream/adts';
import { mp3Track } from './stream/mp3';

const TAG = { pcm: 1, float: 3, aLaw: 6, muLaw: 7, mp3: 0x55, extensible: 0xfffe };
const AAC_TAGS = [0xff, 0x1600, 0x706d];

export async function readWav(source: ByteSource, job: Job): Promise<Container> {
  const head = await readExactly(source, 0, 36);
  const littleEndian = nameAt(head, 0) !== 'RIFX';
  const longSize = nameAt(head, 12) === 'ds64' ? new Fields(head, true).skip(28).i64() : 0;
  const sizeOf = ({ id, start, size }: Chunk): number => {
    if (id !== 'data' || !isUnknownSize(size)) return size;
    return longSize > 0 ? longSize : source.size - start;
  };
  const chunks = await listChunks(source, 12, { littleEndian, sizeOf }, job);

  async function readTrack(readerVersion: number): Promise<Track> {
    const fmt = needChunk(source, chunks, 'fmt ');
    const data = needChunk(source, chunks, 'data');
    const fields = new Fields(await readOptional(source, fmt), littleEndian);
    let tag = fields.u16();
    const channels = fields.u16();
    const sampleRate = fields.u32();
    const frameBytes = fields.skip(4).u16();
    const bits = fields.u16();
    const layout = tag === TAG.extensible ? layoutOfMask(fields.skip(4).u32()) : undefined;
    // Writers of big-endian files disagree on which half of the first word holds it.
    if (tag === TAG.extensible) tag = fields.u16() || fields.u16();
    const end = Math.min(data.start + data.size, source.size);
    if (tag === TAG.mp3) return mp3Track(source, data.start, end, job)(readerVersion);
    // With no headers of their own, AAC's packets could not be told apart.
    if (AAC_TAGS.includes(tag) && (await isAdts(source, data.start, job))) {
      return adtsTrack(source, data.start, end, job)(readerVersion);
    }
    // The frame's size tells the room that a sample has, which can be more than its bits need.
    const room = (frameBytes / channels) * 8;
    const format = sampleFormat(tag, room % 8 === 0 && room > bits && room <= 32 ? room : bits, littleEndian);
    if (!format) throw refuse.codec(nameOfWaveTag(tag));
    return pcmTrack(source, { codec: 'PCM', sampleRate, channels, format, layout }, data.start, data.size);
  }

  return {
    ext: 'wav',
    kind: 'audio',
    hasIndex: true,
    readTags: () => readTags(source, chunks, job),
    tracks: [readTrack],
  };
}

function sampleFormat(tag: number, bits: number, littleEndian: boolean): SampleFormat | undefined {
  if (tag === TAG.pcm) return bits <= 8 ? unsignedBytes() : integers(bits, littleEndian);
  if (tag === TAG.float) return floats(bits, littleEndian);
  return tag === TAG.aLaw ? aLaw() : tag === TAG.muLaw ? muLaw() : undefined;
}

async function readTags(source: ByteSource, chunks: Chunk[], job: Job): Promise<Tags[]> {
  const id3 = findChunk(chunks, 'id3 ', 'ID3 ');
  const found = id3 ? await readId3(source, id3.start, job) : [];
  for (const chunk of chunks.filter(({ id }) => id === 'LIST')) {
    const list = memorySource(await readOptional(source, chunk));
    const fields = await listChunks(list, 4, { littleEndian: true }, job);
    const text = async (id: string): Promise<string> =>
      textOf(await readOptional(list, findChunk(fields, id)));
    found.push({ title: await text('INAM'), artist: await text('IART') });
  }
  return found;
}
