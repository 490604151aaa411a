import { RecognitionError } from './recognizer';

const failed = (cause: string): RecognitionError =>
  new RecognitionError('failed', `${cause} Type or paste the lyrics instead.`);

export const failure = {
  denied: (): RecognitionError => new RecognitionError('permission_denied'),
  notDownloaded: (): RecognitionError =>
    new RecognitionError(
      'needs_connection',
      'Recognition needs a connection. This device has yet to download that language: go online, add it to dictation or voice typing in your settings, and try again.',
    ),
  tooOld: (): RecognitionError =>
    failed('This device’s system is too old to time words, or has no recogniser of its own.'),
  unsupported: (): RecognitionError => failed('This device cannot recognise that language.'),
  dictationOff: (): RecognitionError =>
    new RecognitionError(
      'failed',
      'Recognition needs Dictation. Turn it on under Keyboard in Settings, and try again.',
    ),
  silent: (): RecognitionError => failed('The recogniser stopped answering.'),
  other: (): RecognitionError => new RecognitionError('failed'),
};

/** The systems' ways of saying that they heard no words, or no more. */
const NO_WORDS = ['kAFAssistantErrorDomain 1110', 'kAFAssistantErrorDomain 203', 'android 6', 'android 7'];

const KNOWN: Record<string, () => RecognitionError> = {
  'kAFAssistantErrorDomain 1700': failure.denied,
  'kLSRErrorDomain 102': failure.notDownloaded,
  'kLSRErrorDomain 201': failure.dictationOff,
  'android 9': failure.denied,
  'android 12': failure.unsupported,
  'android 13': failure.notDownloaded,
  untimed: failure.tooOld,
};

/** What a `Transcript`'s error means for the singer, if it is a failure at all. */
export function failureOf(error: string): RecognitionError | null {
  return NO_WORDS.includes(error) ? null : (KNOWN[error] ?? failure.other)();
}
