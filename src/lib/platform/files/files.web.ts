import { StorageFull } from '@/lib/bytes';
import { logAs } from '@/lib/log';
import { oncePerProcess } from '@/lib/process';

import type { AppFiles } from './app-files';
import { openBlob } from './blob-source';

// The app's data folder is the browser's origin-private file system.

/** Every browser that can write these files can move them, though TypeScript's library does not say so. */
type MovableFile = FileSystemFileHandle & {
  move(folder: FileSystemDirectoryHandle, name: string): Promise<void>;
};

const dataFolder = oncePerProcess(() => navigator.storage.getDirectory());

async function folderAt(names: string[], create = false): Promise<FileSystemDirectoryHandle> {
  let folder = await dataFolder();
  for (const name of names) folder = await folder.getDirectoryHandle(name, { create });
  return folder;
}

async function locate(
  path: string,
  create = false,
): Promise<[folder: FileSystemDirectoryHandle, name: string]> {
  const names = path.split('/');
  return [await folderAt(names.slice(0, -1), create), names[names.length - 1]];
}

async function fileAt(path: string): Promise<File> {
  const [folder, name] = await locate(path);
  return (await folder.getFileHandle(name)).getFile();
}

const isNamed = (error: unknown, name: string): boolean =>
  error instanceof DOMException && error.name === name;

async function unlessMissing<T>(task: Promise<T>): Promise<T | undefined> {
  try {
    return await task;
  } catch (error) {
    if (!isNamed(error, 'NotFoundError')) throw error;
  }
}

/** One folder at a time, so that the covers on the screen are not queued behind a whole library's. */
async function pathsBelow(folder: FileSystemDirectoryHandle, path: string): Promise<string[]> {
  const found: string[] = [];
  for await (const entry of folder.values()) {
    const entryPath = `${path}/${entry.name}`;
    found.push(entryPath, ...(entry.kind === 'directory' ? await pathsBelow(entry, entryPath) : []));
  }
  return found;
}

export const files: AppFiles = {
  open: async (path) => openBlob(await fileAt(path)),

  // A writable stream fills a swap file, which takes the real one's place on close.
  async write(path, fill) {
    let stream: FileSystemWritableFileStream | undefined;
    try {
      const [folder, name] = await locate(path, true);
      const opened = (stream = await (await folder.getFileHandle(name, { create: true })).createWritable());
      const result = await fill((bytes) => opened.write(bytes as Uint8Array<ArrayBuffer>));
      await opened.close();
      return result;
    } catch (error) {
      await stream?.abort().catch(logAs('Removing a half-written file'));
      await files.remove(path).catch(logAs('Removing a half-written file'));
      throw isNamed(error, 'QuotaExceededError') ? new StorageFull() : error;
    }
  },

  async remove(path) {
    await unlessMissing(locate(path).then(([folder, name]) => folder.removeEntry(name, { recursive: true })));
  },

  async move(from, to) {
    const [folder, name] = await locate(from);
    await ((await folder.getFileHandle(name)) as MovableFile).move(...(await locate(to, true)));
  },

  async list(path) {
    const folder = await unlessMissing(folderAt(path.split('/')));
    return folder ? pathsBelow(folder, path) : [];
  },

  async link(path) {
    const uri = URL.createObjectURL(await fileAt(path));
    return { uri, release: () => URL.revokeObjectURL(uri) };
  },

  async freeBytes() {
    const { quota = Infinity, usage = 0 } = await navigator.storage.estimate();
    return quota - usage;
  },

  persist: async () => (await navigator.storage.persisted()) || navigator.storage.persist(),
};
