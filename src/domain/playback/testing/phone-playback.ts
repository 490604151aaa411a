import { sleep } from '@/lib/async';
import { files } from '@/lib/platform/files/files';
import { wavFile } from '@/lib/stems/wav';
import { fakePlayers } from '@/testing/fakes/expo-audio';

import { createPlayback } from '../playback';
import { pass } from './rig';

const STEP_MS = 5;

/** Players that are slow, and never twice alike. */
export function slowPlayers(seed = 1) {
  const between = (least, most) => () => {
    seed = (seed * 48_271) % 2_147_483_647;
    return least + (seed % (most - least));
  };
  fakePlayers.delays = { loadMs: between(30, 90), seekMs: between(15, 70), startMs: between(70, 110) };
  fakePlayers.positionStepMs = 10;
}

/** A playback whose sounds take the time that they would on a phone. It needs jest's fake timers. */
export async function phonePlayback({ durationMs = 240_000, hasPlain = true } = {}) {
  const contents = new Map();
  const store = (name, { startMs, endMs }, path) => {
    contents.set(path, { name, startMs });
    const frameCount = Math.round(Math.min(endMs, durationMs) - startMs);
    return files.write(path, (append) => append(wavFile({ sampleRate: 1000, channels: 1, frameCount }, [])));
  };
  const whole = { startMs: 0, endMs: durationMs };
  const stem = { name: 'stem', gain: () => 0.5, path: 'songs/stem.wav' };
  await store('stem', whole, stem.path);

  /** A sound that is rendered `pace` times faster than it plays. */
  function mix(name, { pace = 6, gain = 0.5, isKept = true, originMs } = {}) {
    const write = async (stretch, path, job) => {
      for (
        let ms = stretch.startMs;
        ms < Math.min(stretch.endMs, durationMs);
        ms += 10 * (rig.pace ?? pace)
      ) {
        await sleep(10);
        await job.checkpoint();
      }
      await store(name, stretch, path);
      return path;
    };
    const keep = isKept ? (job) => write(whole, `songs/${name}.wav`, job) : undefined;
    return { name, originMs, gain: () => gain, render: { shortestMs: 8000, isQuick: pace > 6, write }, keep };
  }

  /** What reaches the ear now. */
  const heard = () =>
    fakePlayers.open
      .filter(({ head, volume }) => head.isSounding && volume > 0)
      .map(({ path, head, volume }) => {
        const { name, startMs } = contents.get(path.split('/Documents/')[1]);
        return { name, path, volume, ms: startMs + head.ms };
      })
      .sort((a, b) => b.volume - a.volume);

  /** Listens until `isDone`, or for `forMs`. A `jump` is how far apart two sounds were as they crossed. */
  async function listen(forMs, isDone = () => false) {
    const result = { tookMs: 0, silentMs: 0, names: [], jumps: new Map(), quietest: 1, loudest: 0 };
    for (; result.tookMs < forMs && !isDone(); result.tookMs += STEP_MS) {
      await pass(STEP_MS);
      const sounds = heard();
      const [first, second] = sounds;
      const volume = sounds.reduce((sum, sound) => sum + sound.volume, 0);
      result.quietest = Math.min(result.quietest, volume);
      result.loudest = Math.max(result.loudest, volume);
      if (!first) result.silentMs += STEP_MS;
      else if (result.names.at(-1) !== first.name) result.names.push(first.name);
      if (second) result.jumps.set([first.path, second.path].sort().join(), Math.abs(first.ms - second.ms));
    }
    return { ...result, jumps: [...result.jumps.values()] };
  }

  const rig = {
    ...createPlayback({
      durationMs,
      plain: hasPlain ? stem : undefined,
      onStatus: (status) => (rig.status = status),
    }),
    ...{ stem, mix, heard, listen },
    /** Set it to slow all rendering down. */
    pace: undefined,
    listenFor: (name) =>
      listen(
        20_000,
        () =>
          heard()
            .map((sound) => sound.name)
            .join() === name,
      ),
  };
  return rig;
}
