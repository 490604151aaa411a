import { Directory, File, FileMode, Paths } from 'expo-file-system';
import { getFreeDiskStorageAsync } from 'expo-file-system/legacy';

import { StorageFull, type OpenFile } from '@/lib/bytes';

import type { AppFiles } from './app-files';

/** A full disk has no error code: it shows as a failed write with less room than this to spare. */
const NEARLY_FULL_BYTES = 8e6;

const fileAt = (path: string): File => new File(Paths.document, path);

/** Holds no handle between reads: one on a `content:` address does not keep its descriptor alive. */
export function openByRanges(file: File): OpenFile {
  const withHandle = <T>(task: (handle: ReturnType<File['open']>) => T): T => {
    const handle = file.open(FileMode.ReadOnly);
    try {
      return task(handle);
    } finally {
      handle.close();
    }
  };
  return {
    size: withHandle((handle) => handle.size ?? 0),
    read: async (offset, length) =>
      withHandle((handle) => {
        handle.offset = offset;
        return handle.readBytes(length);
      }),
    close: async () => {},
  };
}

/** Makes a change to the disk, and names the cause if it fails for lack of room. */
export async function writing(change: () => void | Promise<void>, bytes = 0): Promise<void> {
  try {
    await change();
  } catch (error) {
    throw Paths.availableDiskSpace < bytes + NEARLY_FULL_BYTES ? new StorageFull() : error;
  }
}

/** Moves a file that a library left in a cache into the app's data folder. */
export async function adopt(uri: string, path: string): Promise<void> {
  const target = fileAt(path);
  await writing(() => target.parentDirectory.create({ intermediates: true, idempotent: true }));
  await new File(uri).move(target, { overwrite: true });
}

export function removeIfPresent(entry: File | Directory): void {
  if (entry.exists) entry.delete();
}

/** Reads a small file that a library left in a cache, and removes it. */
export function takeBytes(file: File): Promise<Uint8Array> {
  return file.bytes().finally(() => file.delete());
}

function pathsBelow(directory: Directory, path: string): string[] {
  return directory
    .list()
    .flatMap((entry) => [
      `${path}/${entry.name}`,
      ...(entry instanceof Directory ? pathsBelow(entry, `${path}/${entry.name}`) : []),
    ]);
}

export const files: AppFiles = {
  open: async (path) => openByRanges(fileAt(path)),

  async write(path, fill) {
    const part = fileAt(`${path}.part`);
    try {
      await writing(() => part.create({ intermediates: true, overwrite: true }));
      const handle = part.open(FileMode.WriteOnly);
      const result = await fill((bytes) => writing(() => handle.writeBytes(bytes), bytes.length)).finally(
        () => handle.close(),
      );
      await part.move(fileAt(path), { overwrite: true });
      return result;
    } catch (error) {
      removeIfPresent(part);
      throw error;
    }
  },

  async remove(path) {
    const file = fileAt(path);
    removeIfPresent(file.exists ? file : new Directory(Paths.document, path));
  },

  move: (from, to) => adopt(fileAt(from).uri, to),

  async list(folder) {
    const directory = new Directory(Paths.document, folder);
    return directory.exists ? pathsBelow(directory, folder) : [];
  },

  link: async (path) => ({ uri: fileAt(path).uri, release: () => {} }),

  // On iOS `Paths.availableDiskSpace` leaves out what the system would free for the app.
  freeBytes: () => getFreeDiskStorageAsync(),

  persist: async () => {},
};
