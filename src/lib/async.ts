export function sleep(ms: number): Promise<void> {
  return new Promise((resolve) => setTimeout(resolve, ms));
}

/** Gives a queue: each piece of work starts once the one before it has ended, however that was. */
export function takingTurns(): <T>(work: () => Promise<T>) => Promise<T> {
  let last: Promise<unknown> = Promise.resolve();
  return (work) => {
    const result = last.then(work);
    last = result.catch(() => {});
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
  opening.then(
    (opened) => isWanted && onOpen(opened),
    (error: unknown) => isWanted && onFailure?.(error),
  );
  return () => {
    isWanted = false;
    opening.then(close).catch(() => {});
  };
}
