import { button, heading, importFile, openHome, projectRow } from './support/app';
import { expectStoredCount, storedFiles } from './support/stored-files';
import { expect, test } from './support/test';
import { makeTestMedia } from '../scripts/test-media/test-media';

async function swipeOpen(page, title) {
  await projectRow(page, title).click({ trial: true });
  const { x, y, width, height } = await projectRow(page, title).boundingBox();
  await page.mouse.move(x + width - 10, y + height / 2);
  await page.mouse.down();
  await page.mouse.move(x + 20, y + height / 2, { steps: 12 });
  await page.mouse.up();
}

test.beforeEach(async ({ page }) => {
  await importFile(page, { name: 'Song.mp4', mimeType: 'video/mp4', buffer: await makeTestMedia('mp4') });
  await openHome(page);
});

test('a swipe offers Rename, and the new title is kept as plain text', async ({ page }) => {
  await swipeOpen(page, 'Song');
  await button(page, 'Rename').click();
  await page.getByRole('textbox', { name: 'Title' }).fill('<b>Encore</b>');
  await page.keyboard.press('Enter');
  await expect(page.getByText('<b>Encore</b>')).toBeVisible();
  await page.reload();
  await projectRow(page, '<b>Encore</b>').click();
  await expect(heading(page, 'Preview')).toBeVisible();
});

test('a swipe offers Delete, which asks first and then frees the files', async ({ page }) => {
  await swipeOpen(page, 'Song');
  await button(page, 'Delete').click();
  const question = page.getByRole('dialog', { name: 'Delete this song?' });
  expect(await storedFiles(page)).toHaveLength(2);
  await button(question, 'Delete').click();
  await expect(page.getByText('No songs yet')).toBeVisible();
  await expectStoredCount(page, 0);
});

test('the menu closes on Escape, opens again, and leads to the vocal removal', async ({ page }) => {
  const menu = page.getByRole('dialog', { name: 'Song' });
  await button(page, 'More for Song').click();
  await expect(menu).toBeInViewport({ ratio: 0.9 });
  await page.keyboard.press('Escape');
  await expect(menu).toBeHidden();
  await button(page, 'More for Song').click();
  await button(menu, 'Adjust vocal removal').click();
  await expect(heading(page, 'Preview')).toBeVisible();
});

test('a second tab says why it cannot open the library, and harms nothing', async ({ page, context }) => {
  const second = await context.newPage();
  await second.goto('/');
  await expect(second.getByText('already open in another tab')).toBeVisible();
  expect(await storedFiles(page)).toHaveLength(2);

  await page.close();
  await button(second, 'Try again').click();
  await expect(projectRow(second, 'Song')).toBeVisible();
});
