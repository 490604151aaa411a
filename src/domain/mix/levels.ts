import type { Project } from '@/domain/projects/project';
import type { Recipe } from '@/lib/mix/recipe';

import { FADER_RANGE, type MixSettings } from './mix';

/** What a mix's settings come to. Each volume is from 0 to 1. */
export type Levels = {
  /** The louder stem is at 1, so that changes that keep the balance keep the recipe. */
  recipe: Recipe;
  /** The song's player's. */
  volume: number;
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

/**
 * The accompaniment is lifted towards the original's loudness, as far as the player can go with the faders
 * at 100%. Where the player can go no higher, all are scaled together so that the balance holds.
 */
export function levelsOf(mix: MixSettings, { guideUri, loudnessGain }: StemFacts): Levels {
  const hasGuide = guideUri !== null;
  const accompaniment = hasGuide && mix.guideSolo ? 0 : mix.accVol * Math.min(loudnessGain ?? 1, FULL);
  const guide = hasGuide && !mix.guideMute ? mix.guideVol : 0;
  const louder = Math.max(accompaniment, guide);
  const scale = mix.masterVol / Math.max(FULL, louder * mix.masterVol);
  return {
    recipe: recipeOf(accompaniment, guide, mix.key),
    volume: louder * scale,
    beats: scale,
    microphone: mix.micVol * scale,
    isMasterAtLimit: louder * mix.masterVol >= FULL,
  };
}

/** The song with its voice as it was: the guide is put back at its first level. */
export function originalLevels({ guideUri, guideGain }: StemFacts): Levels {
  const recipe = recipeOf(1, guideUri === null ? 0 : 1 / (guideGain ?? 1), 0);
  return { recipe, volume: 1, beats: 0, microphone: 0, isMasterAtLimit: false };
}
