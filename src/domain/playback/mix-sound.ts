import type { FileStore } from '@/lib/bytes';
import { type Recipe, recipeName } from '@/lib/mix/recipe';
import { writeMix } from '@/lib/mix/render-mix';
import { type StemPaths, withStems } from '@/lib/mix/stems';

import type { Render, Sound } from './clip';

/** The singer waits for the first clip. It must still last until the second is ready and has taken over. */
const SHORTEST_MS = 8000;

/** The stem that sounds as the recipe does, if one does. */
function stemFor({ accompaniment, guide, key }: Recipe, sources: StemPaths): string | null {
  if (key !== 0) return null;
  if (accompaniment === 1 && guide === 0) return sources.accompaniment;
  return accompaniment === 0 && guide === 1 ? sources.guide : null;
}

/** A song as the recipe makes it: a stem where one will do, and else what renders it. */
export function mixSound(store: FileStore, sources: StemPaths, recipe: Recipe, gain: number): Sound {
  const sound = { name: recipeName(recipe), gain: () => gain };
  const stem = stemFor(recipe, sources);
  if (stem) return { ...sound, path: stem };

  const write: Render['write'] = ({ startMs, endMs }, path, job) =>
    withStems(store, sources, (stems) => {
      const { sampleRate, frameCount } = stems.accompaniment;
      const [start, end] = [startMs, endMs].map((ms) =>
        Math.min(Math.round((ms * sampleRate) / 1000), frameCount),
      );
      return writeMix(stems, recipe, store, path, job, { start, end });
    });
  return { ...sound, render: { shortestMs: SHORTEST_MS, isQuick: recipe.key === 0, write } };
}
