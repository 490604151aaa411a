import type { CancelSettings } from '@/lib/dsp/settings';
import type { MediaKind } from '@/lib/media/media';

import type { AssetUris } from './assets';
import type { Failure } from './failure';

export type ProjectStatus = 'imported' | 'analyzing' | 'ready' | 'failed';

export type Project = AssetUris & {
  id: string;
  title: string;
  artist: string | null;
  sourceUri: string;
  sourceKind: MediaKind;
  ext: string;
  /** For the singer, such as "MP4 · AAC". */
  format: string;
  /** Tells that a picked file is this one again. */
  fingerprint: string;
  isSample: boolean;
  /** The release of the readers that imported the source. It is read that way again, so that its clock holds. */
  readerVersion: number;
  /** False for a project from 1.0.0, until its source has been searched for a cover and an artist. */
  tagsRead: boolean;
  /** Whether it had lyrics when it was read or imported. Once they are loaded, they say so themselves. */
  hadLyrics: boolean;
  /** Since when it waits in the queue of "Create all". */
  queuedAt: string | null;
  durationMs: number;
  channels: number;
  sampleRate: number;
  isMono: boolean;
  status: ProjectStatus;
  progress: number;
  /** Why the status is `failed`. */
  failure: Failure | null;
  /** How much louder the guide file is than the voice was in the song. */
  guideGain: number | null;
  /** What brings the accompaniment to the original's loudness. It is `null` for stems made by 1.0.0. */
  loudnessGain: number | null;
  /** What the stems were made with, where that is known. */
  stemSettings: CancelSettings | null;
  createdAt: string;
  updatedAt: string;
};

export const NO_STEMS = {
  accompanimentUri: null,
  guideUri: null,
  guideGain: null,
  originalUri: null,
  mixUri: null,
  loudnessGain: null,
  stemSettings: null,
} as const;

export function failedWith(
  failure: Failure,
): Pick<Project, keyof typeof NO_STEMS | 'status' | 'progress' | 'failure'> {
  return { ...NO_STEMS, status: 'failed', progress: 0, failure };
}

export const PROJECTS_FOLDER = 'songs';

export function projectFolder(id: string): string {
  return `${PROJECTS_FOLDER}/${id}`;
}

/** The folder that holds `path`, or empty for one at the top. */
export function parentOf(path: string): string {
  return path.slice(0, Math.max(0, path.lastIndexOf('/')));
}

/** The sound files that an analysis made: none, a mono project's one, or the two stems. */
export function stemPaths({ accompanimentUri, guideUri, originalUri }: Project): string[] {
  return [accompanimentUri, guideUri, originalUri].filter((path) => path !== null);
}

/** The picture that stands for the song. */
export function artworkOf({
  coverUri,
  thumbnailUri,
}: Pick<Project, 'coverUri' | 'thumbnailUri'>): string | null {
  return coverUri ?? thumbnailUri;
}

/** A video has a thumbnail exactly when this device could decode its picture. */
export function hasPicture(project: Project): boolean {
  return project.thumbnailUri !== null;
}
