// expo-document-picker, expo-image-picker and expo-video-thumbnails, leaving files where each system does.
import { execFileSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import fs from 'node:fs';
import path from 'node:path';
import { fileURLToPath, pathToFileURL } from 'node:url';
import { Platform } from 'react-native';

import { disk } from './disk';

const isIos = Platform.OS === 'ios';

/**
 * What the singer does in the next picker: `null` closes it, and an Error is the picker's own failure.
 * `{ path, name?, isStream?, isInCloud? }` picks a file. A promise of any of them keeps the picker open.
 */
export const picking = {
  reset() {
    Object.assign(picking, { next: null, pending: null, photoAccess: 'all', opened: 0 });
  },
};

function copyTo(source, ...names) {
  const target = disk.place(...names);
  fs.copyFileSync(source, target);
  return pathToFileURL(target).href;
}

async function pick(toAsset) {
  picking.opened++;
  const choice = await picking.next;
  if (choice instanceof Error) throw choice;
  return choice ? result(choice, toAsset) : { canceled: true, assets: null };
}

const result = (choice, toAsset) => ({
  canceled: false,
  assets: [toAsset({ name: path.basename(choice.path), ...choice })],
});

function documentAsset({ name, ...choice }) {
  if (isIos) return { name, uri: copyTo(choice.path, 'tmp', 'app.karaoketrackmaker-Inbox', name) };
  const uri = `content://com.android.providers.media.documents/document/audio%3A${disk.providers.size}`;
  disk.providers.set(uri, choice);
  return { name, uri, size: null };
}

function videoAsset({ name, path: source }) {
  const copyName = randomUUID() + (isIos ? path.extname(source) : '.mp4');
  return { fileName: name, uri: copyTo(source, 'Caches', 'ImagePicker', copyName) };
}

const permission = async () => ({
  granted: picking.photoAccess !== 'none',
  accessPrivileges: picking.photoAccess,
});

export const documentPicker = { getDocumentAsync: () => pick(documentAsset) };

export const imagePicker = {
  VideoExportPreset: { Passthrough: 0 },
  UIImagePickerPreferredAssetRepresentationMode: { Current: 'current' },
  getMediaLibraryPermissionsAsync: permission,
  requestMediaLibraryPermissionsAsync: permission,
  launchImageLibraryAsync: ({ shouldDownloadFromNetwork }) =>
    pick((choice) => {
      if (choice.isInCloud && !shouldDownloadFromNetwork) throw new Error('PHPhotosErrorDomain error 3164');
      return videoAsset(choice);
    }),
  async getPendingResultAsync() {
    const { pending } = picking;
    picking.pending = null;
    return pending && result(pending, videoAsset);
  },
};

export const videoThumbnails = {
  async getThumbnailAsync(uri, { time }) {
    if (!Number.isInteger(time)) throw new Error('time must be a whole number');
    const target = disk.place('Caches', 'VideoThumbnails', `${randomUUID()}.jpg`);
    const frame = ['-ss', `${time / 1000}`, '-i', fileURLToPath(uri), '-map', '0:V', '-frames:v', '1'];
    const encoding = ['-s', '640x360', '-huffman', 'default', '-q:v', '4'];
    execFileSync('ffmpeg', ['-v', 'quiet', ...frame, ...encoding, target]);
    if (!fs.existsSync(target)) throw new Error('Could not generate thumbnail');
    return { uri: pathToFileURL(target).href, width: 640, height: 360 };
  },
};
