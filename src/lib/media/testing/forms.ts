/** Every form of file that must import, made from the test signal. */
import {
  aacInCaf,
  asHeAac,
  asRifx,
  be32,
  box,
  id3Tag,
  join,
  junk,
  le32,
  patched,
  withBox,
  withDamage,
  withEdits,
  withGaplessTag,
} from './edit-bytes';
import { makeTestMedia } from '../../../../scripts/test-media/test-media';

const SECONDS = 2;
/** The largest error allowed in any sample. */
const [EXACT, COARSE, LOSSY] = [0.0005, 0.02, 0.045];
const AAC = '-b:a 256k -aac_pns 0';
const MP3 = '-b:a 256k';

/**
 * `seconds` is the length to expect, or the least where the file does not record its padding (`isPadded`).
 * `parts` is as in `compare`. `change` turns ffmpeg's file into the form.
 */
function form(name, ext, output, { change = (file) => file, made = ext, options = {}, ...wanted } = {}) {
  const { seconds = SECONDS, parts = [[0, seconds, 0]], error = EXACT, isPadded = false } = wanted;
  const make = async () => change(await makeTestMedia(made, { seconds: SECONDS, output, ...options }));
  return { name: `${ext}: ${name}`, ext, make, seconds, parts, error, isPadded, channels: options.channels };
}

const aac = (name, ext, output = '', more = {}) =>
  form(name, ext, `${AAC} ${output}`, { error: LOSSY, ...more });
const mp3 = (name, output, more = {}) => form(name, 'mp3', output, { error: LOSSY, ...more });
const pcm = (ext, codecs, more = {}) =>
  codecs
    .split(' ')
    .map((codec) =>
      form(codec, ext, `-c:a pcm_${codec}`, { error: /8|law/.test(codec) ? COARSE : EXACT, ...more }),
    );
const atRate = (sampleRate) => ({ options: { sampleRate } });
const surround = { options: { channels: 6, sampleRate: 48_000 } };
const unrecorded = (frames) => ({ parts: [[frames / 44_100, SECONDS, 0]], isPadded: true });
const afterHeader = (extra) => (wav) => join(wav.subarray(0, 12), extra, wav.subarray(12));

/** Packets `first` up to `end` are lost, with as many again for the decoder to recover. */
function around(first, end, packetFrames, delayFrames) {
  const timeOf = (packet) => (packet * packetFrames - delayFrames) / 44_100;
  const resumed = timeOf(2 * end - first + 1);
  return [
    [0, timeOf(first), 0],
    [resumed, SECONDS, resumed],
  ];
}
const damaged = (first, count, fill, packetFrames, delayFrames) => ({
  change: (file) => withDamage(file, first, count, fill),
  parts: around(first, first + count, packetFrames, delayFrames),
});
const ones = (length) => Buffer.alloc(length, 0xff);

const MP4_FORMS = [
  ...['mov', 'mp4', 'm4v', 'm4a'].map((ext) => aac('AAC', ext)),
  aac('AAC at 48 kHz, index first', 'mp4', '-movflags +faststart', atRate(48_000)),
  aac('AAC at 96 kHz', 'm4a', '', atRate(96_000)),
  aac('AAC at 22 kHz', 'm4a', '-b:a 160k', atRate(22_050)),
  aac('mono AAC', 'm4a', '', { options: { channels: 1 } }),
  aac('5.1 AAC', 'mp4', '-b:a 768k', surround),
  aac('rotated', 'mp4', '', { change: (file) => patched(file, 'tkhd', 44, be32(0, 65536, 0, -65536, 0)) }),
  aac('Motion JPEG picture', 'mov', '-c:v mjpeg -strict -1'),
  aac('HE-AAC', 'm4a', '-b:a 160k', {
    ...atRate(22_050),
    change: (file) => withEdits(asHeAac(file), [[1950, 1024 + 481]]),
    seconds: 1.95,
  }),
  aac('HE-AAC with Apple’s gapless tag', 'm4a', '-b:a 160k -use_editlist 0', {
    ...atRate(22_050),
    change: (file) => withGaplessTag(asHeAac(file), 1024, 42_336),
    seconds: 1.92,
  }),
  aac('gapless tag', 'm4a', '-use_editlist 0', { change: (file) => withGaplessTag(file, 1024, 88_200) }),
  aac('no record of the priming', 'm4a', '-use_editlist 0', unrecorded(1024)),
  aac('fragmented', 'mp4', '-movflags +frag_keyframe+delay_moov -frag_duration 300000', { isPadded: true }),
  aac('fragmented for DASH', 'm4a', '-movflags +dash+delay_moov -frag_duration 300000', { isPadded: true }),
  aac('fragments after a first part', 'm4a', '-frag_duration 300000 -use_editlist 1', { isPadded: true }),
  aac(
    'fragments with no offsets',
    'mp4',
    '-bf 0 -movflags +delay_moov+omit_tfhd_offset -frag_duration 300000',
    {
      isPadded: true,
    },
  ),
  aac('trimmed by its edit list', 'm4a', '', {
    change: (file) => withEdits(file, [[1000, 1024 + 22_050]]),
    seconds: 1,
    parts: [[0, 1, 0.5]],
  }),
  aac('delayed, cut and joined by its edit list', 'm4a', '', {
    change: (file) =>
      withEdits(file, [
        [300, -1],
        [500, 1024 + 44_100],
        [700, 1024],
      ]),
    seconds: 1.5,
    parts: [
      [0.3, 0.8, 1],
      [0.8, 1.5, 0],
    ],
  }),
  aac('sound that starts after the picture', 'mp4', '-movie_timescale 44100', {
    options: { input: '-itsoffset 0.5' },
    seconds: 2.5,
    parts: [[0.5, 2.5, 0]],
  }),
  aac('a gap in the recording', 'm4a', '', {
    change: (file) =>
      withBox(withEdits(file, [[2500, 1024]]), ['moov', 'trak', 'mdia', 'minf', 'stbl', 'stts'], () =>
        be32(0, 3, 43, 1024, 1, 1024 + 22_050, 44, 1024),
      ),
    seconds: 2.5,
    parts: [
      [0, 0.99, 0],
      [1.5, 2.5, 1],
    ],
  }),
  aac('a default track that cannot be decoded', 'mov', '-map 1:v -map 0:a -map 0:a -c:a:0 ac3'),
  aac(
    'the second track as the default',
    'mp4',
    '-map 1:v -map 0:a -map 0:a -filter:a:0 volume=0 -disposition:a:0 0 -disposition:a:1 default',
  ),
  aac('a damaged packet', 'mp4', '', damaged(40, 1, ones, 1024, 1024)),
  aac('a run of zeroed packets', 'm4a', '', damaged(30, 9, Buffer.alloc, 1024, 1024)),
  form('MP3', 'mp4', `-c:a libmp3lame ${MP3}`, { error: LOSSY }),
  form('ALAC', 'm4a', '-c:a alac -sample_fmt s16p'),
  form('24-bit ALAC at 96 kHz', 'mov', '-c:a alac', atRate(96_000)),
  form('5.1 ALAC', 'm4a', '-c:a alac', surround),
  form('ALAC with a damaged packet', 'm4a', '-c:a alac', damaged(10, 1, ones, 4096, 0)),
  ...pcm('mov', 'u8 s8 s16le s16be s24le s24be s32le s32be f32le f32be f64le mulaw alaw'),
  form('24-bit PCM at 96 kHz', 'mov', '-c:a pcm_s24le', atRate(96_000)),
  form('5.1 PCM', 'mov', '-c:a pcm_s16le', surround),
  form('fragmented PCM', 'mov', '-c:a pcm_s16le -movflags +delay_moov -frag_duration 300000'),
  form('PCM as cameras write it', 'mp4', '-c:a pcm_s16le', {
    made: 'mov',
    options: { picture: false },
    change: (file) =>
      withBox(file, ['moov', 'trak', 'mdia', 'minf', 'stbl', 'stsd'], (stsd) =>
        join(stsd.subarray(0, 8), box('ipcm', stsd.subarray(16, 44), box('pcmC', be32(0), [1, 16]))),
      ),
  }),
];

