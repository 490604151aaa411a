import { button, heading, openHome, projectRow } from './support/app';
import { closeApp, libraryOf, putLibrary, savedValues } from './support/library';
import { pasteBox } from './support/lyrics';
import { leaveRoom } from './support/room';
import { expect, test } from './support/test';

test('a first start that fails for lack of room works once there is some', async ({ page }) => {
  await closeApp(page);
  await leaveRoom(page, 6000);
  await page.goto('/');
  await heading(page, 'Your songs could not be opened').waitFor();
  await leaveRoom(page);
  await button(page, 'Try again').click();
  await expect(page.getByText('No songs yet')).toBeVisible();
});

test('lyrics that a full disk cannot take are kept, guarded from closing, and saved later', async ({
  page,
}) => {
  await putLibrary(page, await libraryOf([{ like: 'Ready video', title: 'Song' }]));
  await leaveRoom(page, 100_000);
  await openHome(page);
  await projectRow(page, 'Song').click();
  await button(page, /lyrics$/)
    .first()
    .click();
  await pasteBox(page).fill(
    Array.from({ length: 2000 }, (_, index) => `Line ${index} ${'la '.repeat(50)}`).join('\n'),
  );
  await button(page, 'Add lyrics').click();
  await expect(page.getByText(/Your last changes could not be saved/)).toBeVisible();
  const isGuarded = () =>
    page.evaluate(() => !dispatchEvent(new Event('beforeunload', { cancelable: true })));
  expect(await isGuarded()).toBe(true);

  await leaveRoom(page);
  await button(page, 'Save again').click();
  await expect(page.getByText(/Your last changes could not be saved/)).toBeHidden();
  expect(await isGuarded()).toBe(false);
  expect(await savedValues(page, 'SELECT count(*) FROM lyricLines')).toEqual([2000]);
});
