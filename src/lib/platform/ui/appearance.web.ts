import type * as Phone from './appearance';

/** A page cannot choose for the browser's own windows. */
export const chooseSystemLook: typeof Phone.chooseSystemLook = () => {};

/** public/index.html sets the same attribute before the first paint, and holds the styles for it. */
export const paintRoot: typeof Phone.paintRoot = (scheme, ground) => {
  document.documentElement.dataset.scheme = scheme;
  document.querySelector('meta[name="theme-color"]')?.setAttribute('content', ground);
};
