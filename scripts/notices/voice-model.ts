import type { LicenceNotice } from '@/features/settings/notices';

import sources from '../../training/sources.json';

/** Credits the recordings that the model learnt from. */
export function voiceModelNotice(): LicenceNotice {
  const credits = sources.map(({ title, by, licence }) => `${title}, by ${by}. Licence: ${licence}.`);
  const opening = `The model behind “Keep centre instruments” was trained and checked on these recordings, which were
    cut, retuned and mixed for it. None of them is in the app, and their makers do not endorse it.`;
  return {
    names: ['Voice model'],
    licence: 'Training material',
    text: [opening, ...credits].join('\n\n'),
  };
}
