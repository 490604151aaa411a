import { Asset } from 'expo-asset';

import { FONT_FACES } from './font-faces';

/** One family with real weights, so that scripts which Inter lacks are drawn bold too. */
export async function loadFonts(): Promise<void> {
  await Promise.all(
    FONT_FACES.map(async ({ weight, asset }) => {
      const face = new FontFace('Inter', `url("${Asset.fromModule(asset).uri}")`, { weight });
      document.fonts.add(await face.load());
    }),
  );
}
