import { join } from 'node:path';

import { DEFAULT_MIX, FADER_RANGE, KEY_RANGE, type MixSettings } from '@/domain/mix/mix';
import type { Job } from '@/lib/job';
import { writeMix } from '@/lib/mix/render-mix';
import { withStems } from '@/lib/mix/stems';
import type { Stems } from '@/lib/stems/write-stems';

import { fileStore } from '../node/file-store';

export const MIX_NAMES = ['key', 'accVol', 'guideVol', 'guideMute'] as const;
export const MIX_RANGES = { key: KEY_RANGE, accVol: FADER_RANGE, guideVol: FADER_RANGE };

export type MixOptions = Partial<Pick<MixSettings, (typeof MIX_NAMES)[number]>>;

/**
 * Writes the mix beside the stems, if anything of it was set, and gives its path. The guide is muted, as in
 * the app, unless `guideVol` or `guideMute` says otherwise.
 */
export async function mixFields(
  stems: Stems,
  options: MixOptions,
  out: string,
  folder: string,
  job: Job,
): Promise<{ mix?: string }> {
  if (!MIX_NAMES.some((name) => name in options)) return {};
  const { key, accVol, guideVol, guideMute } = {
    ...DEFAULT_MIX,
    guideMute: !('guideVol' in options),
    ...options,
  };
  const recipe = { accompaniment: accVol, guide: guideMute ? 0 : guideVol, key };
  const [store, path] = [fileStore(out), `${folder}/mix.wav`];
  const paths = stems.isMono ? { accompaniment: stems.original, guide: null } : stems;
  await withStems(store, paths, (open) => writeMix(open, recipe, store, path, job));
  return { mix: join(out, path) };
}
