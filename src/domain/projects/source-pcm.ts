import type { Project } from './project';
import { SOURCE_GONE } from './sweep';
import { StorageFull, withFile } from '@/lib/bytes';
import type { Job } from '@/lib/job';
import { openMedia } from '@/lib/media/open-media';
import type { PcmSource } from '@/lib/pcm';
import { files } from '@/lib/platform/files/files';
import { pieceDecoder } from '@/lib/platform/audio/piece-decoder';
import { Refusal } from '@/lib/refusal';

class SourceGone extends Error {
  constructor() {
    super(SOURCE_GONE);
  }
}

/** Lends the sound of a project's imported file to `task`. */
export function withSongSound<T>(
  { sourceUri }: Pick<Project, 'sourceUri'>,
  job: Job,
  task: (pcm: PcmSource) => Promise<T>,
): Promise<T> {
  const opening = files.open(sourceUri).catch(() => Promise.reject(new SourceGone()));
  return withFile(opening, async (file) => task((await openMedia(file, sourceUri, pieceDecoder, job)).pcm));
}

/** Why a song could not be read or its sound written, in words for the singer. */
export function describeTrouble(error: unknown): string {
  const isWorded = error instanceof StorageFull || error instanceof Refusal || error instanceof SourceGone;
  return isWorded
    ? error.message
    : 'The song could not be read, or its sound could not be saved. Free some storage if the device is full, then retry.';
}
