const IDLE_EVERY_MS = 500;

let idleAtMs = 0;

/**
 * Lets touches and drawing through. An idle callback returns as soon as they are served, where a timer waits for
 * the next frame. But iOS frees native calls' temporary objects only once the thread sleeps, so now and then it does.
 */
export function pause(): Promise<void> {
  return new Promise((resolve) => {
    if (Date.now() < idleAtMs) return void requestIdleCallback(() => resolve());
    idleAtMs = Date.now() + IDLE_EVERY_MS;
    // React Native runs a timer of 0 at once.
    setTimeout(resolve, 1);
  });
}
