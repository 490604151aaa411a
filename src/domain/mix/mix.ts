import { EFFECT_PRESETS, type EffectSettings, type PresetName } from '@/lib/effects/settings';
import type { Range } from '@/lib/numbers';

export type Faders = { accVol: number; guideVol: number; micVol: number; masterVol: number };

export type MixSettings = Faders &
  EffectSettings & {
    guideMute: boolean;
    guideSolo: boolean;
    preset: PresetName | 'Custom';
    abStartMs: number | null;
    abEndMs: number | null;
    countIn: boolean;
  };

/** What each player plays at, from 0 to 1. */
export type Volumes = { song: number; guide: number; beats: number };

export type MixChanges = Partial<MixSettings>;

export const FADER_RANGE: Range = { min: 0, max: 1.5, step: 0.01 };

export const DEFAULT_MIX: MixSettings = {
  accVol: 1,
  guideVol: 0.5,
  micVol: 1,
  masterVol: 1,
  guideMute: true,
  guideSolo: false,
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

/**
 * What each channel plays at. A player's full volume stands for the faders' top, and where a fader
 * times the master passes that, all are scaled together so that the balance holds.
 */
export function volumesOf(mix: MixSettings, hasGuide: boolean): Volumes & { microphone: number } {
  const song = hasGuide && mix.guideSolo ? 0 : mix.accVol;
  const guide = hasGuide && !mix.guideMute ? mix.guideVol : 0;
  const scale = mix.masterVol / Math.max(FADER_RANGE.max, Math.max(song, guide) * mix.masterVol);
  return { song: song * scale, guide: guide * scale, beats: scale, microphone: mix.micVol * scale };
}
