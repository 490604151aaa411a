import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen, waitFor } from '@testing-library/react-native';

import * as device from '@/domain/recognition/device-recognizer';
import { localRecognizer, TEST_RECOGNIZER_KEY } from '@/domain/recognition/local-recognizer';
import { press, savedProjects } from '@/testing/app';
import { sqlite } from '@/testing/fakes/expo-sqlite';

import { expectSaved, openEditor, paste } from './testing/editor';

const WORDS = [
  { text: 'hello', startMs: 0, endMs: 400 },
  { text: 'again', startMs: 1100, endMs: 1500 },
];
const MINE = [['mine', null, null]];

async function replaceWith(script) {
  await AsyncStorage.setItem(TEST_RECOGNIZER_KEY, JSON.stringify(script));
  await press('Recognise');
  await screen.findByText('Replace your lyrics with a draft?');
  await press('Replace');
}

test('left alone, the local recognizer knows the sample song and no other', async () => {
  expect(await localRecognizer(false)).toBeNull();
  const [first] = await (await localRecognizer(true)).recognize('guide.wav', 'en-US');
  expect(first.text).toBe('Sun');
});

test('a cancel and each failure leave typed lyrics alone, and a refusal leaves only typing', async () => {
  await openEditor();
  await paste('mine');
  await replaceWith({ words: WORDS, delayMs: 600_000 });
  await screen.findByRole('progressbar');
  await press('Cancel');
  for (const [error, message] of [
    [undefined, /No words were heard/],
    ['failed', /could not be recognised/],
    ['needs_connection', 'Recognition needs a connection'],
    ['permission_denied', /not allowed/],
  ]) {
    await replaceWith({ error });
    await screen.findByText(message);
  }
  await waitFor(() => expect(screen.queryByRole('button', { name: 'Recognise' })).toBeNull());
  await expectSaved(MINE);
});

test('a draft is split at pauses, marked as one to check, and can be undone', async () => {
  await openEditor();
  await paste('mine');
  await replaceWith({ words: WORDS });
  await screen.findByText(/^Demo draft.*Check every line/);
  await expectSaved(WORDS.map(Object.values));
  expect(sqlite.rows('SELECT source FROM lyricMeta')).toEqual([{ source: 'recognized' }]);
  await press('Undo');
  await expectSaved(MINE);
});

test.each([
  [2, 'guideUri'],
  [1, 'originalUri'],
])('with %i channels the recognizer is given the %s, and the chosen language', async (channels, stem) => {
  const recognize = jest.fn(async () => WORDS);
  const found = jest
    .spyOn(device, 'deviceRecognizer')
    .mockReturnValue({ requestPermission: async () => true, recognize });
  await openEditor({ channels });
  await press('Recognise');
  await press('Other languages');
  await press(/^Deutsch/, 'radio');
  await press('Start');
  await expectSaved(WORDS.map(Object.values));
  expect(recognize.mock.calls).toEqual([[savedProjects()[0][stem], 'de-DE', expect.anything()]]);
  expect(savedProjects()[0][stem]).toMatch(/\.wav$/);
  found.mockRestore();
});
