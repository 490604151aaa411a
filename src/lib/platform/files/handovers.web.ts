import { logError } from '@/lib/log';

import { openPicked, pickedBlob } from './blob-source';
import type { Handovers, PickedFile } from './picked-file';

const isFolder = (entry: FileSystemEntry | null): entry is FileSystemDirectoryEntry => !!entry?.isDirectory;

/** A file is asked for only in its turn, so that one which cannot be read stops no other. */
function fileIn(folder: string, entry: FileSystemFileEntry): PickedFile {
  const open: PickedFile['open'] = () => new Promise<File>(entry.file.bind(entry)).then(openPicked);
  return { name: entry.name, folder, open, release: () => {} };
}

async function filesBelow(folder: FileSystemDirectoryEntry): Promise<PickedFile[]> {
  const reader = folder.createReader();
  const found: PickedFile[][] = [];
  for (;;) {
    // Each call gives the next hundred.
    const entries = await new Promise<FileSystemEntry[]>(reader.readEntries.bind(reader));
    if (entries.length === 0) return found.flat();
    for (const entry of entries.filter(({ name }) => !name.startsWith('.'))) {
      found.push(
        isFolder(entry) ? await filesBelow(entry) : [fileIn(folder.fullPath, entry as FileSystemFileEntry)],
      );
    }
  }
}

/** An item can be read only while its event lasts. */
function filesOf(item: DataTransferItem): PickedFile[] | Promise<PickedFile[]> {
  const [entry, file] = [item.webkitGetAsEntry(), item.getAsFile()];
  if (!isFolder(entry)) return file ? [pickedBlob(file, file.name)] : [];
  return filesBelow(entry).catch((error) => {
    logError('Listing a dropped folder', error);
    return [{ name: entry.name, open: () => Promise.reject(error), release: () => {} }];
  });
}

/** Left to the browser, a file or a link would open in place of the app. A text field takes a link as text. */
function isForTheApp({ dataTransfer, target }: DragEvent): boolean {
  const types = dataTransfer?.types ?? [];
  const isField = target instanceof HTMLInputElement || target instanceof HTMLTextAreaElement;
  return types.includes('Files') || (types.includes('text/uri-list') && !isField);
}

export const handovers: Handovers = {
  isHandover: () => false,
  takeFiles: async () => [],

  onDrop(listener) {
    const listening = new AbortController();
    const on = (type: 'dragstart' | 'dragover' | 'drop', handle: (event: DragEvent) => void): void =>
      window.addEventListener(type, handle, { signal: listening.signal });
    // A cover that was dragged a little would come back as a file.
    on('dragstart', (event) => event.target instanceof HTMLImageElement && event.preventDefault());
    on('dragover', (event) => isForTheApp(event) && event.preventDefault());
    on('drop', async (event) => {
      if (!isForTheApp(event)) return;
      event.preventDefault();
      listener((await Promise.all(Array.from(event.dataTransfer?.items ?? [], filesOf))).flat());
    });
    return () => listening.abort();
  },
};
