import { StorageFull } from '@/lib/bytes';
import { DEFAULT_CANCEL_SETTINGS } from '@/lib/dsp/settings';
import { pcmOf } from '@/lib/dsp/testing/signals';
import { songOf } from '@/lib/dsp/testing/song';
import { createJob } from '@/lib/job';
import { openPreview } from '@/lib/stems/preview';
import { memoryStore } from '@/lib/stems/testing/memory-store';

import { Audition, WAVEFORM_BARS } from './audition';

const sampleRate = 8000;
const SONG = songOf(20, sampleRate);
const SETTINGS = { ...DEFAULT_CANCEL_SETTINGS, previewStartMs: 2000 };
const START_LAG_MS = 60;

/** An audition over players that start late, as real ones do, by a clock that ticks when it is read. */
function setUp({ isMono = false, store = memoryStore() } = {}) {
  const rig = { store, nowMs: 0, players: [], framesRead: 0, state: undefined, onOpen: () => {} };
  const source = pcmOf(SONG, { sampleRate });
  const pcm = {
    ...source,
    blocks: (start, end) => ((rig.framesRead += end - start), source.blocks(start, end)),
  };

  async function openPlayer(path, events) {
    await rig.onOpen(path);
    let [fromMs, sinceMs] = [0, 0];
    const player = {
      ...{ path, events, bytes: store.files.get(path), durationMs: 15_000, volume: 1 },
      at: () => (fromMs + (player.playing ? Math.max(0, rig.nowMs - sinceMs) : 0)) % player.durationMs,
      positionMs: () => ((rig.nowMs += 5), player.at()),
      async play() {
        if (rig.isOnCall) throw new Error('The session is taken');
        if (!player.playing && !player.isReleased)
          [player.playing, sinceMs] = [true, rig.nowMs + START_LAG_MS];
      },
      pause: () => void ([fromMs, player.playing] = [player.at(), false]),
      seek: async (ms) => void (fromMs = ms),
      setVolume: (volume) => void (player.volume = volume),
      setLoop: (loops) => void (player.loops = loops),
      release() {
        player.pause();
        player.isReleased = true;
        player.othersHeardAtRelease = rig.heard().length;
      },
    };
    rig.players.push(player);
    return player;
  }

  rig.open = () => rig.players.filter((player) => !player.isReleased);
  rig.heard = () => rig.players.filter(({ playing, volume }) => playing && volume > 0);
  rig.audition = new Audition({
    ...{ isMono, store, openPlayer, folder: 'tmp/preview' },
    withSound: (job, task) => task(pcm),
    onChange: (state) => (rig.state = state),
  });
  rig.settled = async () => {
    do await new Promise((resolve) => setTimeout(resolve));
    while (rig.state.isPreparing);
  };
  rig.tune = (changes) => (rig.audition.tune({ ...SETTINGS, ...changes }), rig.settled());
  return rig;
}

async function playing(options) {
  const rig = setUp(options);
  await rig.audition.play();
  await rig.tune({});
  rig.nowMs += 4000;
  return rig;
}

async function expectToHear(rig, sound, changes = {}) {
  const settings = { ...SETTINGS, ...changes };
  const window = await openPreview(pcmOf(SONG, { sampleRate }), settings.previewStartMs, createJob());
  const { accompaniment, guide } = await window.render(settings, createJob());
  const sounds = { original: window.original(), karaoke: accompaniment, guide };
  expect(rig.heard().map(({ bytes }) => Buffer.compare(bytes, sounds[sound]))).toEqual([0]);
}

test('the three sounds loop together, and a switch changes only which is heard', async () => {
  const rig = await playing();
  await expectToHear(rig, 'karaoke');
  for (const sound of ['original', 'guide']) {
    rig.audition.listenTo(sound);
    await expectToHear(rig, sound);
  }
  expect(rig.players.map(({ playing, loops }) => playing && loops)).toEqual([true, true, true]);
  expect(rig.state.waveform).toHaveLength(WAVEFORM_BARS);
});

