import { randomUUID } from 'expo-crypto';
import { File } from 'expo-file-system';
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';

import { TEMP_FOLDER } from './app-files';
import { files, takeBytes } from './files';
import { JPEG_QUALITY, shrunkSize, type ShrinkPicture } from './small-picture';

export const shrinkPicture: ShrinkPicture = async (bytes) => {
  const path = `${TEMP_FOLDER}/${randomUUID()}`;
  await files.write(path, (append) => append(bytes));
  // Each holds a whole bitmap in native memory, which the garbage collector does not see.
  const held: { release(): void }[] = [];
  const hold = <T extends (typeof held)[number]>(shared: T): T => (held.push(shared), shared);
  try {
    const context = hold(ImageManipulator.manipulate((await files.link(path)).uri));
    const whole = hold(await context.renderAsync());
    const small = hold(await context.resize(shrunkSize(whole)).renderAsync());
    const { uri } = await small.saveAsync({ format: SaveFormat.JPEG, compress: JPEG_QUALITY });
    return await takeBytes(new File(uri));
  } finally {
    held.forEach((shared) => shared.release());
    await files.remove(path);
  }
};
