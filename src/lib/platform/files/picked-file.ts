import type { OpenFile } from '@/lib/bytes';

export type PickedFile = {
  /** As the singer knows it, with its extension. It is never used as a name on disk. */
  readonly name: string;
  open(): Promise<OpenFile>;
  /** Present where the picker has already made the app a copy: moves that into the data folder. */
  moveTo?: (path: string) => Promise<void>;
  /** Drops whatever the picker left behind. Call it however the pick ends. */
  release(): void;
};

/** Phones filter by MIME type. Browsers need extensions too, as some formats have no such type. */
export type FileFilter = { mimeTypes: readonly string[]; extensions: readonly string[] };

/** Each `pick` gives `null` when the singer closes the picker. */
export type Pickers = {
  pickDocument(filter: FileFilter): Promise<PickedFile | null>;
  pickVideo(): Promise<PickedFile | null>;
  /** A file that is bundled with the app, by its asset module. */
  pickBundled(asset: number, name: string): Promise<PickedFile>;
  /** The video that was picked while Android had closed the app behind the picker. */
  takePendingVideo(): Promise<PickedFile | null>;
  /** Removes the copies that the pickers made for an earlier run of the app. */
  sweep(): void;
};