test('a changed setting takes over at the same place, with no silence and no second decoding', async () => {
  const rig = await playing();
  const { framesRead } = rig;
  const [old] = rig.heard();
  await rig.tune({ removalAmount: 30 });
  await expectToHear(rig, 'karaoke', { removalAmount: 30 });
  expect(old.othersHeardAtRelease).toBe(1);
  expect(Math.abs(rig.heard()[0].at() - old.at())).toBeLessThanOrEqual(START_LAG_MS + 10);
  expect(rig.framesRead).toBe(framesRead);
  expect([...rig.store.files.keys()].sort()).toEqual(
    rig
      .open()
      .map(({ path }) => path)
      .sort(),
  );
});

test('later handovers allow for how late the device starts', async () => {
  const rig = await playing();
  await rig.tune({ removalAmount: 30 });
  const [old] = rig.heard();
  await rig.tune({ removalAmount: 40 });
  expect(Math.abs(rig.heard()[0].at() - old.at())).toBeLessThanOrEqual(10);
});

test('a change while paused stays silent and keeps its place', async () => {
  const rig = await playing();
  rig.audition.pause();
  const placeMs = rig.audition.positionMs();
  await rig.tune({ wideVocal: 50 });
  expect(rig.heard()).toEqual([]);
  expect(rig.open().map((player) => player.at())).toEqual([placeMs, placeMs, placeMs]);
});

test('a moved window plays from its start', async () => {
  const rig = await playing();
  await rig.tune({ previewStartMs: 4500 });
  await expectToHear(rig, 'karaoke', { previewStartMs: 4500 });
  expect(rig.heard()[0].at()).toBe(0);
  expect(rig.store.files.size).toBe(3);
});

test('settings that go stale on the way are never heard, and leave no file', async () => {
  const rig = await playing();
  rig.onOpen = () => {
    rig.onOpen = () => {};
    rig.audition.tune({ ...SETTINGS, removalAmount: 20 });
    rig.audition.tune({ ...SETTINGS, removalAmount: 30 });
  };
  await rig.tune({ removalAmount: 10 });
  await expectToHear(rig, 'karaoke', { removalAmount: 30 });
  expect(rig.players).toHaveLength(9);
  expect(rig.players.slice(3, 6).map(({ volume }) => volume)).toEqual([0, 0, 0]);
  expect([rig.open().length, rig.store.files.size]).toEqual([3, 3]);
});

test('a mono song has only its original', async () => {
  const rig = await playing({ isMono: true });
  await expectToHear(rig, 'original');
  expect(rig.store.files.size).toBe(1);
});

test.each(['while it plays', 'as new players open'])(
  'closing %s leaves no sound and no file',
  async (when) => {
    const rig = await playing();
    if (when !== 'while it plays') {
      await new Promise((resolve) => {
        rig.onOpen = () => resolve(void rig.audition.close());
        rig.audition.tune({ ...SETTINGS, removalAmount: 10 });
      });
    }
    const closing = rig.audition.close();
    expect(rig.heard()).toEqual([]);
    await closing;
    expect([rig.open().length, rig.store.files.size]).toEqual([0, 0]);
  },
);

test('a full disk is reported, and the sound of the old settings stops', async () => {
  const rig = await playing({ store: memoryStore(1_500_000) });
  await rig.tune({ removalAmount: 10 });
  expect(rig.state).toMatchObject({ isPlaying: false, failure: { error: new StorageFull() } });
  expect(rig.heard()).toEqual([]);
  expect(rig.store.files.size).toBe(3);
});

test('if one player fails the others are released, and the next change tries again', async () => {
  const rig = setUp();
  rig.onOpen = (path) => path.includes('guide') && Promise.reject(new Error('No decoder'));
  await rig.tune({});
  expect(rig.state.failure.error.message).toBe('No decoder');
  expect(rig.open()).toEqual([]);
  rig.onOpen = () => {};
  await rig.tune({});
  expect([rig.state.failure, rig.open().length]).toEqual([null, 3]);
});

test('an interruption pauses it, and so does a system that will not let it sound', async () => {
  const rig = await playing();
  rig.players[0].events.onInterruption();
  expect([rig.state.isPlaying, rig.heard()]).toEqual([false, []]);
  rig.isOnCall = true;
  await expect(rig.audition.play()).rejects.toThrow('The session is taken');
  expect(rig.state.isPlaying).toBe(false);
});
