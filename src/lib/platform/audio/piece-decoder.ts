import { decodeAudioData } from 'react-native-audio-api';

import { fromAudioBuffer, type PieceDecoder, undecoded } from '@/lib/media/piece-decoder';

/** The library decodes on a thread of its own from a bare pointer, so the bytes must outlive the call. */
const inUse = new Set<ArrayBuffer>();

export const pieceDecoder: PieceDecoder = {
  codecs: ['AAC', 'ALAC', 'FLAC', 'MP3', 'Opus'],
  pieceSeconds: 4,
  async decode({ bytes }) {
    inUse.add(bytes);
    try {
      // With no rate given it keeps the sound's own. It rejects a piece whose first packet is damaged.
      return await decodeAudioData(bytes).then(fromAudioBuffer, undecoded);
    } finally {
      inUse.delete(bytes);
    }
  },
};
