/** Files that came by no picker of this run, on their way to the Import screen. */
import { showToast } from '@/components/ui/toast';
import { logError } from '@/lib/log';
import { handovers } from '@/lib/platform/files/handovers';
import type { PickedFile } from '@/lib/platform/files/picked-file';
import { pickers } from '@/lib/platform/files/pickers';
import { oncePerProcess } from '@/lib/process';

type Taker = (files: PickedFile[]) => void;

const inbox = oncePerProcess(() => ({
  files: [] as PickedFile[],
  /** The Import screen, while it is in front. */
  take: null as Taker | null,
  /** Opens that screen, once the app can. */
  open: null as (() => void) | null,
}));

const NO_FILE = 'Only files can be imported, not links or text.';

export function handOver(files: PickedFile[]): void {
  const { take, open, files: waiting } = inbox();
  if (files.length === 0) return showToast(NO_FILE);
  if (take) return take(files);
  const isFirst = waiting.length === 0;
  waiting.push(...files);
  if (isFirst) open?.();
}

/** Until the result is called, `open` is called whenever files wait. */
export function watchInbox(open: () => void): () => void {
  const watched = Object.assign(inbox(), { open });
  if (watched.files.length > 0) open();
  return () => void (watched.open === open && Object.assign(watched, { open: null }));
}

/** `take` gets the files that wait, if any, and until the result is called those that come. */
export function takeFromInbox(take: Taker): () => void {
  const watched = Object.assign(inbox(), { take });
  take(watched.files.splice(0));
  return () => void (watched.take === take && Object.assign(watched, { take: null }));
}

function reportLoss(error: unknown): void {
  logError('Taking a file from another app', error);
  showToast('The file did not arrive. Pick it with Browse files.');
}

/** Takes the files that came before the app listened. On Android the router may never hear of them. */
export function receiveLaunch(): void {
  handovers.takeFiles().then((files) => files.length > 0 && handOver(files), reportLoss);
}

/** For each address that the system gives the app. One that stands for files is no route: `null` stays put. */
export function receiveUrl({ path, initial }: { path: string; initial: boolean }): string | null {
  if (!handovers.isHandover(path)) return path;
  if (initial) receiveLaunch();
  else handovers.takeFiles(path).then(handOver, reportLoss);
  return initial ? '/' : null;
}

/** At start-up: clears the pickers' leftovers, then goes on with videos picked while Android had closed the app. */
export async function resumePendingPick(): Promise<void> {
  try {
    pickers.sweep();
    const videos = await pickers.takePendingVideos();
    if (videos.length > 0) handOver(videos);
  } catch (error) {
    // The singer can pick again, and the next start sweeps again.
    logError('Resuming a pick', error);
  }
}
