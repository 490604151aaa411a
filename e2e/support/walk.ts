// One way through every screen, sheet and dialog. The accessibility test and the screenshots both take it.
import type { Locator, Page } from '@playwright/test';
import { execFileSync } from 'node:child_process';

import { button, heading, openHome, pick, projectRow } from './app';
import { libraryOf, putLibrary, withCovers, type Library } from './library';
import { seekTo, slider } from './sing';
import { setTestStore } from './test-store';

/** Called at each stop, once the page is still. */
type Look = (name: string) => Promise<void>;
/** Waits for what proves that the stop is reached, then looks. */
type Stop = (name: string, sign: Locator) => Promise<void>;

const LONG_TITLE =
  'Grandma’s 80th birthday, everyone singing in the garden (the second take, with the accordion)';
const CJK_TITLE = '夜空の向こうへ続く道を、みんなで歌った夏の日の記録';
const LONG_LYRICS = `[00:00.00]${CJK_TITLE}、そして朝が来るまで\n[00:01.20]${LONG_TITLE}`;

async function householdLibrary(): Promise<Library> {
  const audio = { sourceKind: 'audio', thumbnailUri: null } as const;
  const library = await libraryOf([
    { like: 'Ready video', title: 'Harbour Lights', durationMs: 214_000, ...audio },
    { like: 'Ready video', title: LONG_TITLE, durationMs: 1_125_000 },
    { like: 'Mono 歌', title: CJK_TITLE, durationMs: 263_000 },
    { like: 'Draft', title: 'Choir practice', durationMs: 331_000 },
    { like: 'Mono 歌', title: 'Voice memo', status: 'imported', originalUri: null },
    { like: 'Failed', title: 'Open mic night', durationMs: 187_000 },
    { like: 'Draft', title: 'Paper Boats', durationMs: 196_000 },
  ]);
  const sunset = 'gradients=s=160x90:c0=#ffb36b:c1=#5b3a9e:n=2:x0=80:y0=89:x1=80:y1=0';
  const thumbnail = execFileSync(
    'ffmpeg',
    `-v error -f lavfi -i ${sunset} -frames:v 1 -f mjpeg -`.split(' '),
  );
  for (const path of Object.keys(library.files)) if (path.endsWith('.jpg')) library.files[path] = thumbnail;
  return withCovers(library, { 'Harbour Lights': 'The Night Ferries', [CJK_TITLE]: '町内合唱団' });
}

/** Waits until no control has moved for a few frames. */
function stillness(page: Page): Promise<void> {
  return page.evaluate(async () => {
    for (let last = '', stillFrames = 0; stillFrames < 10;) {
      await new Promise(requestAnimationFrame);
      const places = [...document.querySelectorAll('[role=button]')].map(
        (it) => it.getBoundingClientRect().y,
      );
      stillFrames = String(places) === last ? stillFrames + 1 : 0;
      last = String(places);
    }
  });
}

async function firstSong(page: Page, stop: Stop): Promise<void> {
  await openHome(page);
  await stop('home-empty', heading(page, 'No songs yet'));
  await button(page, 'Add a song').click();
  await stop('import-rights', button(page, 'I understand'));
  await button(page, 'I understand').click();
  await stop('import', button(page, 'Browse files'));
  await pick(page, { name: `${CJK_TITLE}.mp3`, mimeType: 'audio/mpeg', buffer: Buffer.from('No song') });
  await stop('import-refused', page.getByRole('alert'));
  await button(page, 'Try a sample song').click();
  await button(page, 'Play').click({ trial: true });
  await page.getByRole('progressbar').waitFor({ state: 'detached' });
  await stop('preview', button(page, 'Play'));
  await button(page, /^Create/).click();

  await stop('lyrics-empty', page.getByRole('textbox'));
  await button(page, 'Recognise').click();
  await stop('lyrics-recognise', button(page, 'Start'));
  await button(page, 'Start').click();
  await stop('lyrics', button(page, /^Line 1, /));
  await button(page, /^Line 2, /).click();
  await stop('lyrics-line', button(page, 'Close the line'));
  await button(page, 'Close the line').click();
  await button(page, 'Tap-sync').click();
  await stop('tap-sync', heading(page, 'Tap-sync'));
  await button(page, 'Back').click();
  await button(page, 'Done').click();

  await button(page, 'Play').click({ trial: true });
  await seekTo(page, 10);
  await slider(page, 'Position').blur();
  await stop('sing', button(page, 'Play'));
  await button(page, /^Loop to/).click();
  await button(page, 'Key and speed').click();
  await button(page, 'Lower').click();
  await stop('sing-key', slider(page, 'Loop end'));
  await button(page, 'Timing').click();
  await stop('sing-timing', button(page, /^\+100 ms/));
  await button(page, 'Mixer').click();
  await stop('mixer', page.getByRole('dialog', { name: 'Mixer' }));
}

async function fullLibrary(page: Page, stop: Stop): Promise<void> {
  const open = async (title: string): Promise<void> => {
    await openHome(page);
    await projectRow(page, title).click();
  };
  await putLibrary(page, await householdLibrary());
  await openHome(page);
  await stop('home', projectRow(page, 'Harbour Lights'));
  await page.getByRole('searchbox').fill('ferries');
  await stop('home-search', page.getByText('1 song found'));
  await button(page, 'Clear search').click();
  await button(page, `More for ${LONG_TITLE}`).click();
  await stop('home-menu', button(page, 'Rename'));
  await button(page, 'Rename').click();
  await stop('home-rename', button(page, 'Save'));
  await button(page, 'Cancel').click();
  await button(page, `More for ${LONG_TITLE}`).click();
  await button(page, 'Delete').click();
  await stop('home-delete', heading(page, 'Delete this song?'));

  await open(CJK_TITLE);
  await stop('sing-mono', button(page, 'Add lyrics'));
  await open(LONG_TITLE);
  await button(page, 'Add lyrics').click();
  await page.getByRole('textbox').fill(LONG_LYRICS);
  await button(page, 'Done').click();
  await stop('sing-video', page.getByTestId('current-line'));

  await open('Voice memo');
  await stop('preview-mono', page.getByText('Vocal cancellation unavailable'));
  await open('Open mic night');
  await stop('creating-failed', button(page, 'Retry'));
  // An analysis begins by asking for the free space. With no answer, it stays on its first step.
  await page.evaluate('navigator.storage.estimate = () => new Promise(() => {}); 0');
  await button(page, 'Retry').click();
  await stop('creating', button(page, 'Cancel'));
}

async function settings(page: Page, stop: Stop): Promise<void> {
  await page.goto('/settings');
  await stop('settings', heading(page, 'Settings'));
  await setTestStore(page, { behaviour: 'unreachable' });
  await button(page, 'Purchase').click();
  await stop('purchase-unreachable', button(page, 'Try again'));
  await setTestStore(page, {});
  await button(page, 'Try again').click();
  await stop('purchase', page.getByText('$4.99'));
  await button(page, 'Remove save limit').click();
  await stop('purchase-done', button(page, 'Done'));
  await button(page, 'Done').click();
  await button(page, 'Open-source notices').click();
  await button(page, /^Inter, /).click();
  await stop('notices', page.getByText(/The Inter Project Authors/));
  await page.goto('/nowhere');
  await stop('not-found', button(page, 'Go to my songs'));
}

/** It needs a page with an empty storage. */
export async function walk(page: Page, look: Look): Promise<void> {
  const stop: Stop = async (name, sign) => {
    await sign.waitFor();
    await stillness(page);
    await look(name);
  };
  for (const leg of [firstSong, fullLibrary, settings]) await leg(page, stop);
}
