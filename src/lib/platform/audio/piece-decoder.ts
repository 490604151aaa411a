import { decodeAudioData } from 'react-native-audio-api';

import { type DecodedPiece, fromAudioBuffer, type PieceDecoder, undecoded } from '@/lib/media/piece-decoder';

/** The library decodes on a thread of its own from a bare pointer, so the bytes must outlive the call. */
const inUse = new Set<ArrayBuffer>();

/** The library gives surround Opus with the centre second and the bass effects last. This undoes that. */
const OPUS_CHANNELS: Record<number, number[]> = {
  3: [0, 2, 1],
  5: [0, 2, 1, 3, 4],
  6: [0, 2, 1, 5, 3, 4],
  7: [0, 2, 1, 6, 5, 3, 4],
  8: [0, 2, 1, 7, 5, 6, 3, 4],
};

function inUsualOrder({ sampleRate, channels }: DecodedPiece): DecodedPiece {
  return {
    sampleRate,
    channels: OPUS_CHANNELS[channels.length]?.map((index) => channels[index]) ?? channels,
  };
}

export const pieceDecoder: PieceDecoder = {
  codecs: ['AAC', 'ALAC', 'FLAC', 'MP3', 'Opus'],
  pieceSeconds: 4,
  async decode({ codec, bytes }) {
    inUse.add(bytes);
    try {
      // With no rate given it keeps the sound's own. It rejects a piece whose first packet is damaged.
      const decoded = await decodeAudioData(bytes).then(fromAudioBuffer, undecoded);
      return decoded && codec === 'Opus' ? inUsualOrder(decoded) : decoded;
    } finally {
      inUse.delete(bytes);
    }
  },
};
