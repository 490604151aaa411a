import { asHeAac, be32, box, join, patched, withBox, withEdits, withGaplessTag } from '../edit-bytes';
import { withSbrInPackets } from '../repack';
import { aac, atRate, damaged, form, LOSSY, MP3, ones, pcm, surround, unrecorded } from './form';

export const MP4_FORMS = [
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
  aac('HE-AAC declared only in its packets', 'm4a', '-b:a 160k -use_editlist 0', {
    ...atRate(22_050),
    change: async (file) => withGaplessTag(await withSbrInPackets(file), 1024, 42_336),
    seconds: 1.92,
  }),
  aac('AAC at 22 kHz with a gapless tag', 'm4a', '-b:a 160k -use_editlist 0', {
    ...atRate(22_050),
    change: (file) => withGaplessTag(file, 1024, 42_336),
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
  aac('a held picture in its edit list', 'm4a', '', {
    change: (file) =>
      withEdits(file, [
        [500, 1024],
        [300, 1024 + 22_050, 0],
        [700, 1024 + 22_050],
      ]),
    seconds: 1.5,
    parts: [
      [0, 0.5, 0],
      [0.8, 1.5, 0.5],
    ],
  }),
  aac('an edit list with its speeds left at 0', 'm4a', '', {
    change: (file) => withEdits(file, [[2000, 1024, 0]]),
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
  aac('a silent default track', 'mp4', '-map 1:v -map 0:a -map 0:a -filter:a:0 volume=0'),
  aac('only hiss on the default track', 'mov', '-map 1:v -map 0:a -map 0:a -filter:a:0 volume=-55dB'),
  aac(
    'fragmented, without its last 100 bytes',
    'm4a',
    '-movflags +delay_moov+skip_trailer -frag_duration 300000',
    {
      change: (file) => file.subarray(0, -100),
      seconds: 1.97,
      isPadded: true,
    },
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
