import { projectFolder } from '@/domain/projects/project';
import type { Job } from '@/lib/job';
import { logAs } from '@/lib/log';
import type { Cover } from '@/lib/media/media';
import { files } from '@/lib/platform/files/files';
import { shrinkPicture } from '@/lib/platform/files/shrink-picture';
import type { Frame } from '@/lib/platform/video/frame-grab';
import { grabFrame } from '@/lib/platform/video/video-frames';

/** Shares of the song's length, best first. Videos often open on black, so the start comes last. */
const MOMENTS = [0.3, 0.55, 0.8, 0.1, 0];

// Phones give a JPEG and no pixels, so its size stands for its detail: a blank frame takes 1 byte in 64 pixels.
const JPEG_HEADER_BYTES = 1500;
const ENOUGH_BYTES_PER_PIXEL = 0.03;

const detailOf = ({ jpeg, pixels }: Frame): number => (jpeg.length - JPEG_HEADER_BYTES) / pixels;

async function savePicture(path: string, jpeg?: Uint8Array | null): Promise<string | null> {
  if (!jpeg) return null;
  await files.write(path, (append) => append(jpeg));
  return path;
}

/** Gives the path of a small copy, or `null` where there is no cover that can be shown. */
export async function saveCover(projectId: string, cover: Cover | null): Promise<string | null> {
  const jpeg = cover && (await shrinkPicture(cover.bytes).catch(logAs('Shrinking a cover')));
  return savePicture(`${projectFolder(projectId)}/cover.jpg`, jpeg);
}

/** Saves a telling frame of a stored video. Gives `null` where its picture cannot be shown. */
export async function saveThumbnail(
  projectId: string,
  videoPath: string,
  durationMs: number,
  job: Job,
): Promise<string | null> {
  let best: Frame | undefined;
  for (const moment of MOMENTS) {
    await job.checkpoint();
    const frame = await grabFrame(videoPath, durationMs * moment).catch(logAs('Grabbing a frame'));
    if (frame && (!best || detailOf(frame) > detailOf(best))) best = frame;
    if (best && detailOf(best) >= ENOUGH_BYTES_PER_PIXEL) break;
  }
  return savePicture(`${projectFolder(projectId)}/thumbnail.jpg`, best?.jpeg);
}
