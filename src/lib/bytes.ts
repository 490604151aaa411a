/** A file read by ranges, so that a large one is never held in memory whole. */
export type ByteSource = {
  readonly size: number;
  /** Gives fewer bytes than asked only where the file ends. */
  read(offset: number, length: number): Promise<Uint8Array>;
};

export type OpenFile = ByteSource & { close(): Promise<void> };

/** Adds bytes to the end of a file. The caller may reuse them once the promise settles. */
export type Append = (bytes: Uint8Array) => Promise<void>;

/** A folder tree. Paths are relative to its root, with `/` between names. */
export type FileStore = {
  open(path: string): Promise<OpenFile>;
  /**
   * Makes a file, and its folders, from what `fill` appends. The file takes its name only once it is
   * whole: if `fill` throws, nothing is left of it. A full disk throws `StorageFull`.
   */
  write<T>(path: string, fill: (append: Append) => Promise<T>): Promise<T>;
  /** Removes a file, or a folder with all that it holds. A missing one is no error. */
  remove(path: string): Promise<void>;
};

export class StorageFull extends Error {
  constructor() {
    super('Not enough storage');
  }
}

export function memorySource(bytes: Uint8Array): ByteSource {
  return { size: bytes.length, read: async (offset, length) => bytes.subarray(offset, offset + length) };
}

/** Lends an open file to `task`, and closes it however that ends. */
export async function withFile<T>(
  opening: Promise<OpenFile>,
  task: (file: ByteSource) => Promise<T>,
): Promise<T> {
  const file = await opening;
  try {
    return await task(file);
  } finally {
    await file.close();
  }
}
