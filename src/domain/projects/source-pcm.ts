import { withFile } from '@/lib/bytes';
import type { Job } from '@/lib/job';
import { reopenMedia } from '@/lib/media/open-media';
import type { PcmSource } from '@/lib/pcm';
import { pieceDecoder } from '@/lib/platform/audio/piece-decoder';
import { files } from '@/lib/platform/files/files';

import { SourceGone } from './failure';
import type { Project } from './project';

/** Lends the sound of a project's source to `task`. */
export function withSourcePcm<T>(
  { sourceUri, readerVersion }: Pick<Project, 'sourceUri' | 'readerVersion'>,
  job: Job,
  task: (pcm: PcmSource) => Promise<T>,
): Promise<T> {
  const opening = files.open(sourceUri).catch((cause) => Promise.reject(new SourceGone('', { cause })));
  return withFile(opening, async (file) => task(await reopenMedia(file, readerVersion, pieceDecoder, job)));
}
