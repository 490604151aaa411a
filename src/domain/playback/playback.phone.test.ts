import * as fc from 'fast-check';
import fs from 'node:fs';

import { showToast } from '@/components/ui/toast';
import { fakeAudio } from '@/testing/fakes/audio-api';
import { disk } from '@/testing/fakes/disk';
import { fakePlayers } from '@/testing/fakes/expo-audio';

import { fakeTrack } from './testing/fake-track';
import { phonePlayback, slowPlayers } from './testing/phone-playback';
import { pass, worst } from './testing/rig';

jest.mock('@/components/ui/toast', () => ({ showToast: jest.fn() }));
// A fake idle callback waits 50 ms, where a phone's comes at once.
jest.mock('@/lib/platform/ui/pause', () => ({ pause: async () => {} }));

/** As a change of balance is rendered. */
const QUICK = { pace: 40 };

let rig;

async function playing({ fromMs = 60_000, speed = 1, ...options } = {}) {
  rig = await phonePlayback(options);
  rig.hear(rig.stem);
  rig.transport.setSpeed(speed);
  rig.transport.seek(fromMs);
  rig.transport.play();
  await pass(1000);
  return rig;
}

async function expectNothingLeft() {
  const releasing = rig.release();
  expect(rig.heard()).toEqual([]);
  await Promise.all([releasing, pass(3000)]);
  expect([fakePlayers.open, disk.filesIn('Documents/tmp'), jest.getTimerCount()]).toEqual([[], [], 0]);
}

beforeEach(() => {
  jest.useFakeTimers();
  slowPlayers();
});
afterEach(() => expectNothingLeft().finally(jest.useRealTimers));

test('a stem is played as it is, and Master and its own gain reach its player at once', async () => {
  const { hear, stem, heard } = await playing();
  hear({ ...stem, gain: () => 0.6 }, { master: 0.5, beats: 0 });
  await pass(60);
  expect(heard()).toMatchObject([{ path: disk.at('Documents', stem.path), volume: 0.3 }]);
  expect([rig.status.isPreparing, fakePlayers.open.length]).toEqual([false, 1]);
});

describe.each([
  [4, 1],
  [4, 1.2],
  [20, 0.7],
])('in a song of %i minutes at a speed of %d', (minutes, speed) => {
  test('a change takes over level and with no gap, and goes on in clips until it is whole', async () => {
    const { hear, mix, listen, listenFor, heard, transport } = await playing({
      durationMs: minutes * 60_000,
      fromMs: 0,
      speed,
    });
    hear(mix('balance', QUICK));
    expect(rig.status.isPreparing).toBe(true);
    const balance = await listenFor('balance');
    hear(mix('key'));
    const key = await listenFor('key');
    const rest = await listen(minutes === 4 ? 180_000 : 420_000);
    expect(rig.status.isPreparing).toBe(false);

    expect(balance.tookMs).toBeLessThan(1000);
    expect(key.tookMs).toBeLessThan(2200);
    for (const { quietest, loudest, jumps } of [balance, key, rest]) {
      expect([quietest, loudest]).toEqual([expect.closeTo(0.5), expect.closeTo(0.5)]);
      expect(Math.max(...jumps)).toBeLessThanOrEqual(40);
    }
    expect(Math.max(...rest.jumps)).toBeLessThanOrEqual(20);
    expect(rest.jumps.length).toBeLessThanOrEqual(5);

    transport.seek(1000);
    expect((await listen(1000)).silentMs).toBeLessThan(200);
    expect(heard()).toMatchObject([{ path: disk.at('Documents/songs/key.wav') }]);
    expect(disk.filesIn('Documents/tmp')).toEqual([]);
  });
});

test('the old sound keeps its own volume until the new takes over, and still answers Master', async () => {
  const { hear, mix, heard, listenFor } = await playing();
  hear(mix('loud', { gain: 1 }), { master: 0.8, beats: 0 });
  await pass(100);
  expect(heard()).toMatchObject([{ name: 'stem', volume: 0.4 }]);
  await listenFor('loud');
  expect(heard()[0].volume).toBe(0.8);
});

test('a fader dragged through many values is heard soon after it rests', async () => {
  const { hear, mix, listen, listenFor } = await playing();
  for (let value = 0; value <= 100; value++) {
    hear(mix(`at-${value}`, QUICK));
    expect((await listen(value % 20 === 19 ? 450 : 15)).quietest).toBeCloseTo(0.5);
    expect(fakePlayers.open.length).toBeLessThanOrEqual(3);
  }
  expect((await listenFor('at-100')).tookMs).toBeLessThan(1000);
  expect(disk.filesIn('Documents/songs')).toEqual(['stem.wav']);
});

test('a fader that is dragged slowly, and never rests, is heard on the way', async () => {
  const { hear, mix, listen, listenFor } = await playing();
  const names = new Set();
  for (let value = 0; value <= 50; value++) {
    hear(mix(`at-${value}`, QUICK));
    const heard = await listen(60);
    heard.names.forEach((name) => names.add(name));
    expect([heard.quietest, rig.status.isPreparing]).toEqual([expect.closeTo(0.5), true]);
  }
  expect(names.size).toBeGreaterThan(3);
  expect((await listenFor('at-50')).tookMs).toBeLessThan(1100);
});

