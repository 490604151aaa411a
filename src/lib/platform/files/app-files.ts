import type { FileStore } from '@/lib/bytes';

/** Holds what is needed only while the app runs. It is emptied at start-up. */
export const TEMP_FOLDER = 'tmp';

/** An address that players and image views can load, for as long as it is not released. */
export type FileLink = { readonly uri: string; release(): void };

/** The app's own data folder. Its place can change, so only paths relative to it are ever stored. */
export type AppFiles = FileStore & {
  /** The path of every file and folder below `folder`. */
  list(folder: string): Promise<string[]>;
  /** Gives a whole file another path, whose folders it makes. */
  move(from: string, to: string): Promise<void>;
  link(path: string): Promise<FileLink>;
  /** A browser may name more room than its disk has. */
  freeBytes(): Promise<number>;
  /** Asks that the folder be kept when the device runs short of room. A browser may ask the singer first. */
  persist(): Promise<unknown>;
};
