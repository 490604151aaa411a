import { logError } from '@/lib/log';

export const SAVE_FAILED = 'That could not be saved. Free some storage and try again.';

/** For the `catch` of an action that shows nothing until it is saved, such as Rename. Gives what to say. */
export function saveFailure(error: unknown): string {
  logError('Saving', error);
  return SAVE_FAILED;
}
