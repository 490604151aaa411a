import * as v from 'valibot';

import type { Range } from '@/lib/numbers';

export function numberIn({ min, max }: Pick<Range, 'min' | 'max'>): v.GenericSchema<number> {
  return v.pipe(v.number(), v.minValue(min), v.maxValue(max));
}

/** A number's schema for each of `ranges`, under the same names. */
export function numbersIn<Name extends string>(
  ranges: Record<Name, Range>,
): Record<Name, v.GenericSchema<number>> {
  const entries = Object.entries<Range>(ranges).map(([name, range]) => [name, numberIn(range)]);
  return Object.fromEntries(entries);
}
