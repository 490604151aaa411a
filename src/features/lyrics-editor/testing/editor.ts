import { fireEvent, screen, waitFor } from '@testing-library/react-native';

import { Transport } from '@/domain/playback/transport';
import { importFile, launchApp, press } from '@/testing/app';
import { fakePlayers } from '@/testing/fakes/expo-audio';
import { sqlite } from '@/testing/fakes/expo-sqlite';
import { singersFile } from '@/testing/media';

export const pasteBox = () => screen.findByLabelText('Type or paste the lyrics');

/** Makes a song of the test signal, or of a WAV file's bytes, as far as its empty editor. */
export async function openEditor(sound = {}) {
  await launchApp();
  const content = ArrayBuffer.isView(sound) ? sound : { seconds: 20, sampleRate: 8000, ...sound };
  await importFile(await singersFile('Song.wav', content));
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

export const findRow = (name) => screen.findByRole('button', { name });

export const isSounding = () => fakePlayers.open.some(({ playing }) => playing);

/** In tap-sync, while the song plays: a finger comes down on a button just as the song is at `ms`. */
export async function tapAt(ms, name = 'Tap as the line starts') {
  const button = await screen.findByRole('button', { name, disabled: false });
  const position = jest.spyOn(Transport.prototype, 'positionMs').mockReturnValueOnce(ms);
  fireEvent(button, 'pressIn');
  position.mockRestore();
  fireEvent.press(button);
}
