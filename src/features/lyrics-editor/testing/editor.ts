import { fireEvent, screen, waitFor } from '@testing-library/react-native';

import { importFile, launchApp, press } from '@/testing/app';
import { sqlite } from '@/testing/fakes/expo-sqlite';
import { singersFile } from '@/testing/media';

export const pasteBox = () => screen.findByLabelText('Type or paste the lyrics');

/** Makes a song, as far as its empty editor. */
export async function openEditor(options = {}) {
  await launchApp();
  await importFile(await singersFile('Song.wav', { seconds: 20, sampleRate: 8000, ...options }));
  await press(/^Create/);
  await pasteBox();
}

export async function paste(text) {
  fireEvent.changeText(await pasteBox(), text);
  await press('Add lyrics');
}

export const savedLines = () =>
  sqlite.rows('SELECT text, startMs, endMs FROM lyricLines ORDER BY "index"').map(Object.values);

export const expectSaved = (lines) => waitFor(() => expect(savedLines()).toEqual(lines));
