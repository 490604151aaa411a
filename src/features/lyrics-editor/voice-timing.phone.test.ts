import { screen, waitFor } from '@testing-library/react-native';
import fs from 'node:fs';

import { writeLrc } from '@/lib/lyrics/files/write-lrc';
import * as making from '@/lib/lyrics/voice/make-curve';
import { linesOf, SHORT_SONG, wavOf } from '@/lib/lyrics/voice/testing/songs';
import { launchApp, press, savedProjects } from '@/testing/app';
import { disk } from '@/testing/fakes/disk';
import { sqlite } from '@/testing/fakes/expo-sqlite';

import { expectSaved, openEditor, paste, savedLines, tapAt } from './testing/editor';

const MOVED = /^Lyrics moved 2\.\d s earlier to fit the voice/;
const { makeCurve } = making;

let made;
beforeEach(async () => {
  made = jest.spyOn(making, 'makeCurve');
  await openEditor(wavOf(SHORT_SONG));
});
afterEach(() => made.mockRestore());

const pasteLate = (lateMs) => paste(writeLrc(linesOf(SHORT_SONG), lateMs));
const reopen = (route) => launchApp(`/${route}/${savedProjects()[0].id}`);
const meta = () => sqlite.rows('SELECT offsetMs, isFitDue FROM lyricMeta')[0];
const expectMeta = (expected) => waitFor(() => expect(meta()).toEqual(expected));
const expectFitted = () => waitFor(() => expect(Math.abs(meta().offsetMs + 2300)).toBeLessThan(150));

/** The next curve is not finished until the result is called. */
function holdCurve() {
  let release;
  const released = new Promise((resolve) => (release = resolve));
  made.mockImplementation((...given) => released.then(() => makeCurve(...given)));
  return release;
}

test('late lyrics are fitted as they arrive, Undo takes that back for good, and “Fit to the song” does it again', async () => {
  await pasteLate(2300);
  await screen.findByText(MOVED);
  await expectFitted();
  await press('Undo the new timing');
  await expectMeta({ offsetMs: 0, isFitDue: 0 });
  expect(savedLines()).toHaveLength(8);

  await reopen('lyrics');
  await press('Fit to the song');
  await press('Keep the new timing');
  expect(screen.queryByText(MOVED)).toBeNull();
  await press('Fit to the song');
  await screen.findByText('The lyrics already fit the voice.');
  await expectFitted();
  expect(made).toHaveBeenCalledTimes(1);
});

test('in doubt nothing changes, which is said only on request, and a damaged curve is made again', async () => {
  await paste('[0:01]a\n[0:02]b\n[0:03]c\n[0:04]d\n[0:05]e');
  await waitFor(() => expect(savedProjects()[0].voiceCurveUri).not.toBeNull());
  await expectMeta({ offsetMs: 0, isFitDue: 0 });
  expect(screen.queryByText(/fits? the voice/)).toBeNull();

  fs.truncateSync(disk.at('Documents', savedProjects()[0].voiceCurveUri), 100);
  await press('Fit to the song');
  await screen.findByText(/^No offset clearly fits/);
  expect(made).toHaveBeenCalledTimes(2);
  expect(disk.filesIn('Documents').filter((name) => name.endsWith('.curve'))).toHaveLength(1);
});

test('Cancel leaves the lyrics as they came, and the fit is done at the next launch', async () => {
  const release = holdCurve();
  await pasteLate(2300);
  await screen.findByRole('progressbar', { name: /^Finding the voice/ });
  await press('Cancel finding the voice');
  release();
  expect(screen.queryByRole('progressbar')).toBeNull();
  await expectMeta({ offsetMs: 0, isFitDue: 1 });
  expect(savedProjects()[0].voiceCurveUri).toBeNull();

  await reopen('lyrics');
  await screen.findByText(MOVED);
  await expectFitted();
});

test('tap-sync puts the curve off, and Sing takes it up again', async () => {
  const release = holdCurve();
  await pasteLate(2300);
  await screen.findByRole('progressbar', { name: /^Finding the voice/ });
  await press('Tap-sync');
  release();
  await press('Back');
  expect(screen.queryByRole('progressbar')).toBeNull();
  await press('Done');
  await screen.findByText(MOVED);
  await expectFitted();
});

test('a time that the singer sets while the voice is being found is not overruled', async () => {
  const release = holdCurve();
  await pasteLate(2300);
  await screen.findByRole('progressbar');
  await press(/^\+100 ms/);
  release();
  await waitFor(() => expect(screen.queryAllByRole('progressbar').length).toBe(0));
  await press(/^\+10 ms/);
  await expectMeta({ offsetMs: 110, isFitDue: 0 });
});

test('a curve that a full disk refuses still serves', async () => {
  disk.freeBytes = 0;
  await pasteLate(2300);
  await screen.findByText(MOVED);
  expect(savedProjects()[0].voiceCurveUri).toBeNull();
});

test('after tap-sync, Tighten moves the taps onto the voice as one undo step', async () => {
  const sung = linesOf(SHORT_SONG).slice(0, 5);
  const tapped = sung.map(({ text, startMs }, at) => [text, startMs + 200 + 30 * at, null]);
  await paste(sung.map(({ text }) => text).join('\n'));
  await press('Tap-sync');
  await press('Play');
  for (const [, ms] of tapped) await tapAt(ms);
  await press('Finish');
  await expectSaved(tapped);
  expect(made).not.toHaveBeenCalled();

  await press('Tighten');
  await screen.findByText('5 taps moved onto the voice.');
  const errorsMs = () => savedLines().map(([, ms], at) => Math.abs(ms - sung[at].startMs));
  await waitFor(() => expect(Math.max(...errorsMs())).toBeLessThan(100));
  await press('Undo the new timing');
  await expectSaved(tapped);
  expect(screen.queryByRole('button', { name: 'Tighten' })).toBeNull();
});
