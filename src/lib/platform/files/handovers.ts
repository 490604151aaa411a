import { clearInitialURL, getLinkingURL } from 'expo-linking';

import { localFile } from './phone-files';
import type { Handovers } from './picked-file';

const isHandover = (url: string): boolean => url.startsWith('file:');

/** iOS copies a file that is opened with the app into its inbox, and gives that address. */
export const handovers: Handovers = {
  isHandover,

  async takeFiles(given) {
    const url = given ?? getLinkingURL();
    if (!url || !isHandover(url)) return [];
    // It would outlive a reload of the app, and its file does not.
    clearInitialURL();
    return [localFile(url, decodeURIComponent(url.slice(url.lastIndexOf('/') + 1)))];
  },

  onDrop: () => () => {},
};
