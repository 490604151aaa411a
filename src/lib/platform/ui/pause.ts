/** Lets touches and drawing through. A timer would wait for the next frame; this returns as soon as they are served. */
export function pause(): Promise<void> {
  return new Promise((resolve) => requestIdleCallback(() => resolve()));
}
