import { asHeAac, asRifx, be32, id3Tag, join, junk, le32, patched } from '../edit-bytes';
import { inCaf, withSbrInPackets } from '../repack';
import { aac, afterHeader, atRate, EXACT, form, LOSSY, MP3, pcm, surround, unrecorded } from './form';

export const CHUNKED_FORMS = [
  ...pcm('wav', 'u8 s16le s24le s32le f32le f64le mulaw alaw'),
  ...pcm('aiff', 's8 s16be s16le s24be s32be f32be f64be mulaw alaw'),
  ...pcm('caf', 's8 s16be s16le s24be s24le s32be s32le f32be f32le f64be mulaw alaw'),
  ...[8000, 22_050, 48_000, 88_200, 96_000, 192_000].map((rate) =>
    form(`${rate} Hz`, 'wav', '', { ...atRate(rate), error: rate > 48_000 ? 0.002 : EXACT }),
  ),
  form('192 kHz', 'aiff', '', { ...atRate(192_000), error: 0.002 }),
  form('mono', 'wav', '', { options: { channels: 1 } }),
  ...['wav', 'aiff', 'caf'].map((ext) => form('5.1', ext, '', surround)),
  form('5.1 in film order', 'caf', '-af channelmap=0|2|1|4|5|3', {
    ...surround,
    change: (file) => patched(file, 'chan', 12, be32((123 << 16) | 6, 0)),
  }),
  form('big-endian', 'wav', '', { change: asRifx }),
  form('an ID3 tag in front', 'wav', '', { change: (file) => join(id3Tag(3, [['APIC', junk(999)]]), file) }),
  form('RF64', 'wav', '-rf64 always'),
  form('broadcast', 'wav', '-write_bext 1'),
  form('an odd-sized chunk', 'wav', '', { change: afterHeader(join('note', le32(3), 'odd\0')) }),
  form('an odd-sized chunk with no padding', 'wav', '', {
    change: afterHeader(join('note', le32(3), 'odd')),
  }),
  form('unknown length', 'wav', '', { change: (file) => patched(file, 'data', 4, le32(-1)) }),
  form('length never filled in', 'wav', '', { change: (file) => patched(file, 'data', 4, le32(0)) }),
  form('unknown length', 'aiff', '', {
    change: (file) => patched(patched(file, 'SSND', 4, be32(0)), 'COMM', 10, be32(0)),
  }),
  form('unknown length', 'caf', '', { change: (file) => patched(file, 'data', 4, be32(-1, -1)) }),
  form('ALAC', 'caf', '-c:a alac'),
  aac('AAC', 'caf', '', {
    made: 'm4a',
    change: (file) =>
      inCaf(file, { code: 'aac ', sampleRate: 44_100, packetFrames: 1024, priming: 1024, frames: 88_200 }),
  }),
  aac('HE-AAC', 'caf', '-b:a 160k', {
    ...atRate(22_050),
    made: 'm4a',
    change: (file) =>
      inCaf(asHeAac(file), {
        code: 'aach',
        sampleRate: 44_100,
        packetFrames: 2048,
        priming: 2048,
        frames: 84_672,
      }),
    seconds: 1.92,
  }),
  aac('HE-AAC declared only in its packets', 'caf', '-b:a 160k', {
    ...atRate(22_050),
    made: 'm4a',
    change: async (file) =>
      inCaf(await withSbrInPackets(file), {
        code: 'aac ',
        sampleRate: 22_050,
        packetFrames: 1024,
        priming: 1024,
        frames: 42_336,
      }),
    seconds: 1.92,
  }),
  form('MP3', 'wav', `-c:a libmp3lame ${MP3}`, { error: LOSSY, ...unrecorded(1105) }),
];
