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
 * `{ path, name?, isInCloud? }` picks a file, and an array several. A promise of any of them keeps the picker open.
 * On Android the file's provider may have `isStream` (it has no size and cannot seek), `stopsAt` (its stream ends at
 * that byte, with no error), `downloading` (a promise that a copy waits for) and `collectedAt`.
 */
export const picking = {
  reset() {
    Object.assign(picking, { next: null, pending: null, photoAccess: 'all', opened: 0 });
  },
};

export function copyTo(source, ...names) {
  const target = disk.place(...names);
  fs.copyFileSync(source, target);
  disk.freeBytes = Math.max(0, disk.freeBytes - fs.statSync(target).size);
  return pathToFileURL(target).href;
}

async function pick(isMultiple, toAsset) {
  picking.opened++;
  const choice = await picking.next;
  if (choice instanceof Error) throw choice;
  if (Array.isArray(choice) && !isMultiple) throw new Error('This picker takes one file');
  return choice ? result(choice, toAsset) : { canceled: true, assets: null };
}

const result = (choice, toAsset) => ({
  canceled: false,
  assets: [choice].flat().map((one) => toAsset({ name: path.basename(one.path), ...one })),
});

export function provide(choice) {
  const uri = `content://com.android.providers.media.documents/document/audio%3A${disk.providers.size}`;
  disk.providers.set(uri, { ...choice, opens: 0, copies: 0 });
  return uri;
}

/** iOS deletes its copy about a minute after the pick. Here that is as soon as the app has had its turn. */
function inboxCopy({ path: source, name }) {
  const uri = copyTo(source, 'tmp', 'app.karaoketrackmaker-Inbox', name);
  setTimeout(() => fs.rmSync(fileURLToPath(uri), { force: true }), 0);
  return uri;
}

function documentAsset(choice) {
  const { name, isStream } = choice;
  if (isIos) return { name, uri: inboxCopy(choice) };
  return { name, uri: provide(choice), size: isStream ? null : fs.statSync(choice.path).size };
}

function videoAsset({ name, path: source }) {
  const copyName = randomUUID() + (isIos ? path.extname(source) : '.mp4');
  return { fileName: name, uri: copyTo(source, 'Caches', 'ImagePicker', copyName) };
}

/** Up to Android 12 the library asks for the storage permissions, which the app does not declare. */
const permission = async () => ({
  granted: isIos && picking.photoAccess !== 'none',
  accessPrivileges: picking.photoAccess,
});

export const documentPicker = { getDocumentAsync: ({ multiple }) => pick(multiple, documentAsset) };

export const imagePicker = {
  VideoExportPreset: { Passthrough: 0 },
  UIImagePickerPreferredAssetRepresentationMode: { Current: 'current' },
  getMediaLibraryPermissionsAsync: permission,
  requestMediaLibraryPermissionsAsync: permission,
  launchImageLibraryAsync: ({ allowsMultipleSelection, shouldDownloadFromNetwork }) =>
    pick(allowsMultipleSelection, (choice) => {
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
