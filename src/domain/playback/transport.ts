import { logError } from '@/lib/log';
import { clamp } from '@/lib/numbers';

import { Clock } from './clock';
import { Follower } from './follower';
import type { Track } from './track';

export const COUNT_IN = { beats: 3, beatMs: 1000 } as const;

export type Loop = { startMs: number; endMs: number };

export type TransportParts = {
  /** It is the clock. */
  song: Track;
  guide?: Track;
  /** The count-in's sound. Without it the count is only seen. */
  beats?: Track;
  /** The system would not play, and the transport has paused. */
  onRefusal(): void;
};

/** How often the song's player is read: while it runs, and while its start is awaited. */
const READ_MS = { running: 250, starting: 20 };
/** A player that stands still for this long has been stopped from outside. */
const STALL_MS = 3000;
/** The sound waits no longer for the picture, which can catch up unnoticed. */
const PICTURE_TIMEOUT_MS = 250;
/** Timers are no finer than this. */
const NEAR_MS = 4;

/**
 * Plays a song's tracks as one.
 *
 *     paused ─play→ counting ─third beat→ playing ─loop's end→ counting
 *
 * Counting is skipped without `countsIn`. Every start goes one way: all tracks are parked at one
 * place and then started together. `Follower` deals with what is left.
 */
export class Transport {
  phase: 'paused' | 'counting' | 'playing' = 'paused';
  /** 3, 2 and 1 while counting, else 0. */
  beatsLeft = 0;
  readonly durationMs: number;

  private readonly clock = new Clock();
  private readonly guide?: Follower;
  private picture?: Follower;
  private loop: Loop | null = null;
  private countsIn = false;
  private untilMs = Infinity;
  private parking: Promise<unknown> = Promise.resolve();
  /** Goes up whenever what was under way is called off. */
  private turn = 0;
  private timer?: ReturnType<typeof setTimeout>;
  private readonly listeners = new Set<() => void>();

  constructor(private readonly parts: TransportParts) {
    this.durationMs = parts.song.durationMs;
    this.guide = parts.guide && new Follower(parts.guide);
  }

  /** Cheap and exact: it is worked out from the last reading. */
  positionMs(): number {
    return Math.min(this.clock.positionMs(), this.durationMs);
  }

  /** Whether the position is advancing now. It is not yet just after a start. */
  get isMoving(): boolean {
    return this.clock.isRunning;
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
    if (this.isMoving) this.read();
  }

  setCountIn(countsIn: boolean): void {
    this.countsIn = countsIn;
  }

  /** The picture joins whenever it is ready, and the sound never stops for that. */
  setPicture(track: Track | null): void {
    this.picture = track ? new Follower(track) : undefined;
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
    this.parking = Promise.allSettled([
      song.seek(ms),
      this.guide?.park(ms),
      Promise.race([this.picture?.park(ms), timeout]),
    ]);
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
    try {
      await this.parts.beats?.seek(0);
      if (isCurrent()) await this.parts.beats?.play();
    } catch (error) {
      logError('Starting playback', error);
      if (isCurrent()) this.refuse();
    }
    const startsAt = performance.now() + COUNT_IN.beats * COUNT_IN.beatMs;
    const awaitBeat = (): void => {
      const dueAt = startsAt - (this.beatsLeft - 1) * COUNT_IN.beatMs;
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
      await Promise.all([this.parts.song.play(), this.guide?.start(ms), this.picture?.start(ms)]);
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
    clearTimeout(this.timer);
    const { clock } = this;
    clock.read(this.parts.song.positionMs());
    const stopMs = Math.min(this.untilMs, this.endMs);
    const leftMs = stopMs - clock.positionMs();
    if (leftMs < NEAR_MS) return this.untilMs < this.endMs ? this.stopAt(stopMs) : this.reachEnd();
    if (clock.stillForMs > STALL_MS) return this.pause();

    if (clock.isRunning) {
      this.guide?.follow(clock);
      this.picture?.follow(clock);
    }
    const waitMs = clock.isRunning ? Math.min(READ_MS.running, leftMs) : READ_MS.starting;
    this.timer = setTimeout(() => this.read(), waitMs);
    this.notify();
  }

  private notify(): void {
    this.listeners.forEach((listener) => listener());
  }
}
