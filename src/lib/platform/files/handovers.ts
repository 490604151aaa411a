import { localFile } from './phone-files';
import type { Handovers } from './picked-file';

/** iOS copies a file that is opened with the app into its inbox, and gives that address. */
export const handovers: Handovers = {
  async filesAt(url) {
    if (!url.startsWith('file:')) return null;
    return [localFile(url, decodeURIComponent(url.slice(url.lastIndexOf('/') + 1)))];
  },
  onDrop: () => () => {},
};