test('keys tried faster than they are made leave no gap when the clip that plays runs out', async () => {
  const { hear, mix, listen, listenFor } = await playing();
  hear(mix('first'));
  await listenFor('first');
  for (let key = 0; key < 15; key++) {
    hear(mix(`key-${key}`));
    expect((await listen(800)).silentMs).toBe(0);
  }
  expect((await listenFor('key-14')).silentMs).toBe(0);
});

test('a change that is taken back before it is ready is never heard', async () => {
  const { hear, mix, stem, listen } = await playing();
  hear(mix('key'));
  await pass(500);
  hear(stem);
  expect(await listen(5000)).toMatchObject({ names: ['stem'], jumps: [], silentMs: 0 });
});

test('a change while paused stays silent, keeps the place, and is what plays next', async () => {
  const { hear, mix, listen, heard, transport } = await playing();
  transport.pause();
  const placeMs = transport.positionMs();
  hear(mix('key'));
  expect((await listen(2000)).names).toEqual([]);
  transport.play();
  const { names, silentMs } = await listen(1000);
  expect([names, heard()[0].ms]).toEqual([['key'], expect.closeTo(placeMs + 1000 - silentMs, -1.1)]);
});

test('the first Play, and a seek to what is not rendered, wait for one short clip', async () => {
  rig = await phonePlayback({ durationMs: 1_200_000 });
  const { hear, mix, listenFor, heard, transport } = rig;
  hear(mix('key'));
  transport.play();
  for (const ms of [0, 900_000, 30_000, 1_199_000]) {
    transport.seek(ms);
    expect(rig.status?.isPreparing ?? true).toBe(true);
    const { tookMs, names } = await listenFor('key');
    expect([names, heard()[0].ms]).toEqual([['key'], expect.closeTo(ms, -1.1)]);
    expect(tookMs).toBeLessThan(1700);
    await pass(3000);
  }
  expect([transport.phase, transport.positionMs()]).toEqual(['paused', 1_200_000]);
});

test.each([
  [59_500, 61_200],
  [30_000, 66_000],
  [30_000, 75_000],
])('a loop from %i to %i ms turns as quickly in clips as in a whole file', async (startMs, endMs) => {
  const { hear, mix, listen, heard, transport } = await playing();
  transport.setLoop({ startMs, endMs });
  hear(mix('key', { isKept: false }));
  for (let turn = 0; turn < 4; turn++) {
    await listen(60_000, () => heard().length === 0);
    expect((await listen(5000, () => heard().length > 0)).tookMs).toBeLessThan(200);
    expect(heard()[0].ms).toBeCloseTo(startMs, -1.1);
  }
  expect(heard()[0].name).toBe('key');
});

test('a device too slow to keep up waits at the end of a clip, and goes on from there', async () => {
  const { hear, mix, listen, listenFor, heard, transport } = await playing();
  hear(mix('key'));
  await listenFor('key');
  rig.pace = 1;
  await listen(10_000, () => heard().length === 0);
  const placeMs = transport.positionMs();
  expect(rig.status.isPreparing).toBe(true);
  await listenFor('key');
  expect(heard()[0].ms).toBeCloseTo(placeMs, -1.1);
});

test('the picture and the clock stay with the sound across hand-overs', async () => {
  const { hear, mix, heard, transport } = await playing();
  const picture = fakeTrack({ durationMs: 240_000 });
  transport.setPicture(picture);
  hear(mix('key'));
  const gap = (ms) => Math.abs(ms - heard()[0].ms);
  expect(await worst(30_000, () => Math.max(gap(picture.head.ms), gap(transport.positionMs())))).toBeLessThan(
    30,
  );
  expect(picture.jumps).toBe(0);
});

test('a sound from another part of the song is heard from its start', async () => {
  const { hear, mix, listenFor, heard } = await playing({ durationMs: 8000, fromMs: 2000 });
  hear(mix('moved', { ...QUICK, originMs: 50_000 }));
  await listenFor('moved');
  expect(heard()[0].ms).toBeLessThan(10);
});

