import { AppState } from 'react-native';

import { EFFECT_PRESETS } from '@/lib/effects/settings';
import { AudioManager, fakeAudio } from '@/testing/fakes/audio-api';
import { disk } from '@/testing/fakes/disk';
import { fakePlayers } from '@/testing/fakes/expo-audio';

import { audioSession } from './audio-session';
import { MicrophoneError, openMicrophone } from './microphone';

const appListeners = new Set();
const setAppState = (state) => [...appListeners].forEach((listener) => listener(state));
/** Long enough for Android's output to be polled. */
const settle = () => jest.advanceTimersByTimeAsync(300);
const open = (onLost) => openMicrophone(EFFECT_PRESETS.Natural, 1, onLost);

let player;

beforeEach(() => {
  jest.useFakeTimers();
  jest.spyOn(AppState, 'addEventListener').mockImplementation((_, listener) => {
    appListeners.add(listener);
    return { remove: () => appListeners.delete(listener) };
  });
  player = { onOutput: jest.fn(), onInterruption: jest.fn() };
  player.stop = audioSession.watch(player);
});

afterEach(async () => {
  player.stop();
  await settle();
  // Whatever happened, everything has been handed back.
  expect(fakeAudio).toMatchObject({ active: false, observing: false, recorder: null, listenerCount: 0 });
  expect([appListeners.size, jest.getTimerCount()]).toEqual([0, 0]);
  jest.useRealTimers();
});

describe('the audio session', () => {
  test('a claim takes the sound from other apps, and keeps expo-audio from contending for it', async () => {
    await audioSession.claim();
    expect(fakeAudio).toMatchObject({ active: true, observing: true });
    expect(fakeAudio.options).toMatchObject({ iosCategory: 'playback', iosOptions: [] });
    expect(fakePlayers.mode).toEqual({ playsInSilentMode: true, interruptionMode: 'mixWithOthers' });
  });

  test('a claim after a call takes the sound back, and one that is refused can be tried again', async () => {
    await audioSession.claim();
    fakeAudio.receiveCall();
    jest.spyOn(AudioManager, 'setAudioSessionActivity').mockRejectedValueOnce(new Error('In a call'));
    await expect(audioSession.claim()).rejects.toThrow('In a call');
    await audioSession.claim();
    expect(fakeAudio.active).toBe(true);
  });

  test('a screen that takes hold while the last lets go ends up holding it', async () => {
    await audioSession.claim();
    player.stop();
    player.stop = audioSession.watch(player);
    await audioSession.claim();
    await settle();
    expect(fakeAudio).toMatchObject({ active: true, observing: true });
  });

  test('each change of output is told once, and only a fall back to the speaker interrupts', async () => {
    for (const output of ['speaker', 'wired', 'usb', 'bluetooth']) {
      fakeAudio.switchOutput(output);
      await settle();
    }
    expect(player.onOutput.mock.calls.flat()).toEqual(['speaker', 'wired', 'bluetooth']);
    expect(player.onInterruption).not.toHaveBeenCalled();

    const latecomer = { onOutput: jest.fn() };
    audioSession.watch(latecomer)();
    expect(latecomer.onOutput).toHaveBeenCalledWith('bluetooth');

    fakeAudio.switchOutput('speaker');
    await settle();
    expect(player.onInterruption).toHaveBeenCalledTimes(1);
  });

  test('a dialog or the control centre is not leaving the app', () => {
    setAppState('inactive');
    expect(player.onInterruption).not.toHaveBeenCalled();
  });
});

