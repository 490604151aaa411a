import { StorageFull } from '@/lib/bytes';
import { describeFault, MediaRefusal, type MediaFault } from '@/lib/media/refusals';

const SENTENCES = {
  interrupted: 'The app was closed before this song was finished.',
  'stems-gone': 'This song’s karaoke tracks are no longer on the device. Retry makes them again.',
  'source-gone': 'This song’s file is no longer on the device. Delete the song and import it again.',
  'storage-full': new StorageFull().message,
  unknown:
    'The song could not be read, or its sound could not be saved. Free some storage if the device is full, then retry.',
};

/** Why a project has no stems: a code with its facts. It is stored, so a code never changes its meaning. */
export type Failure = { code: keyof typeof SENTENCES } | { code: 'refused'; fault: MediaFault };

export class SourceGone extends Error {}

/** What an error from reading a source or writing its sound comes to. */
export function failureOf(error: unknown): Failure {
  if (error instanceof StorageFull) return { code: 'storage-full' };
  if (error instanceof SourceGone) return { code: 'source-gone' };
  if (error instanceof MediaRefusal) return { code: 'refused', fault: error.fault };
  return { code: 'unknown' };
}

export function describeFailure(failure: Failure): string {
  return failure.code === 'refused' ? describeFault(failure.fault) : SENTENCES[failure.code];
}
