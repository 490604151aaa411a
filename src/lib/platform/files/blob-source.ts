import type { OpenFile } from '@/lib/bytes';

import type { PickedFile } from './picked-file';

export function openBlob(blob: Blob): OpenFile {
  return {
    size: blob.size,
    read: async (offset, length) => new Uint8Array(await blob.slice(offset, offset + length).arrayBuffer()),
    close: async () => {},
  };
}

export function pickedBlob(blob: Blob, name: string): PickedFile {
  return { name, open: async () => openBlob(blob), release: () => {} };
}
