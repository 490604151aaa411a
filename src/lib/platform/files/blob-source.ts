import type { OpenFile } from '@/lib/bytes';

import type { PickedFile } from './picked-file';

export function openBlob(blob: Blob): OpenFile {
  return {
    size: blob.size,
    read: async (offset, length) => new Uint8Array(await blob.slice(offset, offset + length).arrayBuffer()),
    close: async () => {},
  };
}

/** Each read of a file is a round trip to the browser's own process, and an import makes dozens. */
const READ_AT_ONCE_BYTES = 16e6;

export async function openPicked(blob: Blob): Promise<OpenFile> {
  if (blob.size > READ_AT_ONCE_BYTES) return openBlob(blob);
  const bytes = new Uint8Array(await blob.arrayBuffer());
  return { ...openBlob(blob), read: async (offset, length) => bytes.slice(offset, offset + length) };
}

export function pickedBlob(blob: Blob, name: string): PickedFile {
  return { name, open: () => openPicked(blob), release: () => {} };
}
