/**
 * Where the voice is in a song. Frame `i` is centred on `i * frameMs`, and each value is about 1 where it is
 * strong for this song.
 */
export type VoiceCurve = {
  readonly frameMs: number;
  /** How loud the voice is. */
  readonly presence: Float32Array;
  /** How sharply the voice rises, as it does at a syllable. */
  readonly onset: Float32Array;
  /** How sharply the whole centre of the mix rises. It is the more exact, but any drum has it too. */
  readonly attack: Float32Array;
};

const MARK = 0x56435256;
/** A curve of another version is made again. */
const VERSION = 1;
const HEADER_BYTES = 16;
const TRACKS = ['presence', 'onset', 'attack'] as const;
/** A byte is this times the root of a value, which leaves quiet singing its detail and reaches almost 4. */
const SCALE = 128;
const VALUES = Float32Array.from({ length: 256 }, (_, byte) => (byte / SCALE) ** 2);

/** The mark `VCRV`, the version, the count of frames and their spacing, then a byte a frame for each track. */
export function encodeCurve(curve: VoiceCurve): Uint8Array {
  const count = curve.presence.length;
  const bytes = new Uint8ClampedArray(HEADER_BYTES + TRACKS.length * count);
  const header = new DataView(bytes.buffer);
  header.setUint32(0, MARK);
  header.setUint32(4, VERSION);
  header.setUint32(8, count);
  header.setFloat32(12, curve.frameMs);
  TRACKS.forEach((name, track) => {
    const [values, at] = [curve[name], HEADER_BYTES + track * count];
    for (let i = 0; i < count; i++) bytes[at + i] = SCALE * Math.sqrt(values[i]);
  });
  return new Uint8Array(bytes.buffer);
}

/** `undefined` if the bytes are damaged, or of another version. */
export function decodeCurve(bytes: Uint8Array): VoiceCurve | undefined {
  if (bytes.length < HEADER_BYTES) return undefined;
  const header = new DataView(bytes.buffer, bytes.byteOffset);
  const [count, frameMs] = [header.getUint32(8), header.getFloat32(12)];
  const isKnown = header.getUint32(0) === MARK && header.getUint32(4) === VERSION;
  const isWhole = bytes.length === HEADER_BYTES + TRACKS.length * count && frameMs >= 5 && frameMs <= 200;
  if (!isKnown || !isWhole) return undefined;
  const [presence, onset, attack] = TRACKS.map((_, track) => {
    const [values, at] = [new Float32Array(count), HEADER_BYTES + track * count];
    for (let i = 0; i < count; i++) values[i] = VALUES[bytes[at + i]];
    return values;
  });
  return { frameMs, presence, onset, attack };
}
