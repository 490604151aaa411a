import { requireNativeModule } from 'expo';
import { clearInitialURL, getLinkingURL } from 'expo-linking';
import { clearSharedPayloads, getSharedPayloads } from 'expo-sharing';

import { logAs } from '@/lib/log';

import { provided } from './phone-files';
import type { Handovers } from './picked-file';

/** The call of modules/handover. */
type HandoverModule = {
  /** The name under which the file's provider shows it, if it tells. */
  nameOf(uri: string): Promise<string | null>;
};

/** expo-sharing announces a share with this address. */
const SHARE_URL = /^\w+:\/\/expo-sharing\b/;

/** Only a provider's address is taken: not a link, and not a path, which could name the app's own files. */
const isProvided = (uri: string): boolean => uri.startsWith('content://');

/** Both libraries keep what came last. React Native itself drops what comes while it is starting. */
function takeUris(): string[] {
  const uris = [getLinkingURL() ?? '', ...getSharedPayloads().map(({ value }) => value)];
  clearInitialURL();
  clearSharedPayloads();
  return [...new Set(uris)].filter(isProvided);
}

const nameOf = (uri: string): Promise<string | null> =>
  requireNativeModule<HandoverModule>('Handover').nameOf(uri);

export const handovers: Handovers = {
  isHandover: (url) => isProvided(url) || SHARE_URL.test(url),

  async takeFiles() {
    const uris = takeUris();
    // With no name, a file is judged by its content and titled by its tags.
    const names = await Promise.all(uris.map((uri) => nameOf(uri).catch(logAs('Asking for a file’s name'))));
    return uris.map((uri, index) => provided(uri, names[index] ?? 'Untitled'));
  },

  onDrop: () => () => {},
};
