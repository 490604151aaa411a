import { PALETTES } from '@/constants/theme';

import { button, heading } from './support/app';
import { openSing, slider } from './support/sing';
import { storedFiles } from './support/stored-files';
import { expect, test } from './support/test';
import { makeTestMedia } from '../scripts/test-media/test-media';

const groundOf = (scheme) => `rgb(${[...Buffer.from(PALETTES[scheme].ground.slice(1), 'hex')].join(', ')})`;
const choose = (page, name) => page.getByRole('radio', { name }).click();

async function expectScheme(page, scheme) {
  await expect(page.getByRole('main')).toHaveCSS('background-color', groundOf(scheme));
  await expect(page.locator('html')).toHaveCSS('background-color', groundOf(scheme));
}

test('System follows the device, and Light and Dark do not', async ({ page }) => {
  await page.goto('/settings');
  await expectScheme(page, 'light');
  await page.emulateMedia({ colorScheme: 'dark' });
  await expectScheme(page, 'dark');
  await choose(page, 'Light');
  await expectScheme(page, 'light');
  await page.reload();
  await expectScheme(page, 'light');
  await choose(page, 'System');
  await expectScheme(page, 'dark');
});

test('the chosen appearance is painted before any of the app has loaded', async ({ page }) => {
  await page.goto('/settings');
  await choose(page, 'Dark');
  await expectScheme(page, 'dark');
  await page.route('**/*.js', (route) => route.abort());
  await page.reload();
  await expect(page.locator('#root')).toBeEmpty();
  await expect(page.locator('html')).toHaveCSS('background-color', groundOf('dark'));
});

test('the notices are loaded only when they are asked for', async ({ page }) => {
  const scripts = [];
  page.on('response', (response) => response.url().endsWith('.js') && scripts.push(response.text()));
  await page.goto('/settings');
  await heading(page, 'Settings').waitFor();
  expect((await Promise.all(scripts)).some((text) => text.includes('GNU LESSER'))).toBe(false);
  await button(page, 'Open-source notices').click();
  await button(page, /^FFmpeg/).click();
  await expect(page.getByText(/^GNU LESSER GENERAL PUBLIC LICENSE Version/)).toBeVisible();
});

test('acceptance 12: with no network, a song is imported and analyzed, and nothing is sent', async ({
  page,
  context,
  baseURL,
}) => {
  // On a phone the app's own files are in the app. Here they are the only ones that can be reached.
  const OWN_FILE = /^\/($|favicon\.ico$|_expo\/static\/js\/web\/[\w-]+\.js$|assets\/[^?]+$)/;
  const outgoing = [];
  await context.route(/^https?:/, (route) => {
    const [method, url] = [route.request().method(), route.request().url()];
    if (method === 'GET' && OWN_FILE.test(url.replace(baseURL, ''))) return route.continue();
    outgoing.push(`${method} ${url}`);
    return route.abort('internetdisconnected');
  });
  await context.routeWebSocket(/./, (socket) => outgoing.push(socket.url()));

  const buffer = await makeTestMedia('mp4', { seconds: 20 });
  await openSing(page, { name: 'Song.mp4', mimeType: 'video/mp4', buffer }, '[00:01.00]A line');
  await button(page, 'Play').click();
  await expect(slider(page, 'Position')).not.toHaveAttribute('aria-valuetext', /^0:00/);
  expect((await storedFiles(page)).filter((path) => path.endsWith('.wav'))).toHaveLength(2);
  expect(outgoing).toEqual([]);

  // The monitor does see what is sent.
  await page.evaluate(() => fetch('/report', { method: 'POST' }).catch(() => {}));
  expect(outgoing).toEqual([`POST ${baseURL}/report`]);
});
