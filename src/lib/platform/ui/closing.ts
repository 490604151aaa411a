/** Has the singer confirm closing the app while `wouldLoseWork`. A phone allows no such question. */
export function askBeforeClosing(_wouldLoseWork: () => boolean): () => void {
  return () => {};
}
