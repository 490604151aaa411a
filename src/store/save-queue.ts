import { logError } from '@/lib/log';

/** Something that is stored as a whole, such as one project's lyrics. */
export type SaveTarget<Value> = {
  /** The project that it belongs to, if any. */
  projectId?: string;
  name: string;
  /** Writes only what differs, wholly or not at all. With no `saved`, nothing is stored yet. */
  write(value: Value, saved: Value | undefined): Promise<void>;
};

export type SaveStatus = 'saved' | 'saving' | 'failed';

type Pending = { target: SaveTarget<unknown>; value: unknown; saved: unknown };

/**
 * Saves changes behind the screen's back, at once. What changes during a write goes with the next, so a drag
 * builds no queue. What fails is kept, and tried again with the next change to anything.
 */
export class SaveQueue {
  private readonly pending = new Map<string, Pending>();
  private flushing?: Promise<void>;
  private isFlushDue = false;
  private status: SaveStatus = 'saved';

  constructor(private readonly onStatus: (status: SaveStatus) => void) {}

  add<Value>(target: SaveTarget<Value>, value: Value, saved?: Value): void {
    const key = `${target.projectId}/${target.name}`;
    const waiting = this.pending.get(key);
    if (waiting) waiting.value = value;
    else this.pending.set(key, { target, value, saved });
    void this.flush();
  }

  /** Forgets the changes to a project that is gone. */
  discard(projectId: string): void {
    for (const [key, { target }] of this.pending) {
      if (target.projectId === projectId) this.pending.delete(key);
    }
    void this.flush();
  }

  /** Settles when every change has been tried. It never rejects. */
  flush(): Promise<void> {
    this.isFlushDue = true;
    return (this.flushing ??= this.drain());
  }

  private async drain(): Promise<void> {
    if (this.status === 'saved') this.report('saving');
    while (this.isFlushDue) {
      this.isFlushDue = false;
      await Promise.all([...this.pending].map(([key, change]) => this.write(key, change)));
    }
    this.flushing = undefined;
    this.report(this.pending.size > 0 ? 'failed' : 'saved');
  }

  private async write(key: string, change: Pending): Promise<void> {
    const { target, value, saved } = change;
    try {
      await target.write(value, saved);
      change.saved = value;
      if (change.value === value) this.pending.delete(key);
    } catch (error) {
      logError(`Saving ${target.name}`, error);
    }
  }

  private report(status: SaveStatus): void {
    if (status !== this.status) this.onStatus((this.status = status));
  }
}
