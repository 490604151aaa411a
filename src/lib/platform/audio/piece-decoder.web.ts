import { fromAudioBuffer, undecoded, type PieceDecoder } from '@/lib/media/piece-decoder';

export const pieceDecoder: PieceDecoder = {
  codecs: ['AAC', 'FLAC', 'MP3', 'Opus'],
  pieceSeconds: 4,
  // Web Audio resamples to its context's rate, so the context is given the sound's own.
  decode: ({ bytes, sampleRate }) =>
    new OfflineAudioContext(1, 1, sampleRate).decodeAudioData(bytes).then(fromAudioBuffer, undecoded),
};
