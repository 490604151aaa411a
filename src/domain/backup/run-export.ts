import { MOTION } from '@/constants/theme';
import { sizeOf } from '@/domain/projects/assets';
import { discardFiles } from '@/domain/projects/projects-slice';
import { createMutex, sleep } from '@/lib/async';
import type { Job } from '@/lib/job';
import { TEMP_FOLDER } from '@/lib/platform/files/app-files';
import { shareFile } from '@/lib/platform/files/share';
import { oncePerProcess } from '@/lib/process';
import type { AppThunk } from '@/store/store';

import type { Export } from './exports';

/** Neither Android nor a browser tells when the receiver has read the file, so it stays for a slow copy's time. */
export const KEEP_MS = 60_000;
const SLOW_BYTES_PER_MS = 5000;

const exporting = oncePerProcess(() => ({
  /** A cancelled export clears up before the next one begins. */
  inTurn: createMutex(),
  /** By folder: the timer that removes a file which has been handed over. */
  removals: new Map<string, ReturnType<typeof setTimeout>>(),
}));

/** Makes the file and hands it over. Gives what the singer must be told of it, if anything. */
export function runExport(
  { key, fileName, mimeType, write, onShared }: Export,
  job: Job,
): AppThunk<Promise<string | void>> {
  const { inTurn, removals } = exporting();
  const folder = `${TEMP_FOLDER}/export-${key}`;
  const path = `${folder}/file`;
  return (dispatch) =>
    inTurn(async () => {
      // A second try takes the place of the first, so that it needs no more room.
      clearTimeout(removals.get(folder));
      await discardFiles(folder);
      try {
        // iOS drops a share sheet that is presented while the dialog beneath it arrives.
        const [remark] = await Promise.all([dispatch(write(path, job)), sleep(MOTION.arrivalMs)]);
        const bytes = await sizeOf(path);
        job.report(1);
        await job.checkpoint();
        const release = await shareFile(path, fileName, mimeType);
        if (onShared) dispatch(onShared);
        const remove = (): void => void discardFiles(folder).then(release);
        removals.set(folder, setTimeout(remove, KEEP_MS + bytes / SLOW_BYTES_PER_MS));
        return remark;
      } catch (error) {
        await discardFiles(folder);
        throw error;
      }
    });
}
