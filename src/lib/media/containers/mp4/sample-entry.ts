import { type Box, type BoxReader, find } from './boxes';
import { aacCoding, readStreamDescriptor } from '../../codecs/aac';
import { alacCoding } from '../../codecs/alac';
import { nameOfCode, nameOfObjectType } from '../../codecs/codec-names';
import { flacCoding } from '../../codecs/flac';
import { appleLayout } from '../../codecs/layouts';
import { mp3Coding, mp3Header } from '../../codecs/mp3';
import { opusCoding } from '../../codecs/opus';
import { appleSampleFormat, floats, integers, unsignedBytes } from '../../codecs/sample-formats';
import { refuse } from '../../refusals';
import type { Coding, Extents } from '../../track';

const AAC_OBJECT_TYPES = [0x40, 0x66, 0x67, 0x68];
const MP3_OBJECT_TYPES = [0x69, 0x6b];
const MAX_CONFIG_BYTES = 4096;

type SampleEntry = {
  /** The size of a PCM frame, and 0 for compressed sound. */
  frameBytes: number;
  /** MP3 is described by its packets, so the coding is settled only once those are listed. */
  codingOf(extents: Extents): Promise<Coding>;
};

/** Reads how a sound track is coded. */
export async function readSampleEntry(
  reader: BoxReader,
  entry: Box,
  timescale: number,
): Promise<SampleEntry> {
  const { type } = entry;
  const fields = await reader.fields(entry, 64);
  const version = fields.skip(8).u16();
  let channels = fields.skip(6).u16();
  let bits = fields.u16();
  let sampleRate = fields.skip(4).u32() >>> 16;
  let flags = 0;
  if (version === 2) {
    sampleRate = Math.round(fields.skip(4).f64());
    channels = fields.u32();
    bits = fields.skip(4).u32();
    flags = fields.u32();
  }
  // QuickTime's version 1 has four more numbers. ISO's has none, and goes straight on to a named box.
  const hasNumbers = version === 1 && !/^[ -~]{4}$/.test(fields.left >= 8 ? fields.skip(4).name() : '');
  const outer = await reader.children(entry, version === 2 ? 64 : hasNumbers ? 44 : 28);
  const boxes = [...outer, ...(await reader.inside(outer, 'wave'))];
  const content = async (name: string): Promise<Uint8Array> => {
    const box = find(boxes, name);
    return box ? (await reader.fields(box, MAX_CONFIG_BYTES)).take() : new Uint8Array(0);
  };
  const known = (coding: Coding, frameBytes = 0): SampleEntry => ({
    frameBytes,
    codingOf: async () => coding,
  });
  const mp3: SampleEntry = {
    frameBytes: 0,
    codingOf: async ({ offsets, sizes }) =>
      mp3Coding(
        mp3Header(await reader.source.read(Math.max(0, offsets[0] ?? 0), 4), 0),
        sizes.reduce((least, size) => Math.min(least, size), Infinity),
      ),
  };

  if (type === 'alac') return known(alacCoding((await content('alac')).subarray(4)));
  if (type === 'fLaC') return known(flacCoding((await content('dfLa')).subarray(4)));
  if (type === 'Opus') return known(opusCoding(await content('dOps')));
  if (type === '.mp3' || type === 'ms\0U') return mp3;
  if (type === 'mp4a') {
    const { objectType, config } = readStreamDescriptor((await content('esds')).subarray(4));
    if (MP3_OBJECT_TYPES.includes(objectType)) return mp3;
    if (!AAC_OBJECT_TYPES.includes(objectType)) throw refuse.codec(nameOfObjectType(objectType));
    return known(aacCoding(config, Math.max(sampleRate, timescale <= 48000 ? timescale : 0), channels || 2));
  }

  let format;
  if (type === 'lpcm') {
    const isUnsigned = bits === 8 && !(flags & 4);
    format = isUnsigned ? unsignedBytes() : (flags & 1 ? floats : integers)(bits, !(flags & 2));
  } else if (type === 'ipcm' || type === 'fpcm') {
    const [order, size = 0] = (await content('pcmC')).subarray(4);
    format = (type === 'fpcm' ? floats : integers)(size, (order & 1) > 0);
  } else {
    format = appleSampleFormat(type, bits, (await content('enda'))[1] === 1);
  }
  if (!format) throw refuse.codec(nameOfCode(type));
  const layout = appleLayout((await content('chan')).subarray(4));
  // The entry's own field stops at 65535 Hz.
  if (version !== 2 && (sampleRate === 0 || (timescale > 0xffff && timescale % 0x10000 === sampleRate))) {
    sampleRate = timescale;
  }
  if (channels === 0) throw refuse.damaged();
  return known({ codec: 'PCM', sampleRate, channels, format, layout }, channels * format.bytes);
}
