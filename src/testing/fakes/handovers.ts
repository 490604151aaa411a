// Another app that hands files over, and modules/handover.
import { Linking, Platform } from 'react-native';

import { disk } from './disk';
import { sharing } from './expo-sharing';
import { copyTo, provide } from './pickers';

/** The address with which the system opens one file in the app. `choice` is as for the pickers. */
export function openWithUrl(choice) {
  return Platform.OS === 'ios' ? copyTo(choice.path, 'Documents', 'Inbox', choice.name) : provide(choice);
}

/** The address by which expo-sharing announces a share on Android. A string is shared as text. */
export function shareUrl(choices) {
  sharing.received = choices.map((choice) => ({
    value: typeof choice === 'string' ? choice : provide(choice),
  }));
  return 'karaoketrackmaker://expo-sharing';
}

/** Gives the running app an address. */
export function sendUrl(url) {
  launch.url = url;
  Linking.addEventListener.mock.calls.findLast(([type]) => type === 'url')[1]({ url });
}

/** The last address that the system gave, as expo-linking keeps it, whether or not the app was listening. */
export const launch = { url: null };

export const handoverModule = {
  async nameOf(uri) {
    const provider = disk.providers.get(uri);
    if (!provider) throw new Error('java.lang.SecurityException: Permission Denial');
    return provider.name;
  },
};
