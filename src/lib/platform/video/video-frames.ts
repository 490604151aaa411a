import { File } from 'expo-file-system';
import { getThumbnailAsync } from 'expo-video-thumbnails';

import { files, takeBytes } from '@/lib/platform/files/files';

import type { GrabFrame } from './frame-grab';

export const grabFrame: GrabFrame = async (path, atMs) => {
  const video = await files.link(path);
  const { uri, width, height } = await getThumbnailAsync(video.uri, { time: Math.round(atMs), quality: 0.6 });
  return { jpeg: await takeBytes(new File(uri)), pixels: width * height };
};
