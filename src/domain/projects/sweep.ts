import { query } from '@/lib/db/database';
import { logAs } from '@/lib/log';
import { files } from '@/lib/platform/files/files';
import type { AppThunk } from '@/store/store';

import { readAssets, uriField, writeAssets, type Asset } from './assets';
import { failedWith, parentOf, PROJECTS_FOLDER, stemPaths, type Project } from './project';
import type { ProjectChanges } from './project-queries';
import { selectProjects, updateProject } from './projects-slice';

/** What must change so that the project claims no file that is gone. Whole stems keep it singable. */
function repairOf(project: Project, lost: Asset[]): ProjectChanges {
  const isLost = (path: string): boolean => lost.some((asset) => asset.path === path);
  const stems = stemPaths(project);
  const hasSource = !isLost(project.sourceUri);
  // The source keeps its row, since a project cannot be without one.
  const dropped = lost.filter(({ kind }) => kind !== 'source').map(({ kind }) => [uriField(kind), null]);
  const changes: ProjectChanges = Object.fromEntries(dropped);
  if (stems.some(isLost))
    return { ...changes, ...failedWith({ code: hasSource ? 'stems-gone' : 'source-gone' }) };
  if (hasSource) return changes;
  if (stems.length === 0 && project.failure?.code !== 'source-gone') {
    return { ...changes, ...failedWith({ code: 'source-gone' }) };
  }
  return project.sourceKind === 'video' && project.thumbnailUri
    ? { ...changes, thumbnailUri: null }
    : changes;
}

/** The topmost files and folders that neither are an asset nor hold one. */
function orphansAmong(paths: string[], assets: Asset[]): string[] {
  const used = new Set<string>();
  for (const asset of assets) for (let path = asset.path; path; path = parentOf(path)) used.add(path);
  used.add(PROJECTS_FOLDER);
  return paths.filter((path) => !used.has(path) && used.has(parentOf(path)));
}

async function measureUnmeasured(assets: Asset[]): Promise<void> {
  for (const { projectId, kind, path, bytes } of assets) {
    if (bytes === null) await query((db) => writeAssets(db, projectId, { [uriField(kind)]: path }));
  }
}

let sweep: Promise<void> = Promise.resolve();

/** Marks the projects whose files are gone, and removes the files and folders that no project has. */
export function sweepLibrary(): AppThunk {
  return (dispatch, getState) => {
    const run = async (): Promise<void> => {
      const paths = await files.list(PROJECTS_FOLDER);
      const present = new Set(paths);
      const lost = (await readAssets()).filter(({ path }) => !present.has(path));
      for (const project of selectProjects(getState())) {
        const repair = repairOf(
          project,
          lost.filter(({ projectId }) => projectId === project.id),
        );
        if (Object.keys(repair).length > 0) await dispatch(updateProject(project.id, repair));
      }
      const assets = await readAssets();
      for (const orphan of orphansAmong(paths, assets)) await files.remove(orphan);
      await measureUnmeasured(assets.filter(({ path }) => present.has(path)));
    };
    // Nothing is lost if it fails, and the next start tries again.
    sweep = run().catch(logAs('Sweeping the library'));
    return sweep;
  };
}

/** Await it before writing a project's files, which the sweep would take for orphans. */
export function librarySwept(): Promise<void> {
  return sweep;
}
