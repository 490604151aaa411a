import type { Project } from '@/domain/projects/project';
import type { Job } from '@/lib/job';
import { writeMix } from '@/lib/mix/render-mix';
import { type StemPaths, withStems } from '@/lib/mix/stems';
import { files } from '@/lib/platform/files/files';

import { levelsOf } from './levels';
import type { MixSettings } from './mix';

/** `null` until the project is analyzed. */
export function mixSources({
  accompanimentUri,
  originalUri,
  guideUri,
}: Pick<Project, 'accompanimentUri' | 'originalUri' | 'guideUri'>): StemPaths | null {
  const accompaniment = accompanimentUri ?? originalUri;
  return accompaniment === null ? null : { accompaniment, guide: guideUri };
}

/** Streams the whole song, at the mix's balance and key, into a WAV file. Speed and Master play no part. */
export async function writeMixWav(project: Project, mix: MixSettings, path: string, job: Job): Promise<void> {
  const sources = mixSources(project);
  if (!sources) throw new Error('The song has no tracks yet');
  const { recipe } = levelsOf(mix, project);
  await withStems(files, sources, (stems) => writeMix(stems, recipe, files, path, job));
}
