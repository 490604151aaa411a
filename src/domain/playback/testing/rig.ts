import { Transport } from '../transport';
import { fakeTrack } from './fake-track';

export const pass = (ms) => jest.advanceTimersByTimeAsync(ms);

/** A transport over fake players, each with its own `faults`. It needs jest's fake timers. */
export function rig(faults = {}) {
  const song = fakeTrack(faults.song);
  const picture = fakeTrack(faults.picture);
  const beats = fakeTrack({ durationMs: 3000 });
  const onRefusal = jest.fn();
  const transport = new Transport({ song, beats, onRefusal });
  song.onEnd = () => transport.reachEnd();
  transport.setPicture(picture);
  const gap = (track) => Math.abs(track.head.ms - song.head.ms);
  const running = () => [song, picture, beats].filter(({ head }) => head.isRunning).length;
  return { transport, song, picture, beats, onRefusal, gap, running };
}

/** The largest value that `measure` takes over the next `ms`. */
export async function worst(ms, measure) {
  let most = -Infinity;
  for (let passed = 0; passed < ms; passed += 100) {
    await pass(100);
    most = Math.max(most, measure());
  }
  return most;
}
