import { showToast } from '@/components/ui/toast';
import { logError } from '@/lib/log';
import { oncePerProcess } from '@/lib/process';
import { createStore } from '@/store/store';

import { SLICES } from './slices';
import { describeStartFailure, startUp } from './start-up';
import { tidyUp } from './tidy-up';

// Android mounts the app anew when it recreates the activity, while an analysis or an import goes on.

export const processStore = oncePerProcess(() => createStore(SLICES));

export type StartOutcome = { failure?: string; notice?: string | null };

export const startProcess = oncePerProcess((): Promise<StartOutcome> =>
  processStore()
    .dispatch(startUp())
    .then(
      (notice) => ({ notice }),
      (error) => {
        logError('Starting', error);
        return { failure: describeStartFailure(error) };
      },
    ),
);

/** Call it once the first screen is up. */
export const finishStarting = oncePerProcess(async (): Promise<void> => {
  processStore().dispatch(tidyUp());
  const { notice } = await startProcess();
  if (notice) showToast(notice);
});
