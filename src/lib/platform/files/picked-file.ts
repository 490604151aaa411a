import type { OpenFile } from '@/lib/bytes';

/** A file on its way in: from a picker, from another app or out of a backup. */
export type PickedFile = {
  /** As the singer knows it, with its extension. It is never used as a name on disk. */
  readonly name: string;
  /** Its place within a folder that was dropped. */
  readonly folder?: string;
  /** The photo library makes up its videos' names. */
  readonly isFromLibrary?: boolean;
  open(): Promise<OpenFile>;
  /**
   * Present where `open` must first copy the file from another app: opens it where it lies. That is good for a
   * few reads only, any of which may fail, and its size is 0 if the app can only stream it.
   */
  peek?: () => Promise<OpenFile>;
  /** Present where the app has a copy of its own: moves that into the data folder. */
  moveTo?: (path: string) => Promise<void>;
  /** Drops whatever copy is left. Call it however the pick ends. */
  release(): void;
};

/** Phones filter by MIME type. Browsers need extensions too, as some formats have no such type. */
export type FileFilter = { mimeTypes: readonly string[]; extensions: readonly string[] };

/** Each `pick` gives nothing when the singer closes the picker. */
export type Pickers = {
  pickDocument(filter: FileFilter): Promise<PickedFile | undefined>;
  pickDocuments(filter: FileFilter): Promise<PickedFile[]>;
  pickVideos(): Promise<PickedFile[]>;
  /** A file that is bundled with the app, by its asset module. */
  pickBundled(asset: number, name: string): Promise<PickedFile>;
  /** The videos that were picked while Android had closed the app behind the picker. */
  takePendingVideos(): Promise<PickedFile[]>;
  /** Removes the copies that were made for an earlier run of the app. */
  sweep(): void;
};

/** The ways in which other apps hand files over. */
export type Handovers = {
  /** Whether an address that the system gives the app stands for files. */
  isHandover(url: string): boolean;
  /** Those files. With no address, any that came before the app listened, each only once. */
  takeFiles(url?: string): Promise<PickedFile[]>;
  /** Listens for drops on the window until the result is called. A link gives no files. */
  onDrop(listener: (files: PickedFile[]) => void): () => void;
};
