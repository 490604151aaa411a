import { Asset } from 'expo-asset';
import { getDocumentAsync } from 'expo-document-picker';

import { openBlob } from './blob-source';
import type { PickedFile, Pickers } from './picked-file';

function picked(blob: Blob, name: string): PickedFile {
  return { name, open: async () => openBlob(blob), release: () => {} };
}

async function choose(type: string[]): Promise<PickedFile | null> {
  const { assets } = await getDocumentAsync({ type, base64: false });
  if (!assets?.[0]?.file) return null;
  const { file, name, uri } = assets[0];
  URL.revokeObjectURL(uri);
  return picked(file, name);
}

export const pickers: Pickers = {
  pickDocument: ({ mimeTypes, extensions }) => choose([...mimeTypes, ...extensions.map((ext) => `.${ext}`)]),
  // Asked for videos, a phone's browser opens its photo library.
  pickVideo: () => choose(['video/*']),
  pickBundled: async (asset, name) => picked(await (await fetch(Asset.fromModule(asset).uri)).blob(), name),
  takePendingVideo: async () => null,
  sweep: () => {},
};
