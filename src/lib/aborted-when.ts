/** A job's signal that follows a condition. */
export function abortedWhen(isOver: () => boolean): { readonly aborted: boolean } {
  return {
    get aborted() {
      return isOver();
    },
  };
}
