import type { SampleFormat } from './codecs/sample-formats';
import type { MediaKind } from './media';
import type { Tags } from './tags';

export type Codec = 'AAC' | 'ALAC' | 'FLAC' | 'MP3' | 'Opus';

/** Stretches of a file, in playing order. */
export type Extents = { offsets: number[]; sizes: number[] };

/** Plays `seconds` of a track's decoded sound, starting `from` seconds into it, `at` a time in the song. */
export type Edit = { at: number; from: number; seconds: number };

/** One letter a channel: L and R in front, C centre, E bass effects, l and r around, c behind. */
export type Layout = string;

export type PcmCoding = {
  codec: 'PCM';
  sampleRate: number;
  channels: number;
  format: SampleFormat;
  layout?: Layout;
};

export type PacketCoding = {
  codec: Codec;
  /** For HE-AAC this and `packetFrames` are the core's, and the decoder gives twice as much. */
  sampleRate: number;
  channels: number;
  packetFrames: number;
  /** Where packets differ in length: the frame at which each starts, then the end. `packetFrames` is their mean. */
  starts?: number[];
  /** The encoder's delay, where the codec's own set-up records it. */
  primingFrames?: number;
  /** The codec's set-up bytes. */
  config: Uint8Array;
  /** How many packets a decoder needs before the first one whose sound is right. */
  preRoll: number;
  /** Whether it is HE-AAC. With `maybe`, only decoding tells. */
  doubled: 'yes' | 'no' | 'maybe';
};

export type Coding = PcmCoding | PacketCoding;

/** Sound in one coding. Each extent is one packet, with size 0 for a lost one, or any number of PCM frames. */
export type Part = { coding: Coding; extents: Extents; edits: Edit[] };

/** A sound track, whose parts play end to end. One that `isCutOff` lacks an unknown amount at its end. */
export type Track = { parts: Part[]; isCutOff?: boolean };

/** It may throw a `Refusal`. */
export type ReadTrack = (readerVersion: number) => Promise<Track>;

export type Container = {
  ext: string;
  /** For the singer, where that is not the extension. */
  name?: string;
  kind: MediaKind;
  /** Whether a track is read from headers alone. Otherwise that is a walk through the whole file. */
  hasIndex: boolean;
  /** The best come first. */
  readTags(): Promise<Tags[]>;
  /** The default one comes first. */
  tracks: ReadTrack[];
};

/** All of a track's sound after `from` seconds, or `seconds` of it. */
export function trimmed(from = 0, seconds = Infinity): Edit[] {
  return [{ at: 0, from, seconds }];
}

export function frameOfPacket({ starts, packetFrames }: PacketCoding, packet: number): number {
  return starts?.[packet] ?? packet * packetFrames;
}

/** How much sound the extents hold, before any edit. */
export function decodedSeconds({ coding, extents: { sizes } }: Omit<Part, 'edits'>): number {
  const frames =
    coding.codec === 'PCM'
      ? sizes.reduce((sum, size) => sum + size, 0) / (coding.channels * coding.format.bytes)
      : frameOfPacket(coding, sizes.length);
  return frames / coding.sampleRate;
}

/** How long a part plays, going by its headers. */
export function secondsOf(part: Part): number {
  const held = decodedSeconds(part);
  return part.edits.reduce(
    (end, { at, from, seconds }) => (from < held ? Math.max(end, at + Math.min(seconds, held - from)) : end),
    0,
  );
}
