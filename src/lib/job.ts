/** What long work is given, so that it can be watched and stopped, and leaves the screen alive. */
export type Job = {
  /** Await it between slices of work. It is cheap, and throws `Cancelled` once the job is cancelled. */
  checkpoint(): Promise<void>;
  /** How much is done, from 0 to 1. */
  report(fraction: number): void;
};

export type JobOptions = {
  signal?: { readonly aborted: boolean };
  onProgress?: (fraction: number) => void;
  /** Hands the thread to whatever else is waiting for it. */
  pause?: () => Promise<void>;
  /** How long it works between pauses. */
  sliceMs?: number;
};

export class Cancelled extends Error {
  constructor() {
    super('Cancelled');
  }
}

const SLICE_MS = 16;

export function createJob({ signal, onProgress, pause, sliceMs = SLICE_MS }: JobOptions = {}): Job {
  let sliceEnd = Date.now() + sliceMs;
  let percent = -1;
  return {
    async checkpoint() {
      if (pause && Date.now() >= sliceEnd) {
        await pause();
        sliceEnd = Date.now() + sliceMs;
      }
      if (signal?.aborted) throw new Cancelled();
    },
    report(fraction) {
      const reached = Math.floor(fraction * 100);
      if (reached === percent) return;
      percent = reached;
      onProgress?.(reached / 100);
    },
  };
}

/** One step of `job`, whose own 0 to 1 fills the stretch `from` to `to` of the whole. */
export function partOf(job: Job, from: number, to: number): Job {
  return { checkpoint: job.checkpoint, report: (fraction) => job.report(from + (to - from) * fraction) };
}

/** A step of `job` for each of `sizes`, in turn, each with its share of the whole. */
export function partsOf(job: Job, sizes: number[]): Job[] {
  const total = sizes.reduce((sum, size) => sum + size, 0) || 1;
  let done = 0;
  return sizes.map((size) => partOf(job, done / total, (done += size) / total));
}
