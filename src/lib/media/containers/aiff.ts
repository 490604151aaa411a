import type { ByteSource } from '@/lib/bytes';
import type { Job } from '@/lib/job';

import { nameOfCode } from '../codecs/codec-names';
import { appleLayout } from '../codecs/layouts';
import { appleSampleFormat } from '../codecs/sample-formats';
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

export async function readAiff(source: ByteSource, job: Job): Promise<Container> {
  const namesCodec = nameAt(await readExactly(source, 8, 4), 0) === 'AIFC';
  const sizeOf = ({ id, start, size }: Chunk): number =>
    id === 'SSND' && isUnknownSize(size) ? source.size - start : size;
  const chunks = await listChunks(source, 12, { littleEndian: false, sizeOf }, job);

  async function readTrack(): Promise<Track> {
    const common = needChunk(source, chunks, 'COMM');
    const sound = needChunk(source, chunks, 'SSND');
    const fields = new Fields(await readOptional(source, common));
    const channels = fields.u16();
    const frames = fields.u32();
    const bits = fields.u16();
    // An 80-bit float, whose top 32 bits of mantissa are plenty.
    const sampleRate = Math.round(2 ** (fields.u16() - 16383 - 31) * fields.u32());
    const code = namesCodec ? fields.skip(4).name() : 'NONE';
    const format = appleSampleFormat(code, bits);
    if (!format) throw refuse.codec(nameOfCode(code));
    const layout = appleLayout(await readOptional(source, findChunk(chunks, 'CHAN')));
    const lead = 8 + new Fields(await readExactly(source, sound.start, 4)).u32();
    const size = Math.min(sound.size - lead, frames * channels * format.bytes || Infinity);
    const coding = { codec: 'PCM', sampleRate, channels, format, layout } as const;
    return pcmTrack(source, coding, sound.start + lead, Math.max(0, size));
  }

  async function readTags(): Promise<Tags[]> {
    const id3 = findChunk(chunks, 'ID3 ', 'id3 ');
    const text = async (id: string): Promise<string> =>
      textOf(await readOptional(source, findChunk(chunks, id)));
    const own = { title: await text('NAME'), artist: await text('AUTH') };
    return [...(id3 ? await readId3(source, id3.start, job) : []), own];
  }

  return { ext: 'aiff', kind: 'audio', hasIndex: true, readTags, tracks: [readTrack] };
}
