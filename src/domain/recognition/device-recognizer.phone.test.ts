import { requireOptionalNativeModule } from 'expo';
import fs from 'node:fs';
import { fileURLToPath } from 'node:url';
import { Platform } from 'react-native';

import { files } from '@/lib/platform/files/files';
import { disk } from '@/testing/fakes/disk';

import { deviceRecognizer } from './device-recognizer';
import { scriptedSpeech, sungWav, wordAt } from './testing/scripted-speech';

jest.mock('expo', () => ({
  ...jest.requireActual('expo'),
  requireOptionalNativeModule: jest.fn(() => null),
}));

test('a build without the module has no recognizer', () => {
  expect(deviceRecognizer()).toBeNull();
});

test('a stored stem is heard through the phone’s files, and nothing is left behind', async () => {
  const speech = scriptedSpeech(Platform.OS, (uri) => fs.readFileSync(fileURLToPath(uri)));
  requireOptionalNativeModule.mockImplementation((name) => (name === 'OnDeviceSpeech' ? speech : null));
  const stem = sungWav([wordAt(500, 300), wordAt(2000, 500)], 3000);
  await files.write('songs/1/guide.wav', async (append) => append(await stem.read(0, stem.size)));

  expect(await deviceRecognizer().recognize('songs/1/guide.wav', 'en-GB')).toMatchObject([
    { text: 'la', startMs: 500 },
    { text: 'tonight', startMs: 2000 },
  ]);
  expect(disk.filesIn('Documents')).toEqual(['songs/1/guide.wav']);
});
