import { screen } from '@testing-library/react-native';

import { launchApp, press } from '@/testing/app';
import { sqlite } from '@/testing/fakes/expo-sqlite';

test('a fresh install opens on an empty Home', async () => {
  await launchApp();
  expect(screen.getByText('No songs yet')).toBeOnTheScreen();
  await press('Import a song');
  expect(await screen.findByText('Before you start')).toBeOnTheScreen();
});

test('a library saved by a newer release is left untouched, and the screen says why', async () => {
  sqlite.rows('PRAGMA user_version = 99');
  await launchApp();
  expect(screen.getByText(/saved by a newer version/)).toBeOnTheScreen();
  expect(sqlite.rows('SELECT name FROM sqlite_master')).toEqual([]);
});

test('the back swipe starts only at the edge, so it takes no slider’s drag', async () => {
  await launchApp();
  await press('Settings');
  await screen.findByRole('heading', { name: 'Settings' });
  const screens = screen.UNSAFE_root.findAll(({ type }) => type === 'RNSScreen');
  expect(screens.map(({ props }) => props.fullScreenSwipeEnabled)).toEqual(['false', 'false']);
});
