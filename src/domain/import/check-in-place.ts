import { withFile, type ByteSource } from '@/lib/bytes';
import { Cancelled, type Job } from '@/lib/job';
import { logError } from '@/lib/log';
import { hasAcceptedName, splitName } from '@/lib/media/limits';
import { checkHeaders } from '@/lib/media/open-media';
import { refuse } from '@/lib/media/refusals';
import type { PickedFile } from '@/lib/platform/files/picked-file';
import { Refusal } from '@/lib/refusal';

import { checkRoomToCopy } from './room';

/** Enough for the headers of an ordinary video. Those of a fragmented one are spread through it. */
const MOST_READS = 24;
/** A smaller file is copied in less time than its provider takes to open it that often. */
const WORTH_BYTES = 32e6;

class TooScattered extends Error {}

function rationed({ size, read }: ByteSource): ByteSource {
  let reads = 0;
  return {
    size,
    read: (offset, length) =>
      ++reads > MOST_READS ? Promise.reject(new TooScattered()) : read(offset, length),
  };
}

/**
 * Refuses a file that lies with another app, where its name, size or headers are reason enough, so that a film is
 * not copied only to be called too long. Whatever cannot be told here is left to the checks of the copy.
 */
export async function checkInPlace({ name, peek }: PickedFile, job: Job): Promise<void> {
  if (!peek) return;
  if (!hasAcceptedName(name)) throw refuse.extension(splitName(name).ext);
  const size = await withFile(peek(), async (source) => {
    if (source.size > WORTH_BYTES) await checkHeaders(rationed(source), name, job).catch(passVerdict);
    return source.size;
  }).catch(passVerdict);
  if (size) await checkRoomToCopy(size);
}

function passVerdict(error: unknown): void {
  if (error instanceof Refusal || error instanceof Cancelled) throw error;
  if (!(error instanceof TooScattered)) logError('Reading a picked file in place', error);
}
