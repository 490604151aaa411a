// expo-image-manipulator with ffmpeg. Like the library, it fails only when it renders, and saves into the cache.
import { execFileSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { fileURLToPath, pathToFileURL } from 'node:url';

import { disk } from './disk';

export const SaveFormat = { JPEG: 'jpeg' };

function shared(members) {
  disk.openHandles++;
  return { ...members, release: () => void disk.openHandles-- };
}

function sizeOf(path) {
  const args = '-v quiet -show_entries stream=width,height -of json'.split(' ');
  const [size] = JSON.parse(execFileSync('ffprobe', [...args, path])).streams;
  if (!size?.width) throw new Error('Could not load the image');
  return size;
}

export const ImageManipulator = {
  manipulate(uri) {
    const source = fileURLToPath(uri);
    let resized;
    const context = shared({
      resize(size) {
        if (!Object.values(size).every(Number.isInteger)) throw new Error('Sizes must be whole numbers');
        resized = size;
        return context;
      },
      async renderAsync() {
        const { width, height } = resized ?? sizeOf(source);
        async function saveAsync() {
          const target = disk.place('Caches', 'ImageManipulator', `${randomUUID()}.jpg`);
          execFileSync('ffmpeg', ['-v', 'quiet', '-i', source, '-s', `${width}x${height}`, target]);
          return { uri: pathToFileURL(target).href, width, height };
        }
        return shared({ width, height, saveAsync });
      },
    });
    return context;
  },
};
