import { logAs, logError } from '@/lib/log';

export function sleep(ms: number): Promise<void> {
  return new Promise((resolve) => setTimeout(resolve, ms));
}

/** Gives a lock: each piece of work starts once the one before it has ended, however that was. */
export function createMutex(): <T>(work: () => Promise<T>) => Promise<T> {
  let last: Promise<unknown> = Promise.resolve();
  return (work) => {
    const result = last.then(work);
    // The caller gets the failure.
    last = Promise.allSettled([result]);
    return result;
  };
}

type Holder<T> = { onOpen(opened: T): void; onFailure?(error: unknown): void; close(opened: T): unknown };

/**
 * Holds what is being opened until the result is called. After that nothing is reported, and it is closed
 * however late it opens.
 */
export function hold<T>(opening: Promise<T>, { onOpen, onFailure, close }: Holder<NoInfer<T>>): () => void {
  let isWanted = true;
  const opened = opening.then(
    (value) => {
      if (isWanted) onOpen(value);
      return { value };
    },
    (error: unknown) => {
      logError('Opening', error);
      if (isWanted) onFailure?.(error);
    },
  );
  return () => {
    isWanted = false;
    opened.then((held) => held && close(held.value)).catch(logAs('Closing'));
  };
}