describe('the microphone', () => {
  test('it is asked for once, heard through the graph, and stored nowhere', async () => {
    await (await open()).close();
    const microphone = await open();
    expect(fakePlayers.timesAsked).toBe(1);
    expect(fakeAudio.context.state).toBe('running');
    expect(fakeAudio.recorder.adapter.outputs).toMatchObject([
      { options: { type: 'highpass', frequency: 80 } },
    ]);
    microphone.setEffects({ ...EFFECT_PRESETS.Natural, lowCutHz: 200 });
    expect(fakeAudio.recorder.adapter.outputs[0].frequency.value).toBe(200);
    fakeAudio.context.peak = 1;
    expect(microphone.level()).toBe(1);
    await microphone.close();
    expect(microphone.level()).toBe(0);
    expect(disk.filesIn('.')).toEqual([]);
  });

  test('the recorder starts only once the graph runs, so no delay is queued', async () => {
    const microphone = await open();
    expect(fakeAudio.recorder.isLate).toBe(false);
    await microphone.close();
  });

  test('each change of route opens it anew, with the settings of the moment', async () => {
    const onLost = jest.fn();
    const microphone = await open(onLost);
    await settle();
    for (const [route, lowCutHz] of [
      ['wired', 100],
      ['usb', 200],
    ]) {
      const old = fakeAudio.context;
      fakeAudio.switchOutput(route);
      await settle();
      expect([old.state, fakeAudio.recorder]).toEqual(['closed', null]);
      microphone.setEffects({ ...EFFECT_PRESETS.Natural, lowCutHz });
      await jest.advanceTimersByTimeAsync(500);
      expect(fakeAudio.recorder).toMatchObject({ route, isLate: false });
      expect(fakeAudio.recorder.adapter.outputs[0].frequency.value).toBe(lowCutHz);
    }
    expect(onLost).not.toHaveBeenCalled();
    await microphone.close();
  });

  test.each([
    ['opens it anew', 'wired', null, 0],
    ['leaves it closed if that was the earphones coming out', 'speaker', null, 1],
    ['leaves it closed if the new input will not start', 'wired', 'Failed to open audio stream', 1],
  ])('a recorder whose input has gone %s', async (_, output, refusal, timesLost) => {
    fakeAudio.switchOutput('wired');
    await settle();
    const onLost = jest.fn();
    const microphone = await open(onLost);
    const old = fakeAudio.recorder;
    old.fail({ message: 'Android recorder error: ErrorDisconnected' });
    Object.assign(fakeAudio, { output, recorderRefusal: refusal });
    await jest.advanceTimersByTimeAsync(1000);
    expect(onLost).toHaveBeenCalledTimes(timesLost);
    expect(fakeAudio.recorder).not.toBe(old);
    expect(fakeAudio.recorder?.route).toBe(timesLost ? undefined : 'wired');
    expect(fakeAudio.context.state).toBe(timesLost ? 'closed' : 'running');
    await microphone.close();
  });

  test('Bluetooth stays at music quality while it is open, and the song goes on after it closes', async () => {
    await audioSession.claim();
    const microphone = await open();
    await audioSession.claim();
    expect(fakeAudio.options).toMatchObject({
      iosCategory: 'playAndRecord',
      iosOptions: ['defaultToSpeaker', 'allowBluetoothA2DP'],
    });
    await microphone.close();
    expect(fakeAudio).toMatchObject({ active: true, options: { iosCategory: 'playback' } });
    expect(fakeAudio.context.state).toBe('closed');
    expect(player.onInterruption).not.toHaveBeenCalled();
  });

  test('switched off and on again while it is still opening, it ends up open', async () => {
    void open().then((first) => first.close());
    const second = await open();
    await settle();
    expect(fakeAudio.options.iosCategory).toBe('playAndRecord');
    expect(fakeAudio.recorder).not.toBeNull();
    await second.close();
  });

  test('a refused permission is named, and leaves the session alone', async () => {
    fakePlayers.answer = 'denied';
    await expect(open()).rejects.toEqual(new MicrophoneError('denied'));
    expect(fakeAudio.options.iosCategory).toBe('playback');
  });

  test('a recorder that will not start is named, and can be tried again', async () => {
    fakeAudio.recorderRefusal = 'Failed to open audio stream';
    await expect(open()).rejects.toMatchObject({ kind: 'unavailable' });
    expect([fakeAudio.options.iosCategory, fakeAudio.context.state]).toEqual(['playback', 'closed']);
    fakeAudio.recorderRefusal = null;
    await (await open()).close();
  });

  test('leaving the app while it opens leaves it closed', async () => {
    jest.spyOn(AudioManager, 'setAudioSessionOptions').mockImplementationOnce((options) => {
      fakeAudio.options = options;
      setAppState('background');
    });
    await expect(open()).rejects.toMatchObject({ kind: 'unavailable' });
    expect(fakeAudio.recorder).toBeNull();
  });

  test.each([
    ['a call', 1, () => fakeAudio.receiveCall()],
    ['unplugged earphones', 1, () => fakeAudio.switchOutput('speaker')],
    ['leaving the app', 1, () => setAppState('background')],
    ['a failing recorder', 0, () => fakeAudio.recorder.fail({ message: 'Disconnected' })],
  ])('%s closes it', async (_, songPauses, happen) => {
    fakeAudio.switchOutput('wired');
    await settle();
    const onLost = jest.fn();
    const microphone = await open(onLost);
    happen();
    await settle();
    expect(onLost).toHaveBeenCalledTimes(1);
    expect(player.onInterruption).toHaveBeenCalledTimes(songPauses);
    expect(fakeAudio).toMatchObject({ recorder: null, options: { iosCategory: 'playback' } });
    microphone.setVolume(0.5);
    await microphone.close();
  });
});
