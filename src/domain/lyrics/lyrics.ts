import type { Lines } from '@/lib/lyrics/edits';
import type { Line } from '@/lib/lyrics/line';

/** What undo goes back to. */
export type Version = {
  lines: Lines;
  offsetMs: number;
  source: 'recognized' | 'manual';
  /** Lyrics that came with the song and wait for their encoding to be chosen, in Base64, or empty. */
  undecoded: string;
};

/** All that is saved of a song's lyrics. */
export type Lyrics = Version & {
  /** The last one chosen for recognition, or empty. */
  language: string;
  /** Text in the paste box that is not lines yet. */
  draft: string;
  /** Timed lyrics have arrived, and are still to be fitted to the voice. */
  isFitDue: boolean;
};

export type NewLyrics = Partial<Omit<Lyrics, 'lines'>> & { lines: readonly Line[] };

export const NO_LYRICS: Lyrics = {
  lines: [],
  offsetMs: 0,
  source: 'manual',
  language: '',
  draft: '',
  isFitDue: false,
  undecoded: '',
};
