import { EFFECT_PRESETS, type EffectSettings, type PresetName } from '@/lib/effects/settings';
import type { Range } from '@/lib/numbers';

export type Faders = { accVol: number; guideVol: number; micVol: number; masterVol: number };

export type MixSettings = Faders &
  EffectSettings & {
    guideMute: boolean;
    guideSolo: boolean;
    /** In semitones from the song's own. */
    key: number;
    /** 1 is as recorded. */
    speed: number;
    preset: PresetName | 'Custom';
    abStartMs: number | null;
    abEndMs: number | null;
    countIn: boolean;
  };

export type MixChanges = Partial<MixSettings>;

export const FADER_RANGE: Range = { min: 0, max: 1.5, step: 0.01 };
export const SPEED_RANGE: Range = { min: 0.7, max: 1.2, step: 0.05 };
export { KEY_RANGE } from '@/lib/mix/recipe';

export const DEFAULT_MIX: MixSettings = {
  accVol: 1,
  guideVol: 0.5,
  micVol: 1,
  masterVol: 1,
  guideMute: true,
  guideSolo: false,
  key: 0,
  speed: 1,
  preset: 'Natural',
  ...EFFECT_PRESETS.Natural,
  abStartMs: null,
  abEndMs: null,
  countIn: false,
};

/** The mix after `changes`, with all that they imply. It is the same object if nothing differs. */
export function withChanges(mix: MixSettings, changes: MixChanges): MixSettings {
  const changed = (Object.keys(changes) as (keyof MixSettings)[]).filter(
    (name) => changes[name] !== mix[name],
  );
  if (changed.length === 0) return mix;
  const next = { ...mix, ...changes };
  if (changes.preset && changes.preset !== 'Custom') Object.assign(next, EFFECT_PRESETS[changes.preset]);
  else if (changed.some((name) => name in EFFECT_PRESETS.Dry)) next.preset = 'Custom';
  if (changes.guideMute) next.guideSolo = false;
  else if (changes.guideSolo) next.guideMute = false;
  return next;
}
