export function askBeforeClosing(wouldLoseWork: () => boolean): () => void {
  const ask = (event: BeforeUnloadEvent): void => {
    if (wouldLoseWork()) event.preventDefault();
  };
  window.addEventListener('beforeunload', ask);
  return () => window.removeEventListener('beforeunload', ask);
}
