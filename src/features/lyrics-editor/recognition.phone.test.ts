import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen, waitFor } from '@testing-library/react-native';

import * as device from '@/domain/recognition/device-recognizer';
import { localRecognizer, TEST_RECOGNIZER_KEY } from '@/domain/recognition/local-recognizer';
import { launchApp, press, savedProjects } from '@/testing/app';
import { sqlite } from '@/testing/fakes/expo-sqlite';

import { expectSaved, openEditor, paste } from './testing/editor';

const WORDS = [
  { text: 'hello', startMs: 0, endMs: 400 },
  { text: 'again', startMs: 1100, endMs: 1500 },
];
const SUNG = ['silver', 'river', 'running', 'home'].map((text, at) => ({
  text,
  startMs: 2000 + at * 400,
  endMs: 2400 + at * 400,
}));
const MINE = [['mine', null, null]];

const savedWords = () =>
  sqlite
    .rows('SELECT words FROM lyricLines ORDER BY "index"')
    .map(({ words }) => JSON.parse(words)?.map(({ startMs }) => startMs));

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

test('a draft keeps the time of each word', async () => {
  await openEditor();
  await paste('mine');
  await replaceWith({ words: SUNG.slice(0, 2) });
  await waitFor(() => expect(savedWords()).toEqual([[2000, 2400]]));
});

test('“Time my words” is offered only with a recognizer, takes only its times, and can be undone', async () => {
  const lines = ['Silver rivers, running home', 'a verse that was cut'];
  await openEditor();
  await paste(lines.join('\n'));
  await expectSaved(lines.map((text) => [text, null, null]));
  expect(screen.queryByRole('button', { name: 'Time my words' })).toBeNull();

  await AsyncStorage.setItem(TEST_RECOGNIZER_KEY, JSON.stringify({ words: WORDS }));
  await launchApp(`/lyrics/${savedProjects()[0].id}`);
  await press('Time my words');
  await screen.findByText(/^Demo: this build cannot recognise speech/);
  await press('Start');
  await screen.findByText(/^Too few of your words were heard/);

  await AsyncStorage.setItem(TEST_RECOGNIZER_KEY, JSON.stringify({ words: SUNG }));
  await press('Time my words');
  await press('Start');
  await screen.findByText('Demo: 1 of 2 lines timed from built-in words.');
  await expectSaved([
    [lines[0], 2000, null],
    [lines[1], null, null],
  ]);
  expect(savedWords()).toEqual([[2000, 2400, 2800, 3200], undefined]);
  expect(sqlite.rows('SELECT source FROM lyricMeta')).toEqual([{ source: 'manual' }]);
  await press('Undo the new timing');
  await expectSaved(lines.map((text) => [text, null, null]));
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
