import { projectFolder, type Project } from '@/domain/projects/project';
import { updateProjectRow } from '@/domain/projects/project-queries';
import {
  discardFiles,
  projectChanged,
  selectProject,
  selectProjects,
} from '@/domain/projects/projects-slice';
import { librarySwept } from '@/domain/projects/sweep';
import { withFile } from '@/lib/bytes';
import { createJob, type Job } from '@/lib/job';
import { logAs } from '@/lib/log';
import { readMediaTags } from '@/lib/media/read-tags';
import { files } from '@/lib/platform/files/files';
import { pause } from '@/lib/platform/ui/pause';
import type { AppThunk } from '@/store/store';

import { saveCover } from './artwork';

function addTags({ id, sourceUri }: Project, job: Job): AppThunk {
  return async (dispatch, getState) => {
    const tags = await withFile(files.open(sourceUri), (source) => readMediaTags(source, job));
    const coverUri = await saveCover(id, tags.cover);
    // Meanwhile the singer may have deleted the song, or named its artist.
    const project = selectProject(getState(), id);
    if (!project) return discardFiles(projectFolder(id));
    const changes = { coverUri, tagsRead: true, ...(!project.artist && { artist: tags.artist }) };
    await updateProjectRow(id, changes);
    dispatch(projectChanged({ id, changes }));
  };
}

/**
 * Gives the projects of 1.0.0 the cover and the artist in their sources, newest first. It never rejects: one that
 * fails is tried again at the next start.
 */
export function readOlderTags(): AppThunk {
  return async (dispatch, getState) => {
    await librarySwept();
    const job = createJob({ pause });
    for (const project of selectProjects(getState()).filter(({ tagsRead }) => !tagsRead)) {
      await pause();
      await dispatch(addTags(project, job)).catch(logAs('Reading an older project’s tags'));
    }
  };
}
