import { formatDuration } from '@/lib/format';

/** Why a file that can be imported is probably not what the singer meant: a code with its facts. */
export type MediaWarning = { code: 'silent' } | { code: 'cut-off'; seconds: number };

export function describeWarning(warning: MediaWarning): string {
  switch (warning.code) {
    case 'silent':
      return 'This file is silent from start to end. It may have been recorded with the sound off.';
    case 'cut-off':
      return `This file breaks off at ${formatDuration(warning.seconds * 1000)}, as an unfinished download or recording does. The end of the song may be missing.`;
  }
}
