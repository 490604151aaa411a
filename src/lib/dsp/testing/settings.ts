import * as fc from 'fast-check';

import { CANCEL_RANGES, type CancelSettings, DEFAULT_CANCEL_SETTINGS } from '@/lib/dsp/settings';
import type { Range } from '@/lib/numbers';

const within = ({ min, max, step }: Range): fc.Arbitrary<number> =>
  fc.integer({ min: min / step, max: max / step }).map((steps) => steps * step);

export const anySettings: fc.Arbitrary<CancelSettings> = fc.record({
  removalAmount: within(CANCEL_RANGES.removalAmount),
  bassKeepHz: within(CANCEL_RANGES.bassKeepHz),
  lowProtect: fc.boolean(),
  highProtect: fc.boolean(),
  wideVocal: fc.oneof(fc.constant(0), within(CANCEL_RANGES.wideVocal)),
  outputGainDb: within(CANCEL_RANGES.outputGainDb),
  keepInstruments: fc.boolean(),
});

/** The defaults, with the formula and with the voice model. */
export const BOTH_METHODS = [false, true].map((keepInstruments) => ({
  ...DEFAULT_CANCEL_SETTINGS,
  keepInstruments,
}));
