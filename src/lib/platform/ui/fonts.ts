import { loadAsync } from 'expo-font';

import { FONT_FACES } from './font-faces';

export async function loadFonts(): Promise<void> {
  await loadAsync(Object.fromEntries(FONT_FACES.map(({ name, asset }) => [name, asset])));
}
