import { describeFailure } from '@/domain/projects/failure';
import type { Project } from '@/domain/projects/project';
import { countOf } from '@/lib/format';

import type { Run } from './analysis-slice';

export const TRACKS_KEPT = 'The song keeps its earlier tracks.';

/** For ready songs that were being created again when the app was killed. */
export function interruptionNotice(songs: Project[]): string | null {
  if (songs.length === 0) return null;
  return songs.length === 1
    ? `The app was closed while “${songs[0].title}” was being created again. ${TRACKS_KEPT}`
    : `The app was closed while ${songs.length} songs were being created again. They keep their earlier tracks.`;
}

/** What the singer must be told of an analysis that has ended, beyond what its screen shows if `isWatched`. */
export function endingNotice(run: Run, before: Project, after: Project, isWatched: boolean): string | null {
  const song = `“${after.title}”`;
  if (run.phase === 'cancelled') return run.isRepeat ? `Cancelled. ${TRACKS_KEPT}` : null;
  if (run.phase === 'failed') {
    const reason = describeFailure(run.failure).replace(/\.?$/, '.');
    return isWatched ? null : `${song} was not finished. ${reason}${run.isRepeat ? ` ${TRACKS_KEPT}` : ''}`;
  }
  if (after.isMono === before.isMono) return isWatched ? null : `${song} is ready to sing.`;
  return after.isMono
    ? `${song} turned out to be mono, so its vocal cannot be removed. It plays as it is.`
    : `${song} turned out to be stereo, so its vocal was reduced after all.`;
}

export function ranOutOfSpace(run: Run | undefined): boolean {
  return run?.phase === 'failed' && run.failure.code === 'storage-full';
}

/** Sums up the runs of "Create all". It is empty if all were cancelled. */
export function queueNotice(runs: (Run | undefined)[]): string {
  const count = (phase: Run['phase']): number => runs.filter((run) => run?.phase === phase).length;
  return [
    count('finished') > 0 && `${countOf(count('finished'), 'song')} ready to sing.`,
    count('failed') > 0 && `${countOf(count('failed'), 'song')} not finished.`,
    runs.some(ranOutOfSpace) && 'Not enough storage. Free some space, then try again.',
  ]
    .filter(Boolean)
    .join(' ');
}
