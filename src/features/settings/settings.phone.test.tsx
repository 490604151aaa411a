import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen, waitFor } from '@testing-library/react-native';
import { hide as hideSplash } from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { setBackgroundColorAsync } from 'expo-system-ui';
import { Appearance } from 'react-native';

import { PALETTES } from '@/constants/theme';
import { readPreferences, writePreferences } from '@/domain/preferences/preferences';
import { launchApp, press } from '@/testing/app';

jest.mock('expo-splash-screen', () => ({ hide: jest.fn(), preventAutoHideAsync: async () => true }));
jest.mock('expo-system-ui', () => ({ setBackgroundColorAsync: jest.fn(async () => {}) }));
// jest cannot run `import()`.
jest.mock('./notices', () => ({ loadNotices: async () => jest.requireActual('./notices.generated.json') }));

const setColorScheme = jest.spyOn(Appearance, 'setColorScheme');
beforeEach(() => [hideSplash, setBackgroundColorAsync, setColorScheme].forEach((mock) => mock.mockClear()));

const look = () => ({
  statusBar: screen.UNSAFE_getByType(StatusBar).props.style,
  system: setColorScheme.mock.lastCall[0],
  root: setBackgroundColorAsync.mock.lastCall[0],
});
const DARK = { statusBar: 'light', system: 'dark', root: PALETTES.dark.ground };

test('the status bar, the system and the root view follow the chosen appearance', async () => {
  await launchApp('/settings');
  await press('Dark', 'radio');
  expect(look()).toEqual(DARK);
  await press('System', 'radio');
  expect(look()).toEqual({ statusBar: 'dark', system: 'unspecified', root: PALETTES.light.ground });
});

test('a saved appearance is in place before the splash goes, and the other is never painted', async () => {
  await writePreferences({ theme: 'dark' });
  await launchApp();
  expect(look()).toEqual(DARK);
  expect(setBackgroundColorAsync).toHaveBeenCalledTimes(1);
  const [splashGone] = hideSplash.mock.invocationCallOrder;
  expect(setBackgroundColorAsync.mock.invocationCallOrder[0]).toBeLessThan(splashGone);
  expect(setColorScheme.mock.invocationCallOrder.at(-1)).toBeLessThan(splashGone);
});

test('a choice that cannot be saved says so', async () => {
  await launchApp('/settings');
  AsyncStorage.multiSet.mockRejectedValueOnce(new Error('The disk is full'));
  await press('Dark', 'radio');
  await screen.findByText(/could not be saved/);
  await press('Save again');
  await waitFor(() => expect(screen.queryByText(/could not be saved/)).toBeNull());
  expect(await AsyncStorage.getItem('appState.theme')).toBe('"dark"');
});

test('a stored preference that is no good falls back to its default, and the others stay', async () => {
  await AsyncStorage.multiSet([
    ['appState.theme', '"sepia"'],
    ['appState.rightsAck', '{tru'],
    ['appState.unlocked', 'true'],
  ]);
  await launchApp('/settings');
  await screen.findByRole('radio', { name: 'System', checked: true });
  expect(await readPreferences()).toMatchObject({ theme: 'system', rightsAck: false, unlocked: true });
});

test('the error log shows a caught fault as text that can be selected', async () => {
  await launchApp('/settings');
  AsyncStorage.multiSet.mockRejectedValueOnce(new RangeError('The disk is full'));
  await press('Dark', 'radio');
  await press('Error log');
  expect(await screen.findByText(/Saving preferences: RangeError/)).toHaveProp('selectable', true);
});

test('About has the privacy statement, and leads to each licence’s text', async () => {
  await launchApp('/settings');
  expect(screen.getByText(/collects no data/)).toBeOnTheScreen();
  expect(screen.getByText(/not in the phone’s backup/)).toBeOnTheScreen();
  await press('Open-source notices');
  await press(/^FFmpeg/);
  await screen.findByText(/^GNU LESSER GENERAL PUBLIC LICENSE Version 2.1/);
});
