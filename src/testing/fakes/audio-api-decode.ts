import { decodeFile } from '@/lib/media/testing/remembered';

/** Its Opus is libopus itself, and its FLAC decoder drops a frame whose checksum is wrong. */
const OPTIONS = { ogg: ['-c:a', 'libopus'], flac: ['-err_detect', 'crccheck+explode'] };
/** What it makes of Opus with these counts of channels, by the usual order that ffmpeg gives. -1 is silence. */
const OPUS_ORDER = {
  4: [0, 1, -1, -1],
  5: [0, 1, 3, 4, 2],
  6: [0, 1, 2, 3, 0, 1],
  7: [0, 1, 5, 3, 2, 4, 6],
};
const OPUS_FAMILY_AT = 46;

/** The demuxer for what the library's own sniffing lets through to a decoder. */
function demuxerOf(bytes: Uint8Array) {
  const head = Buffer.from(bytes.subarray(0, 12)).toString('latin1');
  if (/^.{4}ftyp(?!qt {2})/s.test(head)) return 'mov';
  if (head.startsWith('fLaC')) return 'flac';
  if (head.startsWith('OggS')) return bytes[OPUS_FAMILY_AT] <= 1 ? 'ogg' : undefined;
  if (/^\xff[\xf0\xf1\xf8\xf9]/.test(head)) return 'aac';
  if (/^(ID3|\xff[\xe0-\xff])/.test(head)) return 'mp3';
  return head.startsWith('RIFF') ? 'wav' : head.startsWith('FORM') ? 'aiff' : undefined;
}

/**
 * react-native-audio-api's `decodeAudioData`, on ffmpeg. As on a phone, it reads the buffer after the call
 * has returned, knows no MOV or CAF, and reports success for a decoding that ends early at a damaged packet.
 */
export async function decodeAudioData(input: unknown, sampleRate?: number) {
  if (typeof input === 'string') throw new Error('A path can abort the process: give it bytes');
  if (Object.prototype.toString.call(input) !== '[object ArrayBuffer]') {
    throw new TypeError('Input must be a module, uri or ArrayBuffer');
  }
  if (sampleRate) throw new Error('This fake does not resample');
  await Promise.resolve();
  const bytes = new Uint8Array(input as ArrayBuffer);
  const demuxer = demuxerOf(bytes);
  const decoded = demuxer && (await decodeFile(bytes, demuxer, OPTIONS[demuxer]));
  if (!decoded) throw new Error('Failed to decode any frames');
  const { length } = decoded.channels[0];
  const order = demuxer === 'ogg' ? OPUS_ORDER[decoded.channels.length] : undefined;
  return {
    length,
    sampleRate: decoded.sampleRate,
    duration: length / decoded.sampleRate,
    numberOfChannels: decoded.channels.length,
    getChannelData: (channel: number) =>
      decoded.channels[order?.[channel] ?? channel] ?? new Float32Array(length),
  };
}
