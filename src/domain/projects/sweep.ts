import type { AppThunk } from '@/store/store';
import { files } from '@/lib/platform/files/files';

import { selectProjects, settleProject, updateProject } from './projects-slice';
import { NO_STEMS, projectFolder, SONGS_FOLDER, stemPaths, type Project } from './project';
import type { ProjectChanges } from './project-queries';

const INTERRUPTED = 'The app was closed before this song was finished.';
const STEMS_GONE = 'This song’s karaoke tracks are no longer on the device. Retry makes them again.';
export const SOURCE_GONE =
  'This song’s file is no longer on the device. Delete the song and import it again.';

/**
 * Ends the analyses that were running when the app was killed. A song that still has its old stems stays
 * ready, so its badge shows nothing of this: those songs are the result.
 */
export function endInterruptedAnalyses(): AppThunk<Promise<Project[]>> {
  return async (dispatch, getState) => {
    const interrupted = selectProjects(getState()).filter(({ status }) => status === 'analyzing');
    const kept = interrupted.filter((project) => stemPaths(project).length > 0);
    for (const project of interrupted) {
      const changes = kept.includes(project)
        ? { status: 'ready' as const, progress: 1 }
        : failed(INTERRUPTED);
      await dispatch(settleProject(project.id, changes));
    }
    return kept;
  };
}

function failed(failure: string): ProjectChanges {
  return { ...NO_STEMS, status: 'failed', progress: 0, failure };
}

/** What must change so that the project claims no file that is gone. Whole stems keep a song singable. */
function repairOf(project: Project, present: Set<string>): ProjectChanges | undefined {
  const stems = stemPaths(project);
  const hasSource = present.has(project.sourceUri);
  if (!stems.every((path) => present.has(path))) return failed(hasSource ? STEMS_GONE : SOURCE_GONE);
  if (hasSource) return undefined;
  if (stems.length === 0 && project.failure !== SOURCE_GONE) return failed(SOURCE_GONE);
  return project.thumbnailUri === null ? undefined : { thumbnailUri: null };
}

/** Whole folders where no project owns them, else single files. */
function orphansAmong(paths: string[], projects: Project[]): Set<string> {
  const folders = new Set(projects.map(({ id }) => projectFolder(id)));
  const used = new Set(
    projects.flatMap((project) => [project.sourceUri, project.thumbnailUri, ...stemPaths(project)]),
  );
  return new Set(
    paths
      .filter((path) => !used.has(path))
      .map((path) => {
        const folder = path.split('/', 2).join('/');
        return folders.has(folder) ? path : folder;
      }),
  );
}

let sweep: Promise<void> = Promise.resolve();

/** Marks the projects whose files are gone, and removes the files that no project has. */
export function sweepLibrary(): AppThunk {
  return (dispatch, getState) => {
    const run = async (): Promise<void> => {
      const paths = await files.list(SONGS_FOLDER);
      const present = new Set(paths);
      for (const project of selectProjects(getState())) {
        const repair = repairOf(project, present);
        if (repair) await dispatch(updateProject(project.id, repair));
      }
      for (const orphan of orphansAmong(paths, selectProjects(getState()))) await files.remove(orphan);
    };
    // Nothing is lost if it fails, and the next start tries again.
    sweep = run().catch(() => {});
    return sweep;
  };
}

/** Await it before writing a song's files, which the sweep would take for orphans. */
export function librarySwept(): Promise<void> {
  return sweep;
}
