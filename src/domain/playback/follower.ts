import { logAs } from '@/lib/log';
import { clamp } from '@/lib/numbers';

import type { Clock } from './clock';
import type { Track } from './track';

/** A gap smaller than this is left alone. */
const DEAD_BAND_MS = 15;
/** Every seek is heard, so the rest between two doubles while they keep being needed. */
const REST_MS = { first: 700, longest: 20_000 };
const MOST_LEAD_MS = 1500;
/** A change of speed aims to close the gap in this time. A wider gap is jumped. */
const CATCH_UP_MS = 500;
const MOST_RATE_CHANGE = 0.4;
/** This near its end a track counts as over: a browser would start it again from the top. */
const END_MARGIN_MS = 50;

/** Keeps one track level with the clock. */
export class Follower {
  /** How far ahead a seek aims, since the clock runs on meanwhile. It is learnt from each seek's result. */
  private leadMs?: number;
  private parkingMs = 0;
  private isTrialOfLead = false;
  private restMs = REST_MS.first;
  private restsUntil = 0;
  private wasOff = false;
  private rate = 1;

  constructor(private readonly track: Track) {}

  /** Stops, and settles when it is ready to start from `ms`. */
  async park(ms: number): Promise<void> {
    this.setRate(1);
    this.track.pause();
    this.isTrialOfLead = this.wasOff = false;
    this.restMs = REST_MS.first;
    this.restsUntil = 0;
    const askedAt = performance.now();
    await this.track.seek(Math.min(ms, this.track.durationMs));
    this.parkingMs = performance.now() - askedAt;
  }

  async start(ms: number): Promise<void> {
    if (!this.isOverAt(ms)) await this.track.play();
  }

  /** Call it a few times a second while the clock runs. */
  follow(clock: Clock): void {
    if (performance.now() < this.restsUntil || this.isOverAt(clock.estimateMs())) return;
    const aheadMs = this.track.positionMs() - clock.estimateMs();
    const isOff = Math.abs(aheadMs) > DEAD_BAND_MS;
    if (this.isTrialOfLead) this.leadMs = clamp((this.leadMs ?? 0) - aheadMs, 0, MOST_LEAD_MS);
    this.isTrialOfLead = false;

    if (this.track.setRate && Math.abs(aheadMs) < CATCH_UP_MS) {
      this.setRate(isOff ? 1 - clamp(aheadMs / CATCH_UP_MS, -MOST_RATE_CHANGE, MOST_RATE_CHANGE) : 1);
    } else if (isOff && this.wasOff) {
      // One reading can be wrong by itself, so it takes two in a row.
      // With no result to go by, a jump is taken to cost a seek and a start.
      this.leadMs ??= Math.min(this.parkingMs + clock.startLagMs, MOST_LEAD_MS);
      this.jumpTo(clock.estimateMs() + this.leadMs);
      return;
    }
    this.wasOff = isOff;
  }

  private jumpTo(ms: number): void {
    this.setRate(1);
    void this.track.seek(Math.min(ms, this.track.durationMs));
    // The system may have stopped it. If it refuses again, the next jump tries again.
    this.start(ms).catch(logAs('Starting a follower'));
    this.isTrialOfLead = true;
    this.restsUntil = performance.now() + this.restMs;
    this.restMs = Math.min(this.restMs * 2, REST_MS.longest);
  }

  private setRate(rate: number): void {
    if (rate !== this.rate) this.track.setRate?.(rate);
    this.rate = rate;
  }

  private isOverAt(ms: number): boolean {
    return ms > this.track.durationMs - END_MARGIN_MS;
  }
}
