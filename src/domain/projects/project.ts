import type { MediaKind } from '@/lib/media/media';

export type ProjectStatus = 'imported' | 'analyzing' | 'ready' | 'failed';

/** Each `…Uri` is a path relative to the app's data folder, inside `projectFolder`. */
export type Project = {
  id: string;
  title: string;
  sourceUri: string;
  sourceKind: MediaKind;
  ext: string;
  /** For the singer, such as "MP4 · AAC". */
  format: string;
  /** Tells that a picked file is this one again. */
  fingerprint: string;
  isSample: boolean;
  durationMs: number;
  channels: number;
  sampleRate: number;
  isMono: boolean;
  status: ProjectStatus;
  progress: number;
  /** Why the status is `failed`, in words for the singer. */
  failure: string | null;
  accompanimentUri: string | null;
  guideUri: string | null;
  /** How much louder the guide file is than the voice was in the song. */
  guideGain: number | null;
  /** A mono project's decoded sound, which it has in place of the two stems. */
  originalUri: string | null;
  thumbnailUri: string | null;
  createdAt: string;
  updatedAt: string;
};

export const NO_STEMS = {
  accompanimentUri: null,
  guideUri: null,
  guideGain: null,
  originalUri: null,
} as const;

export const SONGS_FOLDER = 'songs';

export function projectFolder(id: string): string {
  return `${SONGS_FOLDER}/${id}`;
}

/** The sound files that an analysis made: none, a mono song's one, or the two stems. */
export function stemPaths({ accompanimentUri, guideUri, originalUri }: Project): string[] {
  return [accompanimentUri, guideUri, originalUri].filter((path) => path !== null);
}

/** A video has a thumbnail exactly when this device could decode its picture. */
export function hasPicture(project: Project): boolean {
  return project.thumbnailUri !== null;
}
