/** Calls `handle` for the space bar, until the result is called. Phones have none. */
export function onSpaceKey(_handle: () => void): () => void {
  return () => {};
}
