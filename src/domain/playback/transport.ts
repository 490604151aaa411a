import { logError } from '@/lib/log';
import { clamp } from '@/lib/numbers';

import { Clock } from './clock';
import { Follower } from './follower';
import type { Track } from './track';

export const COUNT_IN = { beats: 3, beatMs: 1000 } as const;

export type Loop = { startMs: number; endMs: number };

export type TransportParts = {
  /** The mix. It is the clock. */
  song: Track;
  /** The count-in's sound. Without it the count is only seen. */
  beats?: Track;
  /** The system would not play, and the transport has paused. */
  onRefusal(): void;
};

/** How often the song's player is read: while it runs, and while its start is awaited. */
const READ_MS = { running: 250, starting: 20 };
/** A player that stands still for this long has been stopped or held back from outside. */
const STALL_MS = 3000;
/** The sound waits no longer for the picture, which can catch up unnoticed. */
const PICTURE_TIMEOUT_MS = 250;
/** Timers are no finer than this. */
const NEAR_MS = 4;

/**
 * Plays a song's sound and its picture as one.
 *
 *     paused ─play→ counting ─third beat→ playing ─loop's end→ counting
 *
 * Counting is skipped without `countsIn`. Every start goes one way: sound and picture are parked at one
 * place and then started together. `Follower` deals with what is left.
 */
export class Transport {
  phase: 'paused' | 'counting' | 'playing' = 'paused';
  /** 3, 2 and 1 while counting, else 0. */
  beatsLeft = 0;
  loop: Loop | null = null;
  readonly durationMs: number;

  private readonly clock = new Clock();
  private picture?: Follower;
  private countsIn = false;
  private untilMs = Infinity;
  private parking: Promise<unknown> = Promise.resolve();
  /** Goes up whenever what was under way is called off. */
  private turn = 0;
  private timer?: ReturnType<typeof setTimeout>;
  private readonly listeners = new Set<() => void>();

  constructor(private readonly parts: TransportParts) {
    this.durationMs = parts.song.durationMs;
  }

  /** Cheap and exact: it is worked out from the last reading. */
  positionMs(): number {
    return Math.min(this.clock.positionMs(), this.durationMs);
  }

  /** Whether the position is advancing now. It is not yet just after a start. */
  get isMoving(): boolean {
    return this.clock.isRunning;
  }

  /** 1 is as recorded. Positions are in the song's own time at every speed. */
  get speed(): number {
    return this.clock.speed;
  }

  /** How long the song's player stood still after it was last started. */
  get startLagMs(): number {
    return this.clock.startLagMs;
  }

  /** How long a beat of the count-in really lasts. */
  get beatMs(): number {
    return COUNT_IN.beatMs / this.speed;
  }

  /** Calls `listener` after every change of phase, beat or place, and every reading. */
  subscribe(listener: () => void): () => void {
    this.listeners.add(listener);
    return () => void this.listeners.delete(listener);
  }

  /** With `untilMs`, it pauses there. */
  play({ untilMs = Infinity }: { untilMs?: number } = {}): void {
    this.untilMs = untilMs;
    if (this.phase !== 'paused') return;
    if (this.positionMs() >= this.endMs - NEAR_MS) this.park(this.loop?.startMs ?? 0);
    this.begin();
  }

  pause(): void {
    if (this.phase !== 'paused') this.stopAt(this.positionMs());
  }

  toggle(): void {
    if (this.phase === 'paused') this.play();
    else this.pause();
  }

  /** It goes on as it was, with no new count-in. */
  seek(ms: number): void {
    const toMs = clamp(ms, 0, this.durationMs);
    if (this.phase !== 'paused' && toMs >= this.endMs) return this.reachEnd();
    this.park(toMs);
    if (this.phase === 'playing') void this.start();
    this.notify();
  }

  setLoop(loop: Loop | null): void {
    this.loop = loop;
    if (this.isMoving) this.steer();
    else this.notify();
  }

  /** A count that is under way keeps its pace. */
  setSpeed(speed: number): void {
    if (speed === this.speed) return;
    this.clock.setSpeed(speed);
    this.parts.song.setRate(speed);
    if (this.isMoving) this.steer();
    else this.notify();
  }

