import { Asset } from 'expo-asset';
import { getDocumentAsync } from 'expo-document-picker';
import { Paths } from 'expo-file-system';
import {
  getPendingResultAsync,
  launchImageLibraryAsync,
  UIImagePickerPreferredAssetRepresentationMode,
  VideoExportPreset,
  type ImagePickerAsset,
} from 'expo-image-picker';

import { localFile, original, ownCopy, provided, sweepCopies } from './phone-files';
import type { FileFilter, PickedFile, Pickers } from './picked-file';

async function browse({ mimeTypes }: FileFilter, multiple: boolean): Promise<PickedFile[]> {
  // iOS has already made a copy, and Android would make its own on the UI thread.
  const { assets } = await getDocumentAsync({ type: [...mimeTypes], multiple, copyToCacheDirectory: false });
  return (assets ?? []).map(({ uri, name, size }) =>
    uri.startsWith('content:') ? provided(uri, name, size) : localFile(uri, name),
  );
}

/** A video's name can come without an extension. Its copy always has one. */
function libraryVideo({ uri, fileName }: ImagePickerAsset): PickedFile {
  const name = fileName || 'Video';
  return { ...ownCopy(uri, /\.\w{2,4}$/.test(name) ? name : name + Paths.extname(uri)), isFromLibrary: true };
}

export const pickers: Pickers = {
  pickDocument: async (filter) => (await browse(filter, false))[0],
  pickDocuments: (filter) => browse(filter, true),

  async pickVideos() {
    const { assets } = await launchImageLibraryAsync({
      mediaTypes: ['videos'],
      allowsMultipleSelection: true,
      videoExportPreset: VideoExportPreset.Passthrough,
      preferredAssetRepresentationMode: UIImagePickerPreferredAssetRepresentationMode.Current,
      shouldDownloadFromNetwork: true,
    });
    return (assets ?? []).map(libraryVideo);
  },

  async pickBundled(asset, name) {
    const { localUri, uri } = await Asset.fromModule(asset).downloadAsync();
    return original(localUri ?? uri, name);
  },

  async takePendingVideos() {
    const result = await getPendingResultAsync();
    return result && 'assets' in result && result.assets ? result.assets.map(libraryVideo) : [];
  },

  sweep: sweepCopies,
};
