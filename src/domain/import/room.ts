import { formatBytes } from '@/lib/format';
import { files } from '@/lib/platform/files/files';

/** The file is fine, and the device could not keep it. The message is for the singer. */
export class NotStored extends Error {}

/** For the preview's files, the pictures and the database. */
const SPARE_BYTES = 20e6;

/** What a song takes with its stems, and how much of that is on the device already, as the picker's copy. */
export type Need = { bytes: number; heldBytes: number };

async function lackingBytes({ bytes, heldBytes }: Need): Promise<number> {
  return bytes + SPARE_BYTES - heldBytes - (await files.freeBytes());
}

/** A browser may report room that its disk does not have, so what is lacking is named only where it shows. */
function noRoom({ bytes }: Need, lacking: number): NotStored {
  return new NotStored(
    `Not enough storage: this song needs ${formatBytes(bytes + SPARE_BYTES)} with its karaoke tracks, so free up ${lacking > 0 ? formatBytes(lacking) : 'some space'} and try again.`,
  );
}

/** For a song whose write has failed on a full disk, once its files are gone. */
export async function lackOfRoom(bytes: number): Promise<NotStored> {
  const need = { bytes, heldBytes: 0 };
  return noRoom(need, await lackingBytes(need));
}

export async function checkRoom(need: Need): Promise<void> {
  const lacking = await lackingBytes(need);
  if (lacking > 0) throw noRoom(need, lacking);
}

/** For a file that is yet to be copied and read, so that what its stems will need is not known. */
export async function checkRoomToCopy(bytes: number): Promise<void> {
  if (bytes <= (await files.freeBytes())) return;
  throw new NotStored(
    `Not enough storage: this file alone takes ${formatBytes(bytes)}, so free up some space and try again.`,
  );
}
