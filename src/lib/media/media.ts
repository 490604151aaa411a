import type { PcmSource } from '@/lib/pcm';

import type { MediaWarning } from './warnings';

export type MediaKind = 'video' | 'audio';

/** A picture as the file holds it. */
export type Cover = { bytes: Uint8Array; ext: 'jpg' | 'png' | 'webp' | 'gif' | 'bmp' };

/** What a file says about itself. */
export type MediaTags = {
  /** Like `artist`, one line of 1 to 100 characters. */
  title: string | null;
  artist: string | null;
  cover: Cover | null;
  /** When a video was recorded, in ISO 8601. */
  recordedAt: string | null;
  /** Plain text or LRC. */
  lyrics: string | null;
  /** In place of `lyrics`, where the tag's word for their encoding cannot be trusted. */
  lyricsBytes: Uint8Array | null;
};

export type MediaFacts = Omit<MediaTags, 'title'> & {
  /** The title tag, else the file's name without its extension: 1 to 100 characters. */
  title: string;
  hasTitleTag: boolean;
  kind: MediaKind;
  /** The accepted extension that fits the content, whatever the name says, in lower case with no dot. */
  ext: string;
  /** For the singer, such as "MP4 · AAC". */
  format: string;
  durationMs: number;
  /** Of the file, before any mixing down. */
  channels: number;
  /** Of the file, before any resampling. */
  sampleRate: number;
  warning: MediaWarning | null;
  /** To be kept with the file, and given to `reopenMedia`. */
  readerVersion: number;
};

/** A file that passed every check. It reads from its source for as long as it is used. */
export type Media = { facts: MediaFacts; pcm: PcmSource };
