/** Escape is a browser's way out of a sheet. */
export function onBackPress(handle: () => void): () => void {
  const listener = ({ key }: KeyboardEvent): void => {
    if (key === 'Escape') handle();
  };
  document.addEventListener('keydown', listener);
  return () => document.removeEventListener('keydown', listener);
}
