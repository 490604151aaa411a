import { fireEvent, screen, waitFor } from '@testing-library/react-native';
import { router } from 'expo-router';
import fs from 'node:fs';

import { projectHref } from '@/domain/projects/project-routes';
import { importFile, launchApp, mountApp, press, savedProjects } from '@/testing/app';
import { disk } from '@/testing/fakes/disk';
import { fakePlayers } from '@/testing/fakes/expo-audio';
import { sqlite } from '@/testing/fakes/expo-sqlite';
import { holdWrite } from '@/testing/hold-write';
import { singersFile } from '@/testing/media';
import { seedProject } from '@/testing/seed';
import { voiceShare } from '@/testing/voice-share';

const onScreen = (name) => screen.findByRole('heading', { name });
const saved = () => savedProjects().find(({ title }) => title !== 'Seeded');
const shareIn = (path, options) => voiceShare(fs.readFileSync(disk.at('Documents', path)), options);
const madeFiles = () => disk.filesIn('Documents/songs').filter((path) => !/source|thumbnail/.test(path));
const heard = () => fakePlayers.open.filter(({ playing, volume }) => playing && volume > 0);
const nudge = (name, actionName) =>
  fireEvent(screen.getByRole('slider', { name }), 'accessibilityAction', { nativeEvent: { actionName } });

async function preview(name = 'Song.wav', options = {}) {
  await launchApp();
  await importFile(await singersFile(name, options));
}

