import { sleep } from '@/lib/async';
import { clamp } from '@/lib/numbers';
import { GLIDE_MS } from '@/lib/platform/audio/glide';

import { type Clip, holds } from './clip';
import type { Track } from './track';

/** A start is looked for this often, and this many times. */
const POLL = { ms: 8, mostTimes: 250 };
/** Players round the place that they were sent to, so less than this is no movement. */
const MOVED_MS = 2;
/** A seek is allowed this many times as long as the last one took. */
const SEEK_ALLOWANCE = 1.5;
/** A longer seek or start is an accident, and is not allowed for. */
const MOST_DELAY_MS = 500;
/** A player is not started this near its end, where a browser would start it from the top. */
const END_MS = 200;
/** A faded clip is kept this long, since its glide may run late. */
const LINGER_MS = 250;

export type HandOver = {
  /** How far apart the two players may be. */
  toleranceMs: number;
  /** How late a player is thought to start, until a hand-over has shown it. */
  startLagMs: number;
};

const placeOf = ({ startMs, player }: Clip): number => startMs + player.positionMs();

/** Clips, one after another, as one track. */
export class Relay implements Track {
  /** The one that is heard. */
  clip?: Clip;
  isPlaying = false;

  private faded?: Clip;
  private master = 1;
  private rate = 1;
  private parkedMs = 0;
  private parking = Promise.resolve();
  private endWait?: () => void;
  /** Goes up whenever a start or a hand-over under way is called off. */
  private turn = 0;
  private seekMs = 0;
  /** How late the last three players of a hand-over started. */
  private lagsMs: number[] = [];

  constructor(readonly durationMs: number) {
    this.park();
  }

  async play(): Promise<void> {
    const { turn } = this;
    await this.parked();
    if (turn !== this.turn) return;
    this.isPlaying = true;
    await this.clip?.player.play();
  }

  pause(): void {
    this.turn++;
    this.isPlaying = false;
    this.clip?.player.pause();
  }

  /** Only while paused. For a place that the clip does not hold, it settles once one that does has taken over. */
  seek(ms: number): Promise<void> {
    this.parkedMs = ms;
    this.park();
    return this.parked();
  }

  positionMs(): number {
    return this.clip ? placeOf(this.clip) : this.parkedMs;
  }

  setRate(rate: number): void {
    if (this.isPlaying) this.turn++;
    this.rate = rate;
    this.clip?.player.setRate(rate);
  }

  /** Also takes up a change in the gain of the clip's sound. */
  setMaster(master: number): void {
    this.master = master;
    this.clip?.player.setVolume(this.clip.sound.gain() * master);
  }

  /**
   * One try at putting the silent `next` in the clip's place. Players cannot be scheduled, so while playing it
   * is started, and is faded in only if it came out level. If not, nothing was heard and the result is false.
   */
  async handOver(next: Clip, { toleranceMs, startLagMs }: HandOver): Promise<boolean> {
    next.player.setRate(this.rate);
    if (!this.clip || !this.isPlaying) {
      this.clip?.release();
      this.take(next);
      this.park();
      return true;
    }
    const { clip, turn } = this;
    const gapMs = await this.startBeside(clip, next, startLagMs);
    if (turn !== this.turn || gapMs > toleranceMs) {
      next.player.pause();
      return false;
    }
    this.faded?.release();
    this.faded = clip;
    clip.player.setVolume(0);
    this.take(next);
    setTimeout(clip.release, LINGER_MS);
    // Rendering would hold up the glide's steps.
    await sleep(GLIDE_MS);
    return true;
  }

  release(): void {
    this.pause();
    this.faded?.release();
    this.clip?.release();
    this.clip = undefined;
  }

  private take(clip: Clip): void {
    this.clip = clip;
    this.setMaster(this.master);
  }

  private park(): void {
    const { clip, parkedMs } = this;
    this.endWait?.();
    this.parking =
      clip && holds(clip, parkedMs)
        ? this.send(clip, parkedMs)
        : new Promise((resolve) => (this.endWait = resolve));
  }

  private async parked(): Promise<void> {
    let awaited;
    while (awaited !== this.parking) await (awaited = this.parking);
  }

  private async send({ startMs, player }: Clip, ms: number): Promise<void> {
    const askedAt = performance.now();
    await player.seek(ms - startMs);
    this.seekMs = Math.min(performance.now() - askedAt, MOST_DELAY_MS);
  }

  /** Parks `next` a little ahead, and starts it as `clip` comes by. Gives how far apart they run. */
  private async startBeside(clip: Clip, next: Clip, startLagMs: number): Promise<number> {
    const { turn, rate, lagsMs } = this;
    const lagMs =
      [...lagsMs].sort((a, b) => a - b)[lagsMs.length >> 1] ?? Math.min(startLagMs, MOST_DELAY_MS);
    const fromMs = placeOf(clip) + (SEEK_ALLOWANCE * this.seekMs + lagMs) * rate;
    if (fromMs > Math.min(next.endMs, this.durationMs) - END_MS) return sleep(POLL.ms).then(() => Infinity);

    await this.send(next, fromMs);
    if (turn !== this.turn) return Infinity;
    const earlyMs = (fromMs - placeOf(clip)) / rate - lagMs;
    if (earlyMs > 0) await sleep(earlyMs);
    if (turn === this.turn) await next.player.play();
    for (let polls = 0; turn === this.turn && placeOf(next) < fromMs + MOVED_MS; polls++) {
      if (polls === POLL.mostTimes) throw new Error('The player did not start');
      await sleep(POLL.ms);
    }
    if (turn !== this.turn) return Infinity;

    const behindMs = (placeOf(clip) - placeOf(next)) / rate;
    this.lagsMs = [...lagsMs.slice(-2), clamp(lagMs + behindMs + Math.min(0, earlyMs), 0, MOST_DELAY_MS)];
    return Math.abs(behindMs);
  }
}
