type Size = { width: number; height: number };

/** A picture as a small JPEG. Rejects where this device cannot decode it. */
export type ShrinkPicture = (bytes: Uint8Array) => Promise<Uint8Array>;

const LONGEST_SIDE = 512;
export const JPEG_QUALITY = 0.8;

export function shrunkSize({ width, height }: Size): Size {
  const scale = Math.min(1, LONGEST_SIDE / Math.max(width, height));
  const scaled = (side: number): number => Math.max(1, Math.round(side * scale));
  return { width: scaled(width), height: scaled(height) };
}
