/** The parts that the lists of forms are written with. */
import { join, withDamage } from '../edit-bytes';
import { makeFile } from '../remembered';

export const SECONDS = 2;
/** The largest error allowed in any sample. */
export const [EXACT, COARSE, LOSSY] = [0.0005, 0.02, 0.045];
export const AAC = '-b:a 256k -aac_pns 0';
export const MP3 = '-b:a 256k';

/**
 * `seconds` is the length to expect, or the least where the file does not record its padding (`isPadded`).
 * `parts` is as in `compare`. `change` turns ffmpeg's file into the form.
 */
export function form(
  name,
  ext,
  output,
  { change = (file) => file, made = ext, options = {}, ...wanted } = {},
) {
  const { seconds = SECONDS, parts = [[0, seconds, 0]], error = EXACT, isPadded = false } = wanted;
  const make = async () => change(await makeFile(made, { seconds: SECONDS, output, ...options }));
  return { name: `${ext}: ${name}`, ext, make, seconds, parts, error, isPadded, channels: options.channels };
}

export const aac = (name, ext, output = '', more = {}) =>
  form(name, ext, `${AAC} ${output}`, { error: LOSSY, ...more });
export const mp3 = (name, output, more = {}) => form(name, 'mp3', output, { error: LOSSY, ...more });
export const pcm = (ext, codecs, more = {}) =>
  codecs
    .split(' ')
    .map((codec) =>
      form(codec, ext, `-c:a pcm_${codec}`, { error: /8|law/.test(codec) ? COARSE : EXACT, ...more }),
    );
export const atRate = (sampleRate) => ({ options: { sampleRate } });
export const surround = { options: { channels: 6, sampleRate: 48_000 } };
export const unrecorded = (frames, sampleRate = 44_100) => ({
  parts: [[frames / sampleRate, SECONDS, 0]],
  isPadded: true,
});
export const afterHeader = (extra) => (wav) => join(wav.subarray(0, 12), extra, wav.subarray(12));

/** Packets `first` up to `end` are lost, with as many again for the decoder to recover. */
function around(first, end, packetFrames, delayFrames, sampleRate) {
  const timeOf = (packet) => (packet * packetFrames - delayFrames) / sampleRate;
  const resumed = timeOf(2 * end - first + 1);
  return [
    [0, timeOf(first), 0],
    [resumed, SECONDS, resumed],
  ];
}
export const damaged = (first, count, fill, packetFrames, delayFrames, sampleRate = 44_100) => ({
  change: (file) => withDamage(file, first, count, fill),
  parts: around(first, first + count, packetFrames, delayFrames, sampleRate),
});
export const ones = (length) => Buffer.alloc(length, 0xff);

export const opus = (name, ext, output = '', more = {}) =>
  form(name, ext, `-c:a libopus -b:a 256k ${output}`, { error: LOSSY, ...atRate(48_000), ...more });
export const flac = (name, ext, output = '', more = {}) =>
  form(name, ext, `-c:a flac -strict -2 ${output}`, more);
/** ffmpeg writes Opus and FLAC into an .m4a only when told that it is an MP4. */
export const AS_MP4 = '-f mp4';
