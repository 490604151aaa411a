import { formatBytes } from '@/lib/format';
import { files } from '@/lib/platform/files/files';

/** The file is fine, and the device could not keep it. The message is for the singer. */
export class NotStored extends Error {}

/** For the preview's files, the pictures and the database. */
const SPARE_BYTES = 20e6;

/** A browser may report room that its disk does not have, so what is lacking is named only where it shows. */
function noRoom(neededBytes: number, freeBytes: number): NotStored {
  const lacking = neededBytes > freeBytes ? formatBytes(neededBytes - freeBytes) : 'some space';
  return new NotStored(
    `Not enough storage: this song needs ${formatBytes(neededBytes)} with its karaoke tracks, so free up ${lacking} and try again.`,
  );
}

/** For a song of `bytes` whose write has failed on a full disk. */
export async function lackOfRoom(bytes: number): Promise<NotStored> {
  return noRoom(bytes + SPARE_BYTES, await files.freeBytes());
}

export async function checkRoom(bytes: number): Promise<void> {
  const freeBytes = await files.freeBytes();
  if (freeBytes < bytes + SPARE_BYTES) throw noRoom(bytes + SPARE_BYTES, freeBytes);
}
