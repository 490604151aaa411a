import { screen } from '@testing-library/react-native';

import * as toast from '@/components/ui/toast';
import * as banner from '@/features/home/unlock-banner';
import * as about from '@/features/settings/about';
import { launchApp, press } from '@/testing/app';

/** Makes a component throw until the result is called. */
function breakComponent(module, name) {
  // React reports each error that a boundary catches.
  const log = jest.spyOn(console, 'error').mockImplementation(() => {});
  const broken = jest.spyOn(module, name).mockImplementation(() => {
    throw new Error('A fault in the app');
  });
  return () => [log, broken].forEach((spy) => spy.mockRestore());
}

test('a screen that throws gives way to a screen with a way home', async () => {
  const mend = breakComponent(about, 'About');
  await launchApp();
  await press('Settings');
  await screen.findByText('Something went wrong');
  await press('Error log');
  await screen.findByText(/Showing a screen: Error/);
  await press('Close');
  await press('Go to my songs');
  await screen.findByRole('heading', { name: 'My songs' });
  mend();
});

test.each([
  ['Home', banner, 'UnlockBanner', 'Try again'],
  ['the shell around the screens', toast, 'ToastHost', 'Start again'],
])('%s can be tried again after it throws', async (_, module, name, wayBack) => {
  const mend = breakComponent(module, name);
  await launchApp();
  expect(screen.getByText('Something went wrong')).toBeOnTheScreen();
  mend();
  await press(wayBack);
  await screen.findByText('No songs yet');
});

test('Start again never lands on a song that is not there', async () => {
  await launchApp();
  await press('Settings');
  const mend = breakComponent(toast, 'ToastHost');
  await press('Dark', 'radio');
  await screen.findByText('Something went wrong');
  mend();
  await press('Start again');
  expect(await screen.findByRole('heading', { name: /^(My songs|Settings)$/ })).toBeOnTheScreen();
  expect(screen.queryByText('This song is not in your library')).toBeNull();
});

test('a link to nowhere has a way home', async () => {
  await launchApp('/no/such/screen');
  await press('Go to my songs');
  await screen.findByText('No songs yet');
});
