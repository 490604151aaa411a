import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';
import fs from 'node:fs';

import { NO_STEMS, stemPaths } from '@/domain/projects/project';
import { updateProjectRow } from '@/domain/projects/project-queries';
import { launchApp, press } from '@/testing/app';
import { fakeAudio } from '@/testing/fakes/audio-api';
import { disk } from '@/testing/fakes/disk';
import { fakePlayers } from '@/testing/fakes/expo-audio';
import { sqlite } from '@/testing/fakes/expo-sqlite';
import { fakeVideos } from '@/testing/fakes/expo-video';
import { seedProject } from '@/testing/seed';

import { makeTestMedia } from '../../../scripts/test-media/test-media';

/** The option gives a WAV file the plain header that a stem has. */
const SOUND = { seconds: 120, sampleRate: 8000, output: '-bitexact' };
const AUDIO = { sourceKind: 'audio' };

const media = {};
const made = (ext) => (media[ext] ??= makeTestMedia(ext, SOUND));

/** Stores a song with real sound, and opens it. Its source is real only `withPicture`. */
async function sing(fields = AUDIO, { withPicture = false } = {}) {
  const project = await seedProject({ durationMs: SOUND.seconds * 1000, ...fields });
  if (project.sourceKind === 'audio') await updateProjectRow(project.id, { thumbnailUri: null });
  for (const path of stemPaths(project)) fs.writeFileSync(disk.at('Documents', path), await made('wav'));
  if (withPicture) fs.writeFileSync(disk.at('Documents', project.sourceUri), await made('mp4'));
  await launchApp(`/sing/${project.id}`);
  await screen.findByRole('button', { name: 'Play', disabled: false });
  return project;
}

const sounding = () =>
  fakePlayers.open.filter(({ playing }) => playing).map(({ path }) => path.split('/').at(-1));
const expectSounding = (...names) => waitFor(() => expect(sounding()).toEqual(names));

test('the song and the silent picture start, skip and stop together, and are let go on leaving', async () => {
  await sing({}, { withPicture: true });
  await press('Forward 10 seconds');
  await press('Play');
  await expectSounding('accompaniment.wav');
  await waitFor(() =>
    expect(fakeVideos).toMatchObject([{ playing: true, muted: true, audioMixingMode: 'mixWithOthers' }]),
  );
  await press('Pause');
  const { currentTime } = fakePlayers.of('accompaniment.wav');
  expect(currentTime).toBeGreaterThanOrEqual(10);
  expect(fakeVideos[0].currentTime).toBe(currentTime);
  expect(fakeVideos[0].playing).toBe(false);

  await press('Play');
  await press('Back');
  await waitFor(() => expect([fakePlayers.open, fakeAudio.active]).toEqual([[], false]));
});

test('a picture that cannot be shown says so, and the song plays', async () => {
  await sing({});
  await screen.findByText(/cannot show the picture/);
  await press('Play');
  await expectSounding('accompaniment.wav');
});

test('a damaged stem is explained, and leaves no player open', async () => {
  await launchApp(`/sing/${(await seedProject(AUDIO)).id}`);
  await screen.findByRole('button', { name: 'Create it again' });
  expect(fakePlayers.open).toEqual([]);
});

test('a mono song counts in, plays its original and has no guide controls', async () => {
  await sing({ ...AUDIO, ...NO_STEMS, isMono: true, originalUri: 'songs/mono/original.wav' });
  await press('Count-in', 'switch');
  await press('Play');
  await expectSounding('count-in.wav');
  await expectSounding('original.wav');
  await press('Mixer');
  expect(await screen.findByRole('slider', { name: 'Original' })).toBeTruthy();
  expect(screen.queryAllByLabelText(/guide/i)).toEqual([]);
});

test('a quick run of changes is heard, and all of it is there after a restart', async () => {
  const { id } = await sing();
  await press('Mixer');
  await press('Mute guide', 'switch');
  const fader = screen.getByRole('slider', { name: 'Guide vocal' });
  for (let step = 0; step < 5; step++) {
    fireEvent(fader, 'accessibilityAction', { nativeEvent: { actionName: 'increment' } });
  }
  await waitFor(() => expect(fakePlayers.of('a1_g0.75_k0.wav').volume).toBeCloseTo(2 / 3));
  await launchApp(`/sing/${id}`);
  await press('Mixer');
  expect(screen.getByRole('slider', { name: 'Guide vocal' })).toHaveAccessibilityValue({ text: '75%' });

  sqlite.isFull = true;
  await press('Hall', 'radio');
  await screen.findByText(/could not be saved/);
});

test.each([
  ['a call', () => fakeAudio.receiveCall()],
  ['unplugging the earphones', () => fakeAudio.switchOutput('speaker')],
])('%s pauses the song and closes the microphone', async (_, interrupt) => {
  fakeAudio.output = 'wired';
  await sing();
  await press('Microphone', 'switch');
  await screen.findByTestId('microphone-level', { includeHiddenElements: true });
  await press('Play');
  await expectSounding('accompaniment.wav');

  act(interrupt);
  await screen.findByRole('button', { name: 'Play' });
  await screen.findByRole('switch', { name: 'Microphone', checked: false });
  await waitFor(() => expect([sounding(), fakeAudio.recorder]).toEqual([[], null]));
});

test('the speaker is warned of before the permission is asked, and a refusal leaves the song playing', async () => {
  fakePlayers.answer = 'denied';
  await sing();
  await press('Play');
  await press('Microphone', 'switch');
  expect(fakePlayers.timesAsked).toBe(0);
  await press('Turn on');
  await screen.findByText(/Microphone access is off/);
  expect(screen.getByRole('button', { name: 'Open settings' })).toBeTruthy();
  await expectSounding('accompaniment.wav');
});

test('Bluetooth output brings the latency hint, which can be dismissed', async () => {
  await sing();
  expect(screen.queryByText(/Bluetooth/)).toBeNull();
  act(() => fakeAudio.switchOutput('bluetooth'));
  await screen.findByText(/Bluetooth delays the sound/);
  await press('Dismiss');
  expect(screen.queryByText(/Bluetooth/)).toBeNull();
});
