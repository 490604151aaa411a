/** What the space bar works by itself while it has the focus. */
const OWN_USE = 'button, input, textarea, [role=button], [role=switch], [role=radio], [aria-modal]';

export function onSpaceKey(handle: () => void): () => void {
  const listener = (event: KeyboardEvent): void => {
    if (event.key !== ' ' || (event.target as Element).closest(OWN_USE)) return;
    event.preventDefault();
    if (!event.repeat) handle();
  };
  document.addEventListener('keydown', listener);
  return () => document.removeEventListener('keydown', listener);
}
