import { inCaf, withPackets, withVariedOpus } from '../repack';
import { AS_MP4, atRate, damaged, flac, ones, opus, surround, unrecorded } from './form';

const PRIMING = 312;
const RECORDER = '-frame_duration 60 -movflags +empty_moov+default_base_moof -frag_duration 500000';
const CONSTANT = `${AS_MP4} -vbr off`;

export const OPUS_AND_FLAC_FORMS = [
  opus('Opus', 'mp4'),
  opus('Opus as a browser records it', 'm4a', `${AS_MP4} ${RECORDER}`, { isPadded: true }),
  opus('Opus in 2.5 ms packets', 'm4a', `${AS_MP4} -frame_duration 2.5 -b:a 400k`),
  opus('mono Opus', 'm4a', AS_MP4, { options: { channels: 1, sampleRate: 48_000 } }),
  opus('5.1 Opus', 'm4a', `${AS_MP4} -b:a 768k`, surround),
  opus('Opus whose packets vary in length', 'm4a', CONSTANT, { change: withVariedOpus }),
  opus('Opus whose time stamps jitter', 'm4a', AS_MP4, {
    change: (file) =>
      withPackets(
        file,
        (packets) => packets,
        (_, i) => 960 + [0, 48, -48][i % 3],
      ),
  }),
  opus('Opus with damaged packets', 'm4a', AS_MP4, damaged(30, 8, ones, 960, PRIMING, 48_000)),
  opus('Opus', 'caf', '', unrecorded(PRIMING, 48_000)),
  opus('Opus whose packets vary in length', 'caf', CONSTANT, {
    made: 'm4a',
    change: async (file) =>
      inCaf(await withVariedOpus(file), {
        code: 'opus',
        sampleRate: 48_000,
        packetFrames: 0,
        priming: PRIMING,
        frames: 96_000,
      }),
  }),
  flac('FLAC', 'm4a', `${AS_MP4} -sample_fmt s16`),
  flac('24-bit FLAC at 96 kHz', 'mp4', '', atRate(96_000)),
  flac(
    'fragmented FLAC in small packets',
    'm4a',
    `${AS_MP4} -frame_size 200 -movflags +delay_moov -frag_duration 300000`,
  ),
  flac('5.1 FLAC', 'm4a', AS_MP4, surround),
  flac('FLAC with a damaged packet', 'm4a', AS_MP4, damaged(9, 1, ones, 4608, 0)),
  flac('FLAC', 'caf', '', { isPadded: true }),
];
