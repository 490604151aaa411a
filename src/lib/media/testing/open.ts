import { memorySource } from '@/lib/bytes';

import { DEMUXERS, pieceDecoder } from '../../../../scripts/node/piece-decoder';
import { openMedia } from '../open-media';
import { decodeFile } from './remembered';

/** With pieces this short, a small file has several seams. */
export const shortPieces = {
  ...pieceDecoder,
  pieceSeconds: 0.7,
  decode: ({ codec, bytes }) => decodeFile(new Uint8Array(bytes), DEMUXERS[codec]),
};

export const open = (bytes, name, decoder = shortPieces) => openMedia(memorySource(bytes), name, decoder);