describe('when a sound cannot be had', () => {
  test('a full disk leaves the song playing as it did, and the next change tries again', async () => {
    const { hear, mix, listen, listenFor } = await playing();
    disk.freeBytes = 0;
    hear(mix('key', { gain: 1 }));
    expect(await listen(3000)).toMatchObject({ names: ['stem'], quietest: 0.5, loudest: 0.5 });
    expect(rig.status).toMatchObject({
      isPreparing: false,
      isSilenced: false,
      failure: { error: { message: 'Not enough storage' } },
    });
    disk.freeBytes = 1e9;
    hear(mix('other'));
    expect((await listenFor('other')).silentMs).toBe(0);
    expect(rig.status.failure).toBeNull();
  });

  test('a disk that fills between two clips leads back to the last whole sound, with no gap', async () => {
    const { hear, mix, listen, listenFor } = await playing();
    hear(mix('balance', QUICK));
    await pass(15_000);
    hear(mix('key'));
    await listenFor('key');
    disk.freeBytes = 0;
    expect(await listen(15_000)).toMatchObject({ names: ['key', 'balance'], silentMs: 0 });
    expect(rig.status.failure).not.toBeNull();
  });

  test('a whole mix that cannot be kept is played in clips to the end', async () => {
    const { hear, mix, listen } = await playing();
    hear({ ...mix('key'), keep: () => Promise.reject(new Error('No room')) });
    expect(await listen(178_000)).toMatchObject({ names: ['stem', 'key'], silentMs: 0 });
    expect(rig.status.failure).toBeNull();
  });

  test('a kept mix that is damaged is made again', async () => {
    const { hear, mix, listenFor } = await playing();
    fs.writeFileSync(disk.at('Documents/songs/key.wav'), 'cut');
    hear({ ...mix('key', QUICK), path: 'songs/key.wav' });
    expect(await listenFor('key')).toMatchObject({ names: ['stem', 'key'], silentMs: 0 });
    await pass(15_000);
    expect(fs.statSync(disk.at('Documents/songs/key.wav')).size).toBeGreaterThan(480_000);
  });

  test('a player that never starts does not take over', async () => {
    const { hear, mix, listen } = await playing();
    fakePlayers.delays.startMs = () => 1e6;
    hear(mix('key', QUICK));
    expect(await listen(5000)).toMatchObject({ names: ['stem'], silentMs: 0 });
    expect(rig.status.failure).not.toBeNull();
  });

  test('with nothing to fall back on, as in Preview, it pauses', async () => {
    rig = await phonePlayback({ durationMs: 8000, hasPlain: false });
    rig.hear(rig.mix('first', { isKept: false }));
    rig.transport.play();
    await rig.listenFor('first');
    disk.freeBytes = 0;
    rig.hear(rig.mix('second'));
    await pass(2000);
    expect([rig.transport.phase, rig.status.isSilenced, rig.heard()]).toEqual(['paused', true, []]);
  });
});

describe('the system', () => {
  test.each([
    ['an earphone’s button', () => fakePlayers.open.find(({ volume }) => volume > 0).pause()],
    ['a call', () => fakeAudio.receiveCall()],
  ])('pauses all of a hand-over for %s, and Play starts the song again', async (_, interrupt) => {
    const { hear, mix, listen, transport } = await playing();
    const running = () => fakePlayers.open.filter((player) => player.playing).length;
    hear(mix('key'));
    await listen(5000, () => running() === 2);
    interrupt();
    await pass(1000);
    expect([transport.phase, running()]).toEqual(['paused', 0]);
    transport.play();
    expect((await listen(1000)).names).toEqual(['key']);
  });

  test('may refuse the audio focus, which is said and leaves the song paused', async () => {
    const { listen, transport } = await playing();
    fakeAudio.receiveCall();
    fakeAudio.isInCall = true;
    transport.play();
    expect([(await listen(1000)).names, transport.phase]).toEqual([[], 'paused']);
    expect(showToast).toHaveBeenCalledWith(expect.stringContaining('cannot play just now'));
  });
});

test('after any run of changes and commands, the last sound alone plays, where the clock says', async () => {
  const command = fc.oneof(
    fc.constantFrom(['play'], ['pause'], ['setLoop', { startMs: 10_000, endMs: 25_000 }]),
    fc.tuple(fc.constant('seek'), fc.oneof(fc.nat(120_000), fc.constantFrom(119_900, 120_000))),
    fc.tuple(fc.constant('setSpeed'), fc.constantFrom(0.7, 1, 1.2)),
    fc.tuple(fc.constant('hear'), fc.constantFrom(0, 6, 40)),
  );
  const steps = fc.array(fc.tuple(command, fc.constantFrom(0, 20, 330, 450, 1500, 7000)), { maxLength: 10 });
  await fc.assert(
    fc.asyncProperty(steps, fc.boolean(), async (run, isLeftAtOnce) => {
      const { hear, mix, stem, heard, transport } = await playing({ durationMs: 120_000, fromMs: 20_000 });
      let sound = stem;
      for (const [[name, argument], waitMs] of run) {
        if (name === 'hear') hear((sound = argument ? mix(`pace-${argument}`, { pace: argument }) : stem));
        else transport[name](argument);
        if (waitMs > 0) await pass(waitMs);
      }
      if (!isLeftAtOnce) {
        transport.setLoop(null);
        await pass(4500);
        const wanted = { name: sound.name, ms: expect.closeTo(transport.positionMs(), -1.7) };
        expect(heard().slice(0, 1)).toMatchObject(transport.phase === 'playing' ? [wanted] : []);
        expect(rig.status).toMatchObject({ isPreparing: false, failure: null });
      }
      await expectNothingLeft();
    }),
    { seed: 5, numRuns: 60 },
  );
});
