import { Asset } from 'expo-asset';
import { getDocumentAsync } from 'expo-document-picker';
import { Directory, File, Paths } from 'expo-file-system';
import {
  getPendingResultAsync,
  launchImageLibraryAsync,
  UIImagePickerPreferredAssetRepresentationMode,
  VideoExportPreset,
  type ImagePickerAsset,
} from 'expo-image-picker';

import { logError } from '@/lib/log';

import { adopt, openByRanges, removeIfPresent, writing } from './files';
import type { PickedFile, Pickers } from './picked-file';

/** Where the libraries leave their copies, in the cache. */
const CACHE_FOLDERS = ['ImagePicker', 'DocumentPicker', 'VideoThumbnails'];
/** Where iOS puts its copy of a picked document. */
const IOS_INBOX = /\/tmp\/[^/]+-Inbox\//;

/** The singer's own file, or the app's bundled one: it is only ever read. */
function original(uri: string, name: string): PickedFile {
  return { name, open: async () => openByRanges(new File(uri)), release: () => {} };
}

function ownCopy(uri: string, name: string): PickedFile {
  return {
    ...original(uri, name),
    moveTo: (path) => adopt(uri, path),
    release: () => removeIfPresent(new File(uri)),
  };
}

/** Some Android providers, such as cloud drives, give a stream that has no size and cannot seek. */
function readsByRange(uri: string): boolean {
  try {
    return openByRanges(new File(uri)).size > 0;
  } catch (error) {
    logError('Reading a picked file in place', error);
    return false;
  }
}

async function copiedWhole(uri: string, name: string): Promise<PickedFile> {
  const copy = new File(Paths.cache, 'DocumentPicker', `${Date.now()}`);
  try {
    await writing(async () => {
      copy.parentDirectory.create({ idempotent: true });
      await new File(uri).copy(copy);
    });
  } catch (error) {
    removeIfPresent(copy);
    throw error;
  }
  return ownCopy(copy.uri, name);
}

/** A video's name can come without an extension. Its copy always has one. */
function libraryVideo({ uri, fileName }: ImagePickerAsset): PickedFile {
  const name = fileName || 'Video';
  return ownCopy(uri, /\.\w{2,4}$/.test(name) ? name : name + Paths.extname(uri));
}

export const pickers: Pickers = {
  async pickDocument({ mimeTypes }) {
    // iOS has already made a copy, and Android would make its own on the UI thread.
    const { assets } = await getDocumentAsync({ type: [...mimeTypes], copyToCacheDirectory: false });
    if (!assets) return null;
    const { uri, name } = assets[0];
    if (IOS_INBOX.test(uri)) return ownCopy(uri, name);
    return readsByRange(uri) ? original(uri, name) : copiedWhole(uri, name);
  },

  async pickVideo() {
    const { assets } = await launchImageLibraryAsync({
      mediaTypes: ['videos'],
      videoExportPreset: VideoExportPreset.Passthrough,
      preferredAssetRepresentationMode: UIImagePickerPreferredAssetRepresentationMode.Current,
      shouldDownloadFromNetwork: true,
    });
    return assets && libraryVideo(assets[0]);
  },

  async pickBundled(asset, name) {
    const { localUri, uri } = await Asset.fromModule(asset).downloadAsync();
    return original(localUri ?? uri, name);
  },

  async takePendingVideo() {
    const result = await getPendingResultAsync();
    return result && 'assets' in result && result.assets ? libraryVideo(result.assets[0]) : null;
  },

  sweep() {
    const temporary = new Directory(Paths.document.parentDirectory, 'tmp');
    const inboxes = temporary.exists ? temporary.list().filter(({ uri }) => IOS_INBOX.test(uri)) : [];
    [...inboxes, ...CACHE_FOLDERS.map((name) => new Directory(Paths.cache, name))].forEach(removeIfPresent);
  },
};