  setCountIn(countsIn: boolean): void {
    this.countsIn = countsIn;
  }

  /** The picture joins whenever it is ready, and the sound never stops for that. */
  setPicture(track: Track | null): void {
    this.picture = track ? new Follower(track, this.clock) : undefined;
    void this.picture?.park(this.positionMs());
    if (this.phase === 'playing') void this.picture?.start(this.positionMs());
  }

  /** For the song's player to call when it runs out. */
  reachEnd(): void {
    if (this.phase === 'paused') return;
    if (!this.loop) return this.stopAt(this.durationMs);
    this.park(this.loop.startMs);
    this.begin();
  }

  private get endMs(): number {
    return Math.min(this.loop?.endMs ?? Infinity, this.durationMs);
  }

  private park(ms: number): void {
    const { song } = this.parts;
    song.pause();
    this.clock.set(ms);
    const timeout = new Promise((resolve) => this.picture && setTimeout(resolve, PICTURE_TIMEOUT_MS));
    this.parking = Promise.allSettled([song.seek(ms), Promise.race([this.picture?.park(ms), timeout])]);
  }

  private stopAt(ms: number): void {
    this.enter('paused');
    this.park(ms);
    this.notify();
  }

  /** Calls off what was under way. The result tells whether the new phase is still the current one. */
  private enter(phase: Transport['phase']): () => boolean {
    if (this.phase === 'counting') this.parts.beats?.pause();
    clearTimeout(this.timer);
    this.phase = phase;
    this.beatsLeft = phase === 'counting' ? COUNT_IN.beats : 0;
    const turn = ++this.turn;
    return () => turn === this.turn;
  }

  private begin(): void {
    void (this.countsIn ? this.count() : this.start());
    this.notify();
  }

  private async count(): Promise<void> {
    const isCurrent = this.enter('counting');
    const { beatMs } = this;
    try {
      this.parts.beats?.setRate(this.speed);
      await this.parts.beats?.seek(0);
      if (isCurrent()) await this.parts.beats?.play();
    } catch (error) {
      logError('Starting playback', error);
      if (isCurrent()) this.refuse();
    }
    const startsAt = performance.now() + COUNT_IN.beats * beatMs;
    const awaitBeat = (): void => {
      const dueAt = startsAt - (this.beatsLeft - 1) * beatMs;
      this.timer = setTimeout(() => {
        if (--this.beatsLeft > 0) awaitBeat();
        else void this.start();
        this.notify();
      }, dueAt - performance.now());
    };
    if (isCurrent()) awaitBeat();
  }

  private async start(): Promise<void> {
    const isCurrent = this.enter('playing');
    await this.parking;
    if (!isCurrent()) return;
    const ms = this.positionMs();
    try {
      await Promise.all([this.parts.song.play(), this.picture?.start(ms)]);
    } catch (error) {
      logError('Starting playback', error);
      if (isCurrent()) this.refuse();
    }
    if (!isCurrent()) return;
    this.clock.set(ms);
    this.read();
  }

  private refuse(): void {
    this.pause();
    this.parts.onRefusal();
  }

  private read(): void {
    this.clock.read(this.parts.song.positionMs());
    this.steer();
  }

  /** Does what the position calls for, and sets the time of the next reading. */
  private steer(): void {
    clearTimeout(this.timer);
    const { clock } = this;
    const stopMs = Math.min(this.untilMs, this.endMs);
    const leftMs = (stopMs - clock.positionMs()) / this.speed;
    if (leftMs < NEAR_MS) return this.untilMs < this.endMs ? this.stopAt(stopMs) : this.reachEnd();
    if (clock.stillForMs > STALL_MS) return this.refuse();

    if (clock.isRunning) this.picture?.follow();
    const waitMs = clock.isRunning ? Math.min(READ_MS.running, leftMs) : READ_MS.starting;
    this.timer = setTimeout(() => this.read(), waitMs);
    this.notify();
  }

  private notify(): void {
    this.listeners.forEach((listener) => listener());
  }
}
