/** Runs `make` at the first call. The result lasts as long as the process, however often the app is mounted. */
export function oncePerProcess<T>(make: () => T): () => T {
  let made: { value: T } | undefined;
  return () => (made ??= { value: make() }).value;
}
