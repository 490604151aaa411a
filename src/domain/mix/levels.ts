import type { Project } from '@/domain/projects/project';
import type { Recipe } from '@/lib/mix/recipe';

import { FADER_RANGE, type MixSettings } from './mix';

/** What a mix's settings come to. A player's full volume is 1. */
export type Levels = {
  /** The louder stem is at 1, so that changes that keep the balance keep the recipe. */
  recipe: Recipe;
  /** The song's player is at `gain` × `master`, or as near as it goes. */
  gain: number;
  master: number;
  beats: number;
  microphone: number;
  /** The player is at its full volume, so more Master does nothing. */
  isMasterAtLimit: boolean;
};

type StemFacts = Pick<Project, 'guideUri' | 'guideGain' | 'loudnessGain'>;

/** A player's full volume stands for the faders' top. */
const FULL = FADER_RANGE.max;

/** Rounded, so that one balance has one name however it was reached. */
const share = (gain: number, louder: number): number => Number((gain / louder).toFixed(4));

function recipeOf(accompaniment: number, guide: number, key: number): Recipe {
  const louder = Math.max(accompaniment, guide);
  if (louder === 0) return { accompaniment: 1, guide: 0, key };
  return { accompaniment: share(accompaniment, louder), guide: share(guide, louder), key };
}

/** The accompaniment is lifted towards the original's loudness, as far as the player can go at 100%. */
const liftOf = (loudnessGain: number | null): number => Math.min(loudnessGain ?? 1, FULL);

/** The gain of one sound by itself, with its fader at 100%. Only an accompaniment has a `loudnessGain`. */
export function plainGain(loudnessGain: number | null = null): number {
  return liftOf(loudnessGain) / FULL;
}

/** The gain at which the original is as loud as its accompaniment: it comes down by what the lift falls short. */
export function originalGain(loudnessGain: number): number {
  return plainGain(loudnessGain) / loudnessGain;
}

/** Where the player can go no higher, all are scaled together so that the balance holds. */
export function levelsOf(mix: MixSettings, { guideUri, loudnessGain }: StemFacts): Levels {
  const hasGuide = guideUri !== null;
  const accompaniment = hasGuide && mix.guideSolo ? 0 : mix.accVol * liftOf(loudnessGain);
  const guide = hasGuide && !mix.guideMute ? mix.guideVol : 0;
  const louder = Math.max(accompaniment, guide);
  const scale = mix.masterVol / Math.max(FULL, louder * mix.masterVol);
  return {
    recipe: recipeOf(accompaniment, guide, mix.key),
    gain: louder / FULL,
    master: mix.masterVol,
    beats: scale,
    microphone: mix.micVol * scale,
    isMasterAtLimit: louder * mix.masterVol >= FULL,
  };
}

/** The song with its voice as it was: the guide is put back at its first level. */
export function originalLevels({ guideUri, guideGain }: StemFacts): Levels {
  const recipe = recipeOf(1, guideUri === null ? 0 : 1 / (guideGain ?? 1), 0);
  return { recipe, gain: 1, master: 1, beats: 0, microphone: 0, isMasterAtLimit: false };
}
