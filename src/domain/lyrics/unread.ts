import { logError } from '@/lib/log';
import type { Line } from '@/lib/lyrics/line';
import { Refusal } from '@/lib/refusal';

export function checkHasLines(lines: Line[]): Line[] {
  if (lines.length > 0) return lines;
  throw new Refusal(
    'unreadable',
    'No lyrics were found. Blank lines and headings such as [Chorus] are skipped.',
  );
}

/** Why a text or a file gave no lyrics, for the singer. */
export function describeUnread(error: unknown): string {
  if (error instanceof Refusal) return error.message;
  logError('Reading lyrics', error);
  return 'That could not be read. Copy the lyrics and paste them.';
}
