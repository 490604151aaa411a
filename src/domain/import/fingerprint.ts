import { CryptoDigestAlgorithm, digest } from 'expo-crypto';

import type { ByteSource } from '@/lib/bytes';

const STRETCHES = 8;
const STRETCH_BYTES = 16_384;

/** Knows a file again under any name, from its size and a few stretches between its first byte and its last. */
export async function fingerprintOf(source: ByteSource): Promise<string> {
  const sampled = new Uint8Array(STRETCHES * STRETCH_BYTES);
  const lastStart = Math.max(0, source.size - STRETCH_BYTES);
  const reads = Array.from({ length: STRETCHES }, async (_, index) => {
    const start = Math.floor((lastStart * index) / (STRETCHES - 1));
    sampled.set(await source.read(start, STRETCH_BYTES), index * STRETCH_BYTES);
  });
  await Promise.all(reads);
  const hash = new Uint8Array(await digest(CryptoDigestAlgorithm.SHA256, sampled));
  return `${source.size}:${Array.from(hash, (byte) => byte.toString(16).padStart(2, '0')).join('')}`;
}
