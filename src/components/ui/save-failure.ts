import { showToast } from './toast';

export const SAVE_FAILED = 'That could not be saved. Free some storage and try again.';

/** For the `catch` of a save that has no place of its own to show an error. */
export function showSaveFailure(): void {
  showToast(SAVE_FAILED);
}
