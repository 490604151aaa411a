import { setBackgroundColorAsync } from 'expo-system-ui';
import { Appearance } from 'react-native';

import { logAs } from '@/lib/log';

/** Makes what the system draws for the app (keyboard, pickers, permission dialogs) follow the singer's choice. */
export function chooseSystemLook(choice: 'system' | 'light' | 'dark'): void {
  Appearance.setColorScheme(choice === 'system' ? 'unspecified' : choice);
}

/** Colours what lies behind the screens, which shows while they slide or the device turns. */
export function paintRoot(_scheme: 'light' | 'dark', ground: string): void {
  setBackgroundColorAsync(ground).catch(logAs('Painting the root view'));
}