const CHUNKED_FORMS = [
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
    change: (file) => aacInCaf(file, { code: 'aac ', sampleRate: 44_100, priming: 1024, frames: 88_200 }),
  }),
  aac('HE-AAC', 'caf', '-b:a 160k', {
    ...atRate(22_050),
    made: 'm4a',
    change: (file) =>
      aacInCaf(asHeAac(file), { code: 'aach', sampleRate: 44_100, priming: 2048, frames: 84_672 }),
    seconds: 1.92,
  }),
  form('MP3', 'wav', `-c:a libmp3lame ${MP3}`, { error: LOSSY, ...unrecorded(1105) }),
];

const MP3_FORMS = [
  mp3('constant rate', MP3),
  mp3('variable rate', '-q:a 0'),
  mp3('mono', MP3, { options: { channels: 1 } }),
  mp3('constant rate with no Xing header', `${MP3} -write_xing 0`, unrecorded(1105)),
  mp3('variable rate with no Xing header', '-q:a 0 -write_xing 0', unrecorded(1105)),
  mp3('a low rate that borrows much', '-b:a 48k', { options: { channels: 1, sampleRate: 48_000 } }),
  mp3('MPEG-2', '-b:a 128k', atRate(22_050)),
  mp3('MPEG-2.5', '-b:a 64k', atRate(8000)),
  mp3('a big ID3 tag', MP3, { change: (file) => join(id3Tag(3, [['APIC', junk(3e6)]]), file) }),
  mp3('junk before the first frame', `${MP3} -id3v2_version 0`, {
    change: (file) => join([0xff, 0xfb, 0x90, 0x00], junk(50_000), file),
  }),
  mp3('tags after the last frame', MP3, {
    change: (file) => join(file, 'APETAGEX', junk(5000), 'TAG', junk(125)),
  }),
  mp3('a destroyed frame', MP3, damaged(35, 1, Buffer.alloc, 1152, 1105)),
  mp3('destroyed frames at a variable rate', '-q:a 0', damaged(25, 7, junk, 1152, 1105)),
  mp3('a destroyed frame and no Xing header', `${MP3} -write_xing 0`, {
    ...unrecorded(1105),
    change: (file) => withDamage(file, 20, 3, junk),
    parts: [[1 + 1105 / 44_100, SECONDS, 1]],
  }),
  mp3('a damaged frame with a whole header', MP3, {
    ...damaged(
      35,
      1,
      (length) => join([0xff, 0xfb, length % 2 ? 0xd0 : 0xd2, 0x40], ones(length - 4)),
      1152,
      1105,
    ),
  }),
];

export const FORMS = [...MP4_FORMS, ...CHUNKED_FORMS, ...MP3_FORMS];

export function formNamed(name) {
  const found = FORMS.find((each) => each.name === name);
  if (!found) throw new Error(`No form is named ${name}`);
  return found;
}