/** Presses Create, and holds the analysis with its first stem half written until the result is called. */
async function createAndHold() {
  const held = holdWrite(/^songs\//);
  await press(/^Create/);
  await onScreen('Creating');
  return held;
}

async function previewAgain() {
  await preview();
  await press(/^Create/);
  await onScreen('Lyrics');
  await launchApp(`/preview/${saved().id}`);
  return saved();
}

test('a video is imported, previewed and created, and plays after a restart', async () => {
  await preview('Concert.mp4', { seconds: 180 });
  await press('Play');
  await waitFor(() => expect(heard()).toHaveLength(1));
  expect(voiceShare(fs.readFileSync(heard()[0].path), { startSeconds: 54 })).toBeCloseTo(0.2, 1);
  await press('Original', 'radio');
  await waitFor(() => expect(heard()[0].path).toMatch(/original/));

  const create = screen.getByRole('button', { name: /^Create/ });
  fireEvent.press(create);
  fireEvent.press(create);
  await onScreen('Lyrics');
  expect(madeFiles()).toHaveLength(2);
  expect(shareIn(saved().accompanimentUri, { atSeconds: 177 })).toBeCloseTo(0.2, 1);
  expect(shareIn(saved().guideUri) / saved().guideGain).toBeCloseTo(0.8, 1);
  // The preview's files are gone, and the editor has its own one.
  const left = () => [disk.filesIn('Documents/tmp'), disk.openHandles];
  await waitFor(() => expect(left()).toEqual([[expect.stringMatching(/_k0.wav$/)], 0]));

  await launchApp();
  await press(/^Concert, 3:00, Ready/);
  await press('Play');
  await waitFor(() => expect(heard()[0].path).toBe(disk.at('Documents', saved().accompanimentUri)));
});

test('a preview that cannot be stored says why, and plays once there is room', async () => {
  await preview();
  await press('Back');
  disk.freeBytes = 0;
  await press(/^Song, 0:03, Imported/);
  await screen.findByText('The preview cannot be played');
  expect(screen.getByRole('button', { name: 'Play' })).toBeDisabled();
  disk.freeBytes = 1e9;
  await press('Try again');
  await press('Play');
  await waitFor(() => expect(heard()).toHaveLength(1));
});

test('settings are kept per song, and only "Keep centre instruments" carries over or outlasts a reset', async () => {
  await preview();
  expect(screen.queryByText('Low-band protection')).toBeNull();
  await press('Fine-tune');
  expect(screen.getByText('Low-band protection applies: 150 Hz.')).toBeOnTheScreen();
  await press('Low-band protection', 'switch');
  await screen.findByText('This applies: keeps bass below 120 Hz.');
  await press('Keep centre instruments', 'switch');
  await screen.findByRole('switch', { name: 'Keep centre instruments', checked: true });
  const rows = () => sqlite.rows('SELECT lowProtect, keepInstruments FROM cancelSettings').map(Object.values);
  await waitFor(() => expect(rows()).toEqual([[0, 1]]));

  await press('Back');
  await importFile(await singersFile('Other.wav', { seconds: 2 }));
  await press('Low-band protection', 'switch');
  await press('Reset');
  await screen.findByRole('switch', { name: 'Low-band protection', checked: true });
  await waitFor(() => expect(rows().join(' ')).toBe('0,1 1,1'));
});

test('Cancel returns the song to imported, with no file left', async () => {
  await preview();
  const goOn = await createAndHold();
  expect(saved().status).toBe('analyzing');
  await press('Cancel');
  goOn();
  await onScreen('Preview');
  expect([saved().status, madeFiles()]).toEqual(['imported', []]);
});

test('a song whose analysis was killed says so, and Retry finishes it', async () => {
  await preview();
  sqlite.rows("UPDATE projects SET status = 'analyzing'");
  await launchApp();
  await press(/^Song, 0:03, Failed/);
  await screen.findByText(/The app was closed/);
  await press('Retry');
  await onScreen('Lyrics');
  expect(saved()).toMatchObject({ status: 'ready', failure: null });
});

test.each(['before', 'during'])('a disk that fills %s the analysis fails it until Retry', async (when) => {
  await preview();
  const goOn = when === 'during' ? await createAndHold() : () => press(/^Create/);
  disk.freeBytes = 1000;
  await goOn();
  await onScreen('Not enough storage');
  expect([saved().status, saved().failure, madeFiles()]).toEqual(['failed', { code: 'storage-full' }, []]);
  disk.freeBytes = 1e9;
  await press('Retry');
  await onScreen('Lyrics');
});

test('a song analyzed again keeps its tracks through a cancel and a failure, then swaps them', async () => {
  const { accompanimentUri } = await previewAgain();
  const earlier = madeFiles();
  let goOn = await createAndHold();
  await press('Cancel');
  goOn();
  await screen.findByText('Cancelled. The song keeps its earlier tracks.');
  await onScreen('Preview');

  nudge('Vocal removal', 'increment');
  goOn = await createAndHold();
  disk.freeBytes = 0;
  goOn();
  await screen.findByText(/then retry. The song keeps its earlier tracks/);
  expect([saved().status, saved().accompanimentUri, madeFiles()]).toEqual([
    'ready',
    accompanimentUri,
    earlier,
  ]);

  disk.freeBytes = 1e9;
  const earlierShare = shareIn(accompanimentUri);
  await press('Retry');
  await screen.findByRole('button', { name: 'Mixer' });
  expect(madeFiles()).toHaveLength(2);
  expect(earlierShare - shareIn(saved().accompanimentUri)).toBeCloseTo(0.01, 2);
});

test('a ready song’s preview says when its settings are not the tracks’, and can go back to them', async () => {
  await previewAgain();
  const removal = await screen.findByRole('slider', { name: 'Vocal removal' });
  expect(screen.queryByText(/made with other settings/)).toBeNull();
  nudge('Vocal removal', 'decrement');
  await screen.findByText(/made with other settings/);
  await press('Back to the tracks’ settings');
  expect(removal).toHaveAccessibilityValue({ now: 80 });
  expect(screen.queryByText(/made with other settings/)).toBeNull();
});

test('a song whose file is gone offers to delete it, and no Retry', async () => {
  const { sourceUri } = await seedProject({ status: 'imported', hasStems: false });
  fs.rmSync(disk.at('Documents', sourceUri));
  await launchApp();
  await press(/^Song, .*Failed/);
  await onScreen('Not created');
  expect(screen.queryByRole('button', { name: 'Retry' })).toBeNull();
  await press('Delete song');
  await press('Delete');
  await screen.findByText('No songs yet');
});

test('an analysis outlasts Android’s recreating the activity', async () => {
  await preview();
  const goOn = await createAndHold();
  await mountApp();
  await screen.findByRole('button', { name: /^Song, 0:03, Analyzing/ });
  goOn();
  await screen.findByRole('button', { name: /^Song, 0:03, Ready/ });
  expect([madeFiles().length, sqlite.opens]).toEqual([2, 1]);
});

test('the analysis goes on when its screen is left, and says when it is done', async () => {
  await preview();
  const goOn = await createAndHold();
  await press('Back');
  await screen.findByRole('button', { name: /^Song, 0:03, Analyzing/ });
  goOn();
  await screen.findByText('“Song” is ready to sing.');
  expect(screen.getByRole('heading', { name: 'My songs' })).toBeOnTheScreen();
});

test('deleting the song stops its analysis and leaves no file', async () => {
  await preview();
  const goOn = await createAndHold();
  await press('Back');
  await press('More for Song');
  await press('Delete');
  await onScreen('Delete this song?');
  await press('Delete');
  await screen.findByText('No songs yet');
  goOn();
  await waitFor(() => expect(disk.openHandles).toBe(0));
  expect(disk.filesIn('Documents/songs')).toEqual([]);
});

test('a song that the whole analysis finds mono says so', async () => {
  await preview('Song.wav', { output: '-af pan=stereo|c0=c0|c1=c0' });
  sqlite.rows('UPDATE projects SET isMono = 0');
  await launchApp(`/preview/${saved().id}`);
  await press(/^Create/);
  await screen.findByText(/turned out to be mono/);
  expect(saved()).toMatchObject({ status: 'ready', isMono: 1, accompanimentUri: null });
  expect(shareIn(saved().originalUri)).toBeCloseTo(1, 1);
});

test('Create offers the purchase when five other songs are saved', async () => {
  await preview();
  const { id } = saved();
  for (let count = 0; count < 5; count++) await seedProject({ title: 'Seeded' });
  await launchApp();
  router.push(projectHref('preview', id));
  await press(/^Create/);
  await screen.findByRole('button', { name: 'Remove save limit' });
  expect(saved().status).toBe('imported');
  await press('Remove save limit');
  await onScreen('Lyrics');
});
