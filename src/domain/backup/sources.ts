import { readAssets } from '@/domain/projects/assets';
import { PROJECTS_FOLDER, type Project } from '@/domain/projects/project';
import { librarySwept } from '@/domain/projects/sweep';
import { files } from '@/lib/platform/files/files';

/** Those of `projects` whose source is still on the device, with its size. */
export async function withSources(projects: Project[]): Promise<{ project: Project; sourceBytes: number }[]> {
  await librarySwept();
  const present = new Set(await files.list(PROJECTS_FOLDER));
  const sizes = new Map((await readAssets()).map(({ path, bytes }) => [path, bytes]));
  return projects
    .filter(({ sourceUri }) => present.has(sourceUri))
    .map((project) => ({ project, sourceBytes: sizes.get(project.sourceUri) ?? 0 }));
}
