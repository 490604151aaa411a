import { File } from 'expo-file-system';

import { oncePerProcess } from '@/lib/process';

import { localFile } from './phone-files';
import type { Handovers } from './picked-file';

const takenUrls = oncePerProcess(() => new Set<string>());

/** iOS copies a file that is opened with the app into its inbox, and gives that address. */
export const handovers: Handovers = {
  isHandover: (url) => url.startsWith('file:'),

  async takeFiles(url, isLaunch) {
    // The launch's address outlives a reload of the app, and its file does not.
    if (isLaunch && (takenUrls().has(url) || !new File(url).exists)) return [];
    takenUrls().add(url);
    return [localFile(url, decodeURIComponent(url.slice(url.lastIndexOf('/') + 1)))];
  },

  onDrop: () => () => {},
};
