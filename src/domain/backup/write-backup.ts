import type { PreviewSettings } from '@/domain/analysis/analysis-slice';
import type { Lyrics } from '@/domain/lyrics/lyrics';
import type { MixSettings } from '@/domain/mix/mix';
import { stemPaths, type Project } from '@/domain/projects/project';
import { writeZip } from '@/lib/backup/zip';
import { memorySource, withFile, type ByteSource, type FileStore } from '@/lib/bytes';
import { partsOf, type Job } from '@/lib/job';

import { BACKUP_FORMAT, BACKUP_VERSION, MANIFEST_NAME, type BackedUpSong, type Manifest } from './manifest';

/** A project whose source is there. Its lyrics may be long, so they are read in its turn. */
export type Packable = {
  project: Project;
  sourceBytes: number;
  settings: PreviewSettings | null;
  mix: MixSettings;
  readLyrics(): Promise<Lyrics>;
};

const json = (value: unknown): ByteSource => memorySource(new TextEncoder().encode(JSON.stringify(value)));

function describe({ project, settings, mix }: Packable, folder: string): BackedUpSong {
  const { title, artist, createdAt, isSample, fingerprint, readerVersion } = project;
  return {
    ...{ title, artist, createdAt, isSample, fingerprint, readerVersion },
    wasReady: stemPaths(project).length > 0,
    source: `${folder}/source.${project.ext}`,
    cover: project.coverUri && `${folder}/cover.jpg`,
    lyrics: `${folder}/lyrics.json`,
    // The settings that made the stems come first, so that the same stems are made again.
    cancelSettings: settings && { ...settings, ...project.stemSettings },
    mix,
  };
}

export function writeBackup(packables: Packable[], store: FileStore, path: string, job: Job): Promise<void> {
  const steps = partsOf(
    job,
    packables.map(({ sourceBytes }) => sourceBytes),
  );
  const brief: Job = { ...job, report: () => {} };
  const songs = packables.map((packable, index) => describe(packable, `songs/${index + 1}`));
  const manifest: Manifest = { format: BACKUP_FORMAT, version: BACKUP_VERSION, songs };

  return store.write(path, (append) =>
    writeZip(append, async (add) => {
      const addFile = (name: string, from: string, step: Job): Promise<void> =>
        withFile(store.open(from), (content) => add(name, content, step));
      await add(MANIFEST_NAME, json(manifest), brief);
      for (const [index, { project, readLyrics }] of packables.entries()) {
        const { source, cover, lyrics } = songs[index];
        await addFile(source, project.sourceUri, steps[index]);
        if (cover && project.coverUri) await addFile(cover, project.coverUri, brief);
        const { lines, ...meta } = await readLyrics();
        await add(lyrics, json({ ...meta, lines: lines.map(({ id: _, ...line }) => line) }), brief);
      }
    }),
  );
}
