import { Playhead } from '@/testing/fakes/playhead';

/**
 * A player with a phone's faults: it starts `lateMs` after it is told to, takes `seekMs` over a
 * seek and must then start again, runs at `speed`, and gives readings that are off by `noise()`.
 */
export function fakeTrack({ durationMs = 180_000, lateMs = 0, seekMs = 0, speed = 1, noise = () => 0 } = {}) {
  const head = new Playhead(durationMs, () => track.onEnd?.());
  head.set({ rate: speed });
  const track = {
    durationMs,
    head,
    lateMs,
    refuses: false,
    readings: 0,
    /** Seeks made while playing, each of which is heard. */
    jumps: 0,
    async play() {
      if (track.refuses) throw new Error('The session is taken');
      // As a browser does, it starts again from the top once it has ended.
      if (!head.isRunning) head.set({ ms: head.ms % durationMs, isRunning: true, lateMs: track.lateMs });
    },
    pause: () => head.set({ isRunning: false }),
    seek(ms) {
      if (head.isRunning) track.jumps++;
      head.set({ ms, lateMs: seekMs + track.lateMs });
      return new Promise((resolve) => setTimeout(resolve, seekMs));
    },
    positionMs() {
      track.readings++;
      return head.ms + noise();
    },
    setRate: (rate) => head.set({ rate: rate * speed }),
  };
  return track;
}
