import { screen, waitFor } from '@testing-library/react-native';
import fs from 'node:fs';

import { importFile, launchApp, press, savedProjects } from '@/testing/app';
import { disk } from '@/testing/fakes/disk';
import { sqlite } from '@/testing/fakes/expo-sqlite';
import { singersFile } from '@/testing/media';

import { loadCurve } from './stored-curve';

async function expectWholeCurve() {
  const [project] = savedProjects();
  const { frameMs, presence } = await loadCurve(project);
  expect(Math.abs(frameMs * presence.length - project.durationMs)).toBeLessThan(2 * frameMs);
}

async function create({ withModel }) {
  await launchApp();
  await importFile(await singersFile('Song.wav', { seconds: 3, sampleRate: 16_000 }));
  if (withModel) await press('Keep centre instruments', 'switch');
  await press(/^Create/);
  await screen.findByRole('heading', { name: 'Lyrics' });
}

test('Create with the voice model leaves the curve with the song', async () => {
  await create({ withModel: true });
  await expectWholeCurve();
});

test('Create with the formula makes none, and nor does Sing while there are no lyrics', async () => {
  await create({ withModel: false });
  await press('Done');
  await screen.findByRole('button', { name: 'Play', disabled: false });
  expect(screen.queryByText(/^Finding the voice/)).toBeNull();
  expect(savedProjects()[0].voiceCurveUri).toBeNull();
});

test('a song of release 1.0.0 gets its curve when it is first sung, and keeps its offset', async () => {
  const saved = 'src/testing/saved-libraries/1.0.0';
  await sqlite.reset(fs.readFileSync(`${saved}/karaoke.db`));
  fs.cpSync(`${saved}/songs`, disk.at('Documents/songs'), { recursive: true });
  await launchApp();
  await press(/^Ready video, /);
  await waitFor(() => expect(savedProjects()[0].voiceCurveUri).not.toBeNull());
  await expectWholeCurve();
  expect(sqlite.rows('SELECT offsetMs, isFitDue FROM lyricMeta')).toEqual([{ offsetMs: 100, isFitDue: 0 }]);
});
