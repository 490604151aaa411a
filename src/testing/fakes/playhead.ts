import { clamp } from '@/lib/numbers';

/** A place in a file that moves with the clock, real or fake. */
export class Playhead {
  isRunning = false;
  rate = 1;
  private fromMs = 0;
  private since = 0;
  private ending;

  constructor(
    readonly durationMs,
    private readonly onEnd = () => {},
  ) {}

  get ms() {
    return this.msBefore(0);
  }

  /** Where it was a moment ago. */
  msBefore(agoMs) {
    const ms =
      this.fromMs + (this.isRunning ? Math.max(0, performance.now() - agoMs - this.since) * this.rate : 0);
    return Math.min(ms, this.durationMs);
  }

  /** False while it is late. */
  get isSounding() {
    return this.isRunning && performance.now() >= this.since;
  }

  /** Changes any of its place, speed and running. It stands still for `lateMs` first. */
  set({ ms = this.ms, isRunning = this.isRunning, rate = this.rate, lateMs = 0 }) {
    const since = Math.max(performance.now() + lateMs, this.isRunning ? this.since : 0);
    Object.assign(this, { fromMs: clamp(ms, 0, this.durationMs), isRunning, rate, since });
    clearTimeout(this.ending);
    if (!isRunning) return;
    this.ending = setTimeout(
      () => {
        this.set({ ms: this.durationMs, isRunning: false });
        this.onEnd();
      },
      since - performance.now() + (this.durationMs - this.fromMs) / rate,
    );
  }
}

/** What expo's players have in common: events, and an error for any use after `release`. */
export class SharedObject {
  isReleased = false;
  private listeners = new Set();

  addListener(name, listener) {
    const entry = { name, listener };
    this.listeners.add(entry);
    return { remove: () => this.listeners.delete(entry) };
  }

  emit(name, event) {
    [...this.listeners].forEach((each) => each.name === name && each.listener(event));
  }

  use() {
    if (this.isReleased) throw new Error('Cannot use shared object that was already released');
  }
}
