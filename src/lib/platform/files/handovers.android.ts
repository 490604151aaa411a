import { requireNativeModule } from 'expo';
import { clearSharedPayloads, getSharedPayloads } from 'expo-sharing';

import { logAs } from '@/lib/log';

import { provided } from './phone-files';
import type { Handovers } from './picked-file';

/** The calls of modules/handover. */
type HandoverModule = {
  /** The name under which the file's provider shows it, if it tells. */
  nameOf(uri: string): Promise<string | null>;
  /** True once for each launch. Android repeats a launch's intent when it brings the app back. */
  claimLaunch(): boolean;
};

/** expo-sharing announces a share with this address. */
const SHARE_URL = /^\w+:\/\/expo-sharing\b/;

/** Only a provider's address is taken: not a link, and not a path, which could name the app's own files. */
const isProvided = (uri: string): boolean => uri.startsWith('content://');

function takeShared(): string[] {
  const uris = getSharedPayloads().map(({ value }) => value);
  clearSharedPayloads();
  return uris.filter(isProvided);
}

export const handovers: Handovers = {
  isHandover: (url) => isProvided(url) || SHARE_URL.test(url),

  async takeFiles(url, isLaunch) {
    const { nameOf, claimLaunch } = requireNativeModule<HandoverModule>('Handover');
    if (isLaunch && !claimLaunch()) return [];
    const uris = isProvided(url) ? [url] : takeShared();
    // With no name, a file is judged by its content and titled by its tags.
    const names = await Promise.all(uris.map((uri) => nameOf(uri).catch(logAs('Asking for a file’s name'))));
    return uris.map((uri, index) => provided(uri, names[index] ?? 'Untitled'));
  },

  onDrop: () => () => {},
};
