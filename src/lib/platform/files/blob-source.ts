import type { OpenFile } from '@/lib/bytes';

export function openBlob(blob: Blob): OpenFile {
  return {
    size: blob.size,
    read: async (offset, length) => new Uint8Array(await blob.slice(offset, offset + length).arrayBuffer()),
    close: async () => {},
  };
}
