import { logAs } from '@/lib/log';
import { clamp } from '@/lib/numbers';

import type { Clock } from './clock';
import type { Track } from './track';

/** A gap smaller than this is left alone. */
const DEAD_BAND_MS = 15;
/** Every seek is seen, so the rest between two doubles while they keep being needed. */
const REST_MS = { first: 700, longest: 20_000 };
const MOST_LEAD_MS = 1500;
/** A change of speed aims to close the gap in this time. A wider gap is jumped. */
const CATCH_UP_MS = 500;
const MOST_RATE_CHANGE = 0.4;
/** This near its end a picture counts as over: a browser would start it again from the top. */
const END_MARGIN_MS = 50;

/** Keeps the picture level with the clock, by small changes of its speed. */
export class Follower {
  /** How far ahead a seek aims, since the clock runs on meanwhile. It is learnt from each seek's result. */
  private leadMs?: number;
  private parkingMs = 0;
  private isTrialOfLead = false;
  private restMs = REST_MS.first;
  private restsUntil = 0;
  private wasOff = false;
  private rate = 1;

  constructor(
    private readonly picture: Track,
    private readonly clock: Clock,
  ) {}

  /** Stops, and settles when it is ready to start from `ms`. */
  async park(ms: number): Promise<void> {
    this.picture.pause();
    this.isTrialOfLead = this.wasOff = false;
    this.restMs = REST_MS.first;
    this.restsUntil = 0;
    const askedAt = performance.now();
    await this.picture.seek(Math.min(ms, this.picture.durationMs));
    this.parkingMs = performance.now() - askedAt;
  }

  async start(ms: number): Promise<void> {
    if (this.isOverAt(ms)) return;
    this.setRate(this.clock.speed);
    await this.picture.play();
  }

  /** Call it a few times a second while the clock runs. */
  follow(): void {
    const { clock } = this;
    if (this.isOverAt(clock.estimateMs())) return;
    if (performance.now() < this.restsUntil) return this.setRate(clock.speed);
    const aheadMs = this.picture.positionMs() - clock.estimateMs();
    const isOff = Math.abs(aheadMs) > DEAD_BAND_MS;
    if (this.isTrialOfLead) this.leadMs = clamp((this.leadMs ?? 0) - aheadMs, 0, MOST_LEAD_MS);
    this.isTrialOfLead = false;

    if (Math.abs(aheadMs) < CATCH_UP_MS) {
      const change = isOff ? clamp(aheadMs / CATCH_UP_MS, -MOST_RATE_CHANGE, MOST_RATE_CHANGE) : 0;
      this.setRate(clock.speed - change);
    } else if (this.wasOff) {
      // One reading can be wrong by itself, so it takes two in a row.
      // With no result to go by, a jump is taken to cost a seek and a start.
      this.leadMs ??= Math.min((this.parkingMs + clock.startLagMs) * clock.speed, MOST_LEAD_MS);
      this.jumpTo(clock.estimateMs() + this.leadMs);
      return;
    }
    this.wasOff = isOff;
  }

  private jumpTo(ms: number): void {
    void this.picture.seek(Math.min(ms, this.picture.durationMs));
    // The system may have stopped it. If it refuses again, the next jump tries again.
    this.start(ms).catch(logAs('Starting the picture'));
    this.isTrialOfLead = true;
    this.restsUntil = performance.now() + this.restMs;
    this.restMs = Math.min(this.restMs * 2, REST_MS.longest);
  }

  private setRate(rate: number): void {
    if (rate !== this.rate) this.picture.setRate(rate);
    this.rate = rate;
  }

  private isOverAt(ms: number): boolean {
    return ms > this.picture.durationMs - END_MARGIN_MS;
  }
}
