import { renderHook, waitFor } from '@testing-library/react-native';
import fs from 'node:fs';
import { Provider } from 'react-redux';

import { DEFAULT_MIX, withChanges } from '@/domain/mix/mix';
import { projectChanged, selectProject } from '@/domain/projects/projects-slice';
import { tone } from '@/lib/dsp/testing/signals';
import { rendered, stemsOf, wavOf } from '@/lib/mix/testing/stems';
import { files } from '@/lib/platform/files/files';
import { bytesOf } from '@/lib/stems/wav';
import { finishStarting, processStore, startProcess } from '@/shell/process';
import { useAppSelector } from '@/store/hooks';
import { disk } from '@/testing/fakes/disk';
import { fakePlayers } from '@/testing/fakes/expo-audio';
import { killProcess } from '@/testing/fakes/process';
import { seedProject } from '@/testing/seed';

import { useMixPlayback } from './use-playback';

jest.mock('expo-router', () => ({ useFocusEffect: () => {} }));

const [SECONDS, RATE] = [20, 8000];
const STEMS = [220, 330].map((hz) => wavOf([tone(SECONDS * RATE, hz, 0.3, RATE)], RATE));

let project;
beforeEach(async () => {
  global.IS_REACT_ACT_ENVIRONMENT = false;
  project = await seedProject({ durationMs: SECONDS * 1000 });
  fs.writeFileSync(disk.at('Documents', project.accompanimentUri), STEMS[0]);
  fs.writeFileSync(disk.at('Documents', project.guideUri), STEMS[1]);
});

/** Starts the app anew, and opens the song with these changes to the default mix. */
async function visit(initialProps = {}) {
  killProcess();
  await startProcess();
  await finishStarting();
  const view = renderHook(
    (changes) =>
      useMixPlayback(
        useAppSelector((state) => selectProject(state, project.id)),
        withChanges(DEFAULT_MIX, changes),
      ),
    { initialProps, wrapper: ({ children }) => <Provider store={processStore()}>{children}</Provider> },
  );
  await waitFor(() => expect(view.result.current.transport).not.toBeNull());
  return view;
}

const song = () => fakePlayers.open.findLast(({ path, volume }) => volume > 0 && !path.includes('count-in'));
const mixes = () => disk.filesIn('Documents/songs').filter((path) => path.includes('mix-'));
const expectKept = (name) => waitFor(() => expect(mixes()).toEqual([`${project.id}/stems/mix-${name}`]));

test('with the guide muted or soloed a stem plays, at the volume that 1.0.0 gave it', async () => {
  const { rerender } = await visit();
  expect([song(), song().volume]).toEqual([fakePlayers.of('accompaniment.wav'), 2 / 3]);
  rerender({ guideSolo: true });
  await waitFor(() => expect([song(), song().volume]).toEqual([fakePlayers.of('guide.wav'), 1 / 3]));
  expect([mixes(), disk.filesIn('Documents/tmp')]).toEqual([[], ['count-in.wav']]);
});

test('the saved speed is the rate of each player that takes over, with nothing rendered for it', async () => {
  const { rerender } = await visit({ speed: 0.7 });
  await waitFor(() => expect(song()).toMatchObject({ head: { rate: 0.7 }, isFitForMusic: true }));
  expect(song()).toBe(fakePlayers.of('accompaniment.wav'));
  rerender({ speed: 0.7, guideSolo: true });
  await waitFor(() => expect(song()).toBe(fakePlayers.of('guide.wav')));
  expect(song()).toMatchObject({ head: { rate: 0.7 }, isFitForMusic: true });
});

test('a whole mix is kept for the next visit, in place of the one before', async () => {
  const first = await visit({ guideMute: false });
  await expectKept('a1_g0.5_k0.wav');
  first.rerender({ guideMute: false, key: -2 });
  await expectKept('a1_g0.5_k-2.wav');
  first.unmount();

  await visit({ guideMute: false, key: -2 });
  const wanted = await rendered(await stemsOf(...STEMS), { guide: 0.5, key: -2 });
  expect(Buffer.compare(fs.readFileSync(song().path).subarray(44), bytesOf(wanted))).toBe(0);
  expect(disk.filesIn('Documents/tmp')).toEqual(['count-in.wav']);
});

test('a kill while a mix is written leaves the last one whole, and no trace of the new', async () => {
  const killed = await visit({ guideMute: false });
  await expectKept('a1_g0.5_k0.wav');
  const { write } = files;
  const spy = jest
    .spyOn(files, 'write')
    .mockImplementation((path, fill) =>
      write(path, path.includes('mix-') ? () => new Promise(() => {}) : fill),
    );
  killed.rerender({ key: 3 });
  await waitFor(() => expect(mixes()).toHaveLength(2));
  spy.mockRestore();
  killed.unmount();

  const { rerender } = await visit({ guideMute: false });
  expect(song().path).toContain('mix-a1_g0.5_k0.wav');
  await expectKept('a1_g0.5_k0.wav');
  rerender({ key: 3 });
  await expectKept('a1_g0_k3.wav');
});

test.each(['playing', 'paused'])('new stems go on where the old ones were %s', async (phase) => {
  const { result } = await visit();
  const old = result.current.transport;
  old.seek(12_000);
  if (phase === 'playing') old.play();
  const accompanimentUri = project.accompanimentUri.replace('accompaniment', 'newer');
  fs.writeFileSync(disk.at('Documents', accompanimentUri), STEMS[0]);
  processStore().dispatch(projectChanged({ id: project.id, changes: { accompanimentUri } }));

  await waitFor(() => expect([null, old]).not.toContain(result.current.transport));
  await waitFor(() => expect(song()).toMatchObject({ playing: phase === 'playing' }));
  expect(song().path).toContain('newer.wav');
  expect(song().currentTime).toBeGreaterThanOrEqual(12);
});

test('on a full disk the accompaniment plays, and the singer is told until the mix is changed', async () => {
  disk.freeBytes = 0;
  const { result, rerender } = await visit({ key: 2 });
  expect(song().path).toContain('accompaniment.wav');
  expect(result.current).toMatchObject({
    failure: null,
    mixFailure: expect.stringMatching(/^Not enough storage/),
  });

  // There is room for a clip, but not for the whole mix with some to spare.
  disk.freeBytes = 5e6;
  rerender({ key: 3 });
  await waitFor(() => expect(song().path).toContain('_k3.wav'));
  expect([result.current.mixFailure, mixes()]).toEqual([null, []]);
});
