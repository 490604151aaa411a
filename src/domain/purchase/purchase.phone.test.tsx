import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, screen, waitFor } from '@testing-library/react-native';
import { AccessibilityInfo, BackHandler } from 'react-native';

import { writePreferences } from '@/domain/preferences/preferences';
import { launchApp, press } from '@/testing/app';
import { picking } from '@/testing/fakes/pickers';
import { seedProject } from '@/testing/seed';

import { localPurchaseService as service, TEST_STORE_KEY } from './local-purchase-service';

const BUY = 'Remove save limit';
const RESTORE = 'Restore purchase';

const setTestStore = (store) => AsyncStorage.setItem(TEST_STORE_KEY, JSON.stringify(store));
const banner = () => screen.queryByRole('button', { name: /^Get unlimited songs/ });
const heading = (name) => screen.findByRole('heading', { name });

async function seedProjects(...statuses) {
  for (const [index, status] of statuses.entries()) {
    await seedProject({ title: `Song ${index}`, status, hasStems: status === 'ready' });
  }
}
const fillLibrary = () => seedProjects('ready', 'ready', 'ready', 'analyzing', 'failed');

async function openFromSettings() {
  await launchApp();
  await press('Settings');
  await press('Purchase');
}

/** Keeps the store's next answer to a purchase back until the result is called. */
function holdPurchase() {
  const { purchase } = service;
  let release;
  const held = new Promise((resolve) => (release = resolve));
  jest.spyOn(service, 'purchase').mockImplementationOnce(() => held.then(purchase));
  return () => act(async () => release());
}

describe('the save limit', () => {
  test('songs that are only imported take no slot', async () => {
    await seedProjects('ready', 'ready', 'analyzing', 'failed', 'imported', 'imported');
    await launchApp();
    expect(screen.getByText('4 of 5 free songs used')).toBeOnTheScreen();
    await press('Add a song');
    await heading('Import');
  });

  test('a purchase begun from "+" goes on to Import, and lasts', async () => {
    await fillLibrary();
    await launchApp();
    await press('Add a song');
    await heading('Purchase');
    await press(BUY);
    await heading('Import');
    expect(screen.queryByText(BUY)).toBeNull();
    await launchApp();
    expect(banner()).toBeNull();
  });

  test('deleting a song frees a slot', async () => {
    await fillLibrary();
    await launchApp();
    await press('More for Song 0');
    await press('Delete');
    await screen.findByText('Delete this song?');
    await press('Delete');
    await screen.findByText('4 of 5 free songs used');
    await press('Add a song');
    await heading('Import');
  });

  test('a link straight to Import does not get round it', async () => {
    await fillLibrary();
    await writePreferences({ rightsAck: true });
    await launchApp('/import');
    await press('Browse files');
    await heading('Purchase');
    expect(picking.opened).toBe(0);
  });

  test('a purchase that ends after its sheet was closed unlocks, and leads nowhere', async () => {
    await fillLibrary();
    await launchApp();
    await press('Add a song');
    const answer = holdPurchase();
    await press(BUY);
    await press('Close');
    await answer();
    await waitFor(() => expect(banner()).toBeNull());
    expect(screen.queryByRole('heading', { name: 'Import' })).toBeNull();
  });
});

describe('the Purchase sheet', () => {
  test.each([
    [BUY, {}, /^Purchase complete/, true],
    [BUY, { behaviour: 'cancel' }, /^Purchase cancelled/, false],
    [BUY, { behaviour: 'fail' }, /^The purchase failed/, false],
    [RESTORE, { owned: true }, /^Purchase restored/, true],
    [RESTORE, {}, 'No purchase found', false],
    [RESTORE, { owned: true, behaviour: 'fail' }, /^The purchase could not be restored/, false],
  ])('%s with a store of %j says %s', async (action, store, message, unlocked) => {
    await setTestStore(store);
    await openFromSettings();
    await screen.findByText('$4.99');
    await press(action);
    await screen.findByText(message);
    expect(screen.getByText('This is a test store. Nothing is charged.')).toBeOnTheScreen();
    expect(await service.isUnlocked()).toBe(unlocked);
  });

  test('nothing is sold without a price, and Try again repeats the call that did not get through', async () => {
    await setTestStore({ behaviour: 'unreachable' });
    await openFromSettings();
    await screen.findByText(/^The store could not be reached/);
    expect(screen.getByRole('button', { name: BUY })).toBeDisabled();
    await setTestStore({});
    await press('Try again');
    await screen.findByText('$4.99');

    await setTestStore({ behaviour: 'unreachable' });
    await press(BUY);
    await screen.findByText(/^The store could not be reached/);
    await setTestStore({});
    await press('Try again');
    await screen.findByText(/^Purchase complete/);
  });

  test('a pending call shows a spinner and disables the buttons, also after closing and opening', async () => {
    await openFromSettings();
    const answer = holdPurchase();
    await press(BUY);
    await press('Close');
    await press('Purchase');
    expect(screen.getByLabelText('Waiting for the store')).toBeOnTheScreen();
    expect(screen.getByRole('button', { name: BUY })).toBeDisabled();
    expect(screen.getByRole('button', { name: RESTORE })).toBeDisabled();
    await answer();
    await screen.findByText(/^Purchase complete/);
  });

  test.each([
    ['succeed', /^Purchase complete/],
    ['fail', /^The purchase failed/],
  ])(
    'a purchase that ends after the sheet was closed still tells its result: %s',
    async (behaviour, message) => {
      await setTestStore({ behaviour });
      await openFromSettings();
      const answer = holdPurchase();
      await press(BUY);
      await press('Close');
      await answer();
      expect(await screen.findByText(message)).toBeOnTheScreen();
    },
  );

  test('a store that is first reached by Restore has its price, and sells', async () => {
    await setTestStore({ behaviour: 'unreachable' });
    await openFromSettings();
    await screen.findByText(/^The store could not be reached/);
    await press(RESTORE);
    await screen.findByText(/^The store could not be reached/);
    await setTestStore({});
    await press('Try again');
    await screen.findByText('No purchase found');
    expect(screen.getByRole('button', { name: BUY })).toBeEnabled();
    expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith('No purchase found');
  });

  test('an unlock that cannot be saved is a failure, and Restore mends it', async () => {
    await openFromSettings();
    await screen.findByText('$4.99');
    const save = AsyncStorage.multiSet.getMockImplementation();
    AsyncStorage.multiSet.mockImplementationOnce(save).mockRejectedValueOnce(new Error('The disk is full'));
    await press(BUY);
    await screen.findByText(/^The purchase failed/);
    await press(RESTORE);
    await screen.findByText(/^Purchase restored/);
  });

  test('the back button closes it before it leaves the screen', async () => {
    const listen = jest.spyOn(BackHandler, 'addEventListener');
    await openFromSettings();
    await screen.findByText('$4.99');
    // The system asks the newest listener first.
    act(() => expect(listen.mock.lastCall[1]()).toBe(true));
    expect(screen.queryByText(BUY)).toBeNull();
    await heading('Settings');
  });
});
