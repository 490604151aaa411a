import type { Passband } from '@/lib/dsp/passband';
import type { Range } from '@/lib/numbers';

export type CancelSettings = {
  removalAmount: number;
  bassKeepHz: number;
  lowProtect: boolean;
  highProtect: boolean;
  wideVocal: number;
  outputGainDb: number;
  keepInstruments: boolean;
};

export const DEFAULT_CANCEL_SETTINGS: CancelSettings = {
  removalAmount: 80,
  bassKeepHz: 120,
  lowProtect: true,
  highProtect: true,
  wideVocal: 0,
  outputGainDb: 0,
  keepInstruments: false,
};

export const CANCEL_RANGES = {
  removalAmount: { min: 0, max: 100, step: 1 },
  bassKeepHz: { min: 0, max: 250, step: 5 },
  wideVocal: { min: 0, max: 100, step: 1 },
  outputGainDb: { min: -12, max: 6, step: 0.5 },
} as const satisfies Partial<Record<keyof CancelSettings, Range>>;

export const LOW_PROTECT_HZ = 150;
export const HIGH_PROTECT_HZ = 8000;
export const WIDE_VOCAL_PASSBAND: Passband = { fromHz: 300, toHz: 4000 };

/** The centre is kept below this frequency: the higher of the bass setting and the low protection. */
export function keptBassHz({ bassKeepHz, lowProtect }: CancelSettings): number {
  return Math.max(bassKeepHz, lowProtect ? LOW_PROTECT_HZ : 0);
}

/** The part of the centre that may go to the guide. */
export function unprotected(settings: CancelSettings): Passband {
  return { fromHz: keptBassHz(settings), toHz: settings.highProtect ? HIGH_PROTECT_HZ : Infinity };
}
