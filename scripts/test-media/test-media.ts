import { mkdtemp, readFile, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { extname, join } from 'node:path';

import { interleavedSignal } from './signal';
import { runFfmpeg } from '../node/ffmpeg';

export type TestMediaOptions = {
  seconds?: number;
  sampleRate?: number;
  channels?: number;
  title?: string;
  /** A small moving picture, which .mov, .mp4 and .m4v have unless told otherwise. */
  picture?: boolean;
  /** A cover of 1200 by 900 pixels, for .mp3 and .m4a. */
  cover?: boolean;
  /** More of ffmpeg's options, separated by spaces, for the signal as an input and for the output. */
  input?: string;
  output?: string;
};

const VIDEO_EXTENSIONS = ['.mov', '.mp4', '.m4v'];

/** ffmpeg's options for a second input, as the cover of the first. */
export const COVER_OPTIONS =
  '-f lavfi -i testsrc2=s=1200x900:r=1:d=1 -map 0:a -map 1:v -c:v mjpeg -disposition:v attached_pic';

const wordsOf = (options = ''): string[] => options.split(' ').filter(Boolean);

/** Writes the test signal (`signal.ts`) to `path`, in the usual form for its extension. */
export async function writeTestMedia(path: string, options: TestMediaOptions = {}): Promise<void> {
  const { seconds = 3, sampleRate = 44_100, channels = 2, title, cover, input, output } = options;
  const { picture = VIDEO_EXTENSIONS.includes(extname(path).toLowerCase()) } = options;
  const samples = interleavedSignal(Math.round(seconds * sampleRate), sampleRate, channels);
  const args = [
    ...wordsOf(`-f f32le -ar ${sampleRate} -ac ${channels} ${input ?? ''} -i pipe:0`),
    ...wordsOf(picture ? `-f lavfi -i testsrc2=s=160x90:r=10:d=${seconds} -pix_fmt yuv420p -g 20` : ''),
    ...wordsOf(picture ? '-preset veryfast' : ''),
    ...wordsOf(cover ? COVER_OPTIONS : ''),
    ...wordsOf('-aac_coder fast'),
    ...(title === undefined ? [] : ['-metadata', `title=${title}`]),
    ...wordsOf(output),
    `file:${path}`,
  ];
  const { ok, errors } = await runFfmpeg(args, new Uint8Array(samples.buffer));
  if (!ok) throw new Error(`ffmpeg could not make ${path}: ${errors}`);
}

/** The bytes of such a file, for an extension with no dot. */
export async function makeTestMedia(ext: string, options?: TestMediaOptions): Promise<Buffer> {
  const folder = await mkdtemp(join(tmpdir(), 'test-media-'));
  try {
    const path = join(folder, `signal.${ext}`);
    await writeTestMedia(path, options);
    return await readFile(path);
  } finally {
    await rm(folder, { recursive: true, force: true });
  }
}
