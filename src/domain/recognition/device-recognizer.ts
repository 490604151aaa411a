import { requireOptionalNativeModule } from 'expo';

import { pieceDecoder } from '@/lib/platform/audio/piece-decoder';
import { files } from '@/lib/platform/files/files';

import type { LyricRecognizer } from './recognizer';
import type { SpeechModule } from './speech-module';
import { speechRecognizer } from './speech-recognizer';

let shared: LyricRecognizer | undefined;

/** The phone's own recognizer, or `null` in a browser and in a build that leaves the module out. */
export function deviceRecognizer(): LyricRecognizer | null {
  const speech = requireOptionalNativeModule<SpeechModule>('OnDeviceSpeech');
  return speech && (shared ??= speechRecognizer(speech, files, pieceDecoder));
}
