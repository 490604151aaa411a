// Drives the whole app under jest, as a singer would.
import { fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { ExpoRoot } from 'expo-router';
import { getMockContext } from 'expo-router/testing-library';

import { NO_ASSETS } from '@/domain/projects/assets';

import { sqlite } from './fakes/expo-sqlite';
import { picking } from './fakes/pickers';
import { killProcess } from './fakes/process';

let running;

/**
 * Starts the app on what the fake phone has stored. If it is running, it is closed first. With a `location` of
 * `null` the router asks the system for one.
 */
export function launchApp(location = '/') {
  killProcess();
  return mountApp(location);
}

/** Mounts the app anew in the same process, as Android does when it recreates the activity. */
export async function mountApp(location = '/') {
  running?.unmount();
  // The app's own work changes the screen at any moment, as on a phone, so no `act` can wrap it.
  global.IS_REACT_ACT_ENVIRONMENT = false;
  // Not `renderRouter`: that turns on fake timers, and these tests wait for real work.
  running = render(<ExpoRoot context={getMockContext('src/app')} location={location ?? undefined} />);
  await screen.findAllByRole('heading');
}

afterEach(() => {
  running = undefined;
});

/** Presses a control once it is there and enabled. */
export async function press(name, role = 'button') {
  fireEvent.press(await screen.findByRole(role, { name, disabled: false }));
}

/** Settles once nothing is arriving, and the app takes touches again. */
export const arrived = () =>
  waitFor(() =>
    expect(screen.queryAllByTestId('touch-guard', { includeHiddenElements: true }).length).toBe(0),
  );

/** Touches an element as a finger would, unless a view above it claims the touch. `press` is a screen reader's. */
export function touch(element) {
  for (let view = element; view; view = view.parent) {
    if (view.props.onStartShouldSetResponderCapture?.({ target: null, nativeEvent: {} })) return;
  }
  fireEvent.press(element);
}

/** Two touches on one control, the second after the screen has answered the first. */
export async function doubleTap(name, role = 'button') {
  const find = () => screen.queryAllByRole(role, { name, disabled: false })[0];
  await waitFor(() => expect(find()).toBeDefined());
  await arrived();
  touch(find());
  if (find()) touch(find());
}

/** From Home to the Import screen, past the rights reminder. */
export async function openImport() {
  await press('Add a song');
  await screen.findByRole('heading', { name: 'Import' });
  if (screen.queryByText('I understand')) await press('I understand');
}

/** From Home, as far as the Preview. */
export async function importFile(path) {
  await openImport();
  picking.next = { path };
  await press('Browse files');
  await screen.findByRole('heading', { name: 'Preview' });
}

/** The stored rows, oldest first, each with its assets' paths. */
export const savedProjects = () =>
  sqlite.rows('SELECT * FROM projects ORDER BY createdAt').map((row) => {
    const assets = sqlite.rows("SELECT kind || 'Uri', path FROM assets WHERE projectId = ?", [row.id]);
    return {
      ...NO_ASSETS,
      ...Object.fromEntries(assets.map(Object.values)),
      ...row,
      failure: JSON.parse(row.failure),
    };
  });
