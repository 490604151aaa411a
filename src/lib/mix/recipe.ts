import type { Range } from '@/lib/numbers';

export const KEY_RANGE: Range = { min: -6, max: 6, step: 1 };

/** What a mix is made of: each stem's gain, and a key in semitones. A mono song's sound is its accompaniment. */
export type Recipe = { readonly accompaniment: number; readonly guide: number; readonly key: number };

/** Two recipes sound alike exactly when their names are equal. It can be a file's name. */
export function recipeName({ accompaniment, guide, key }: Recipe): string {
  return `a${accompaniment}_g${guide}_k${key}`;
}
