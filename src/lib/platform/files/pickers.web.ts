import { Asset } from 'expo-asset';
import { getDocumentAsync } from 'expo-document-picker';

import { pickedBlob } from './blob-source';
import type { FileFilter, PickedFile, Pickers } from './picked-file';

async function browse({ mimeTypes, extensions }: FileFilter, multiple: boolean): Promise<PickedFile[]> {
  const type = [...mimeTypes, ...extensions.map((ext) => `.${ext}`)];
  const { assets } = await getDocumentAsync({ type, multiple, base64: false });
  return (assets ?? []).flatMap(({ file, name, uri }) => {
    URL.revokeObjectURL(uri);
    return file ? [pickedBlob(file, name)] : [];
  });
}

export const pickers: Pickers = {
  pickDocument: async (filter) => (await browse(filter, false))[0],
  pickDocuments: (filter) => browse(filter, true),
  // Asked for videos, a phone's browser opens its photo library.
  async pickVideos() {
    const videos = await browse({ mimeTypes: ['video/*'], extensions: [] }, true);
    return videos.map((video) => ({ ...video, isFromLibrary: true }));
  },
  pickBundled: async (asset, name) =>
    pickedBlob(await (await fetch(Asset.fromModule(asset).uri)).blob(), name),
  takePendingVideos: async () => [],
  sweep: () => {},
};
