import type { Append, FileStore } from '@/lib/bytes';
import { ring } from '@/lib/dsp/ring';
import { logAs } from '@/lib/log';
import { bytesOf } from '@/lib/stems/wav';

const BATCH_BYTES = 1 << 19;
const LARGEST_PART_BYTES = 1 << 17;

/**
 * Gathers small parts into large appends, since each append crosses into the platform. One batch is
 * filled while the last is being written.
 */
export class BatchedFile {
  private readonly nextBatch = ring(2, () => new Uint8Array(BATCH_BYTES + LARGEST_PART_BYTES));
  private batch = this.nextBatch();
  private filled = 0;
  private writing: Promise<void> = Promise.resolve();

  private constructor(private readonly append: Append) {}

  /** As `store.write`. */
  static write<T>(store: FileStore, path: string, fill: (file: BatchedFile) => Promise<T>): Promise<T> {
    return store.write(path, async (append) => {
      const file = new BatchedFile(append);
      try {
        const result = await fill(file);
        await file.flush();
        return result;
      } finally {
        await file.writing;
      }
    });
  }

  /** Once `isFull`, `flush` must come before the next part. An await for every part would be slow on Hermes. */
  add(part: ArrayBufferView): void {
    this.batch.set(bytesOf(part), this.filled);
    this.filled += part.byteLength;
  }

  get isFull(): boolean {
    return this.filled >= BATCH_BYTES;
  }

  async flush(): Promise<void> {
    await this.writing;
    if (this.filled === 0) return;
    this.writing = this.append(this.batch.subarray(0, this.filled));
    // A failure is thrown where the write is next awaited, and must not count as unhandled until then.
    this.writing.catch(logAs('Writing a file'));
    this.batch = this.nextBatch();
    this.filled = 0;
  }
}
