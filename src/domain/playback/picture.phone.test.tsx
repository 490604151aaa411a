import { renderHook } from '@testing-library/react-native';
import { useVideoPlayer } from 'expo-video';

import { files } from '@/lib/platform/files/files';
import { silence, watchPicture } from '@/lib/platform/video/picture';

import { pass, rig, worst } from './testing/rig';
import { makeTestMedia } from '../../../scripts/test-media/test-media';

afterEach(() => jest.useRealTimers());

test('a picture that starts ahead of the sound settles, and does not swing about it', async () => {
  const bytes = await makeTestMedia('mp4', { seconds: 20, sampleRate: 8000 });
  await files.write('clip.mp4', (append) => append(bytes));
  const { uri } = await files.link('clip.mp4');
  jest.useFakeTimers();
  const { transport, gap } = rig({ song: { lateMs: 150 } });
  const video = renderHook(() => useVideoPlayer(uri, silence)).result.current;
  const stop = watchPicture(video, {}, { onReady: (picture) => transport.setPicture(picture) });
  await pass(100);

  transport.play();
  await pass(3000);
  expect(await worst(12_000, () => gap(video))).toBeLessThan(20);
  transport.pause();
  stop();
});
