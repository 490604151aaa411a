import { router } from 'expo-router';

import { logError } from '@/lib/log';
import type { PickedFile } from '@/lib/platform/files/picked-file';
import { pickers } from '@/lib/platform/files/pickers';

let pending: PickedFile | null = null;

/** At start-up: clears the pickers' leftovers, then goes on with a video picked while Android had closed the app. */
export async function resumePendingPick(): Promise<void> {
  try {
    pickers.sweep();
    pending = await pickers.takePendingVideo();
  } catch (error) {
    // The singer can pick again, and the next start sweeps again.
    logError('Resuming a pick', error);
  }
  if (pending) router.push('/import');
}

export function takePendingPick(): PickedFile | null {
  const picked = pending;
  pending = null;
  return picked;
}
