import { randomUUID } from 'node:crypto';
import fs from 'node:fs';
import path from 'node:path';

import { NO_STEMS, stemPaths } from '@/domain/projects/project';
import { insertProject } from '@/domain/projects/project-queries';
import { openDatabase, query } from '@/lib/db/database';

import { disk } from './fakes/disk';

export function putFile(name) {
  const file = disk.at('Documents', name);
  fs.mkdirSync(path.dirname(file), { recursive: true });
  fs.writeFileSync(file, name);
}

/** Stores a project as an earlier run would have left it. Its files exist, and hold no sound. */
export async function seedProject({ hasStems = true, ...fields }) {
  const id = randomUUID();
  const stems = {
    accompanimentUri: `songs/${id}/stems/accompaniment.wav`,
    guideUri: `songs/${id}/stems/guide.wav`,
    guideGain: 1,
  };
  const project = {
    ...{ id, title: 'Song', sourceUri: `songs/${id}/source.mp4`, thumbnailUri: `songs/${id}/thumbnail.jpg` },
    ...{
      sourceKind: 'video',
      ext: 'mp4',
      format: 'MP4 · AAC',
      fingerprint: id,
      isSample: false,
      tagsRead: true,
    },
    ...{ durationMs: 185_000, channels: 2, sampleRate: 44_100, isMono: false },
    ...{ status: 'ready', progress: 1, failure: null, ...NO_STEMS, ...(hasStems && stems) },
    ...{ createdAt: '2027-01-01T00:00:00.000Z', updatedAt: '2027-01-01T00:00:00.000Z' },
    ...fields,
  };
  await openDatabase();
  [project.sourceUri, project.thumbnailUri, project.coverUri, ...stemPaths(project)]
    .filter(Boolean)
    .forEach(putFile);
  await query((db) => insertProject(db, project));
  return project;
}
