import { files } from '@/lib/platform/files/files';
import { wavFile } from '@/lib/stems/wav';
import { fakeAudio } from '@/testing/fakes/audio-api';
import { fakePlayers } from '@/testing/fakes/expo-audio';

import { openPlayer, PlayerError } from './player';

const store = (bytes) => files.write('sound.wav', (append) => append(bytes));
const settle = (ms = 10) => jest.advanceTimersByTimeAsync(ms);

async function open(events) {
  await store(wavFile({ sampleRate: 8000, channels: 1, frameCount: 24_000 }, []));
  const opening = openPlayer('sound.wav', events);
  await settle();
  opened = await opening;
  return [opened, fakePlayers.of('sound.wav')];
}

let opened;
beforeEach(() => jest.useFakeTimers());
afterEach(async () => {
  opened?.release();
  await settle();
  jest.useRealTimers();
});

test('seeks exactly, plays, and keeps the session over a pause', async () => {
  const [player] = await open();
  expect(player.durationMs).toBe(3000);
  await Promise.all([player.seek(1250), settle()]);
  await player.play();
  await settle(500);
  player.pause();
  expect(player.positionMs()).toBeCloseTo(1750);
  expect(fakeAudio.active).toBe(true);
});

test('a pause while the session is being taken wins', async () => {
  const [player, native] = await open();
  const playing = player.play();
  player.pause();
  await playing;
  expect(native.playing).toBe(false);
});

test('tells of its end once, and stays paused after the next seek', async () => {
  const onEnd = jest.fn();
  const [player, native] = await open({ onEnd });
  await player.play();
  await settle(3100);
  await Promise.all([player.seek(0), settle()]);
  expect(onEnd).toHaveBeenCalledTimes(1);
  expect(native.playing).toBe(false);
});

test('a call pauses it, and it stays paused when the library restarts it', async () => {
  const onInterruption = jest.fn();
  const [player, native] = await open({ onInterruption });
  await player.play();
  fakeAudio.receiveCall();
  expect(onInterruption).toHaveBeenCalledTimes(1);
  native.play();
  await settle();
  expect(native.playing).toBe(false);
});

test('paused by an earphone’s button, it says so and can be started again', async () => {
  const onInterruption = jest.fn();
  const [player, native] = await open({ onInterruption });
  await player.play();
  native.pause();
  await settle();
  expect(onInterruption).toHaveBeenCalledTimes(1);
  await player.play();
  await settle();
  expect(native.playing).toBe(true);
});

test('the late report of its own pause does not stop the start after it', async () => {
  const onInterruption = jest.fn();
  const [player, native] = await open({ onInterruption });
  await player.play();
  player.pause();
  await Promise.all([player.play(), player.seek(1000), settle()]);
  expect([native.playing, onInterruption.mock.calls]).toEqual([true, []]);
});

test('during a call it refuses to play, and it plays after', async () => {
  const [player, native] = await open();
  fakeAudio.isInCall = true;
  await expect(player.play()).rejects.toThrow();
  expect(native.playing).toBe(false);
  fakeAudio.isInCall = false;
  await player.play();
  expect([native.playing, fakeAudio.observing]).toEqual([true, true]);
});

test('is harmless after its release', async () => {
  const [player] = await open();
  player.release();
  await player.play();
  await player.seek(100);
  player.setVolume(1);
  player.setRate(0.7);
  player.pause();
  expect(player.positionMs()).toBe(0);
  expect(fakePlayers.open).toEqual([]);
});

test.each([
  ['missing', async () => {}],
  ['damaged', () => store(new Uint8Array(100))],
])('a %s file fails with a message and leaves no player', async (_, prepare) => {
  await prepare();
  await Promise.all([expect(openPlayer('sound.wav')).rejects.toThrow(PlayerError), settle()]);
  expect(fakePlayers.open).toEqual([]);
});
