import { act, fireEvent, screen, waitFor } from '@testing-library/react-native';

import { NO_STEMS } from '@/domain/projects/project';
import { doubleTap, launchApp, press } from '@/testing/app';
import { fakeAudio } from '@/testing/fakes/audio-api';
import { disk } from '@/testing/fakes/disk';
import { fakePlayers } from '@/testing/fakes/expo-audio';
import { sqlite } from '@/testing/fakes/expo-sqlite';
import { fakeVideos } from '@/testing/fakes/expo-video';
import { seedProject } from '@/testing/seed';

import { AUDIO, expectSounding, sing, sounding } from './testing/open-song';

test('the song and the silent picture start, skip and stop together, and are let go on leaving', async () => {
  await sing({}, { withSource: true });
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
  expect(screen.queryAllByLabelText(/guide|vocal removal/i)).toEqual([]);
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

test('the cover and the artist are shown', async () => {
  await sing({ ...AUDIO, artist: 'The Tides', coverUri: 'songs/covered/cover.jpg' });
  expect(screen.getByText('The Tides')).toBeTruthy();
  expect(await screen.findByLabelText('Cover')).toBeTruthy();
});

test('key and speed stop at their ends, are heard, show on their button, and are kept until reset', async () => {
  const { id } = await sing();
  await press('Key and speed');
  for (let step = 0; step < 6; step++) await press('Lower');
  for (let step = 0; step < 4; step++) await press('Faster');
  for (const name of ['Lower', 'Faster']) await screen.findByRole('button', { name, disabled: true });
  await press('Play');
  await waitFor(() => {
    expect(fakePlayers.open.filter(({ playing }) => playing)).toMatchObject([{ head: { rate: 1.2 } }]);
    expect(sounding()).not.toContain('accompaniment.wav');
  });

  await launchApp(`/sing/${id}`);
  const name = 'Key and speed, key −6, speed 120%';
  expect(await screen.findByRole('button', { name })).toHaveTextContent('−6120%');
  await press(name);
  await press('Reset key and speed');
  await press('Play');
  await expectSounding('accompaniment.wav');
  expect(fakePlayers.of('accompaniment.wav').head.rate).toBe(1);
  expect(screen.getByRole('button', { name: 'Key and speed' })).toBeTruthy();
});

test('a key that finds no room says so, and the song plays on', async () => {
  await sing();
  await press('Play');
  await expectSounding('accompaniment.wav');
  disk.freeBytes = 0;
  await press('Key and speed');
  await press('Higher');
  await screen.findByText(/Not enough storage, so the song plays as it did/);
  expect(sounding()).toEqual(['accompaniment.wav']);
});

test('the Mixer says where Master can go no higher, and leads to the vocal removal', async () => {
  await sing({ ...AUDIO, loudnessGain: 1.25 }, { withSource: true });
  await press('Mixer');
  const master = () => screen.getByRole('slider', { name: 'Master' });
  expect(master()).toHaveAccessibilityValue({ text: '100%' });
  for (let step = 0; step < 5; step++) {
    fireEvent(master(), 'accessibilityAction', { nativeEvent: { actionName: 'increment' } });
  }
  await screen.findByText(/no louder past 120%/);
  expect(master()).toHaveAccessibilityValue({ text: '125% · Limit' });

  await press('Adjust vocal removal');
  await screen.findByRole('heading', { name: 'Preview' });
});

test('a double tap on A sets it, and does not clear it again', async () => {
  await sing();
  await doubleTap(/loop from/i);
  expect(screen.getByRole('button', { name: 'Clear loop from 0:00' })).toBeTruthy();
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
