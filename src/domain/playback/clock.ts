/** A reading this near the last one shows no movement: players round the place that they were sent to. */
const STILL_MS = 2;

/** The song's position between readings of its player, which are too slow to take for every use. */
export class Clock {
  /** It stands still until the player is seen to move, however late that starts. */
  isRunning = false;
  /** How long the player stood still after it was last started. */
  startLagMs = 0;
  /** Milliseconds of the song in each real one. */
  speed = 1;
  private isStarting = false;
  private readMs = 0;
  private readAt = 0;
  /** A reading a little behind the estimate must not turn a line of lyrics back. */
  private floorMs = 0;

  /** Stops at `ms`. */
  set(ms: number): void {
    this.isRunning = false;
    this.isStarting = true;
    this.readMs = this.floorMs = ms;
    this.readAt = performance.now();
  }

  /** Takes the player's position, read just now. */
  read(ms: number): void {
    this.floorMs = this.positionMs();
    this.isRunning = ms > this.readMs + STILL_MS;
    if (!this.isRunning) return;
    if (this.isStarting)
      this.startLagMs = Math.max(0, performance.now() - this.readAt - (ms - this.readMs) / this.speed);
    this.isStarting = false;
    this.readMs = ms;
    this.readAt = performance.now();
  }

  setSpeed(speed: number): void {
    if (this.isRunning) [this.readMs, this.readAt] = [this.estimateMs(), performance.now()];
    this.speed = speed;
  }

  /** The player's position as well as it is known. */
  estimateMs(): number {
    return this.readMs + (this.isRunning ? (performance.now() - this.readAt) * this.speed : 0);
  }

  /** The estimate, except that it never goes back. */
  positionMs(): number {
    return Math.max(this.floorMs, this.estimateMs());
  }

  get stillForMs(): number {
    return this.isRunning ? 0 : performance.now() - this.readAt;
  }
}
