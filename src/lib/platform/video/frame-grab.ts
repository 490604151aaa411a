export type Frame = { jpeg: Uint8Array; pixels: number };

/** The upright picture of a stored video at a moment. Rejects where this device cannot decode it. */
export type GrabFrame = (path: string, atMs: number) => Promise<Frame>;
