import { parentOf } from '@/domain/projects/project';
import { discardFiles, selectProject, updateProject } from '@/domain/projects/projects-slice';
import { librarySwept } from '@/domain/projects/sweep';
import { StorageFull } from '@/lib/bytes';
import type { Job } from '@/lib/job';
import { type Recipe, recipeName } from '@/lib/mix/recipe';
import { writeMix } from '@/lib/mix/render-mix';
import { type StemPaths, withStems } from '@/lib/mix/stems';
import { files } from '@/lib/platform/files/files';
import { wavBytes } from '@/lib/stems/wav';
import type { AppThunk } from '@/store/store';

/** A song plays without its whole mix, so that never takes the room that clips and saves need. */
const SPARE_BYTES = 100e6;

/** It lies beside the stems and is named for its recipe, so its path tells whether it is still right. */
export function mixPath(sources: StemPaths, recipe: Recipe): string {
  return `${parentOf(sources.accompaniment)}/mix-${recipeName(recipe)}.wav`;
}

/** Writes the whole mix, and makes it the project's one mix in place of the last. Gives its path. */
export function keepMix(id: string, sources: StemPaths, recipe: Recipe, job: Job): AppThunk<Promise<string>> {
  return async (dispatch, getState) => {
    const path = mixPath(sources, recipe);
    await librarySwept();
    await withStems(files, sources, async (stems) => {
      const bytes = wavBytes({ ...stems.accompaniment, channels: 2 });
      if ((await files.freeBytes()) < bytes + SPARE_BYTES) throw new StorageFull();
      await writeMix(stems, recipe, files, path, job);
    });
    const last = selectProject(getState(), id)?.mixUri;
    try {
      await job.checkpoint();
      await dispatch(updateProject(id, { mixUri: path }));
    } catch (error) {
      await discardFiles(path);
      throw error;
    }
    // The singer may just have gone back to the last mix, which is then left to the sweep.
    await job.checkpoint();
    if (last && last !== path) await discardFiles(last);
    return path;
  };
}
