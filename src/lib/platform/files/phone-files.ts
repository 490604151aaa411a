/** The kinds of `PickedFile` on a phone, by whose file it is. */
import { randomUUID } from 'expo-crypto';
import { Directory, File, Paths } from 'expo-file-system';
import { copyAsync } from 'expo-file-system/legacy';

import { logError } from '@/lib/log';
import { oncePerProcess } from '@/lib/process';

import { TEMP_FOLDER } from './app-files';
import { adopt, openByRanges, removeIfPresent, writing } from './files';
import type { PickedFile } from './picked-file';

/** Where the libraries leave their copies, in the cache. */
const CACHE_FOLDERS = ['ImagePicker', 'DocumentPicker', 'VideoThumbnails', 'ImageManipulator'];
/** Where iOS puts its copy of a document that was picked, or opened with the app. */
const IOS_INBOX = /\/(tmp\/[^/]+-|Documents\/)Inbox\/[^/]*$/;

const iosTemp = (): Directory => new Directory(Paths.document.parentDirectory, 'tmp');

const inboxes = oncePerProcess(() => ({ areInUse: false }));

/** A file that is only ever read. */
export function original(uri: string, name: string): PickedFile {
  return { name, open: async () => openByRanges(new File(uri)), release: () => {} };
}

export function ownCopy(uri: string, name: string): PickedFile {
  return {
    ...original(uri, name),
    moveTo: (path) => adopt(uri, path),
    release: () => removeIfPresent(new File(uri)),
  };
}

/** A `file:` address. It is the app's to move or remove only if it lies in an inbox. */
export function localFile(uri: string, name: string): PickedFile {
  if (!IOS_INBOX.test(uri)) return original(uri, name);
  inboxes().areInUse = true;
  // iOS empties its own inbox about a minute after a pick, so the file waits for its turn in another.
  const copy = new File(uri);
  try {
    const inbox = new Directory(iosTemp(), 'waiting-Inbox');
    inbox.create({ intermediates: true, idempotent: true });
    copy.moveSync(new File(inbox, randomUUID()));
  } catch (error) {
    logError('Moving a file out of the inbox', error);
  }
  return ownCopy(copy.uri, name);
}

/**
 * A `content:` address on Android. Its provider may fetch the whole file at each opening, and a collection can
 * close a handle on it under a read, so the file is copied natively before it is used.
 */
export function provided(uri: string, name: string, size?: number | null): PickedFile {
  const copy = new File(Paths.document, TEMP_FOLDER, randomUUID());
  const { open, release } = ownCopy(copy.uri, name);
  let copying: Promise<void> | undefined;

  async function makeCopy(): Promise<void> {
    await writing(async () => {
      copy.parentDirectory.create({ idempotent: true });
      // From a provider that streams, `File.copy` writes nothing and reports success.
      await copyAsync({ from: uri, to: copy.uri });
    });
    if (size && copy.size < size) throw new Error('The provider stopped before the end of the file.');
  }
  const copied = (): Promise<void> => (copying ??= makeCopy());

  return {
    name,
    peek: original(uri, name).open,
    open: () => copied().then(open),
    moveTo: (path) => copied().then(() => adopt(copy.uri, path)),
    release,
  };
}

const entriesOf = (folder: Directory): (File | Directory)[] => (folder.exists ? folder.list() : []);

export function sweepCopies(): void {
  CACHE_FOLDERS.forEach((name) => removeIfPresent(new Directory(Paths.cache, name)));
  // The app was started with a file that lies there. The next start sweeps them.
  if (inboxes().areInUse) return;
  [...entriesOf(iosTemp()), new Directory(Paths.document, 'Inbox')]
    .flatMap((entry) => (entry instanceof Directory && IOS_INBOX.test(entry.uri) ? entriesOf(entry) : []))
    .forEach(removeIfPresent);
}
