import type { Job } from '@/lib/job';
import type { TimedWord } from '@/lib/lyrics/line';

export type LyricRecognizer = {
  /** Asks for the speech permission if it is still to be asked, and says whether it is given. */
  requestPermission(): Promise<boolean>;
  /**
   * The words heard in a stem, in order. There may be none. `fileUri` is the stored relative path of
   * a 16-bit WAV, and `language` a tag such as `en-US`. Throws `RecognitionError`, or `Cancelled`.
   */
  recognize(fileUri: string, language: string, job?: Job): Promise<TimedWord[]>;
};

export type RecognitionErrorKind = 'permission_denied' | 'needs_connection' | 'failed';

const MESSAGES: Record<RecognitionErrorKind, string> = {
  permission_denied: 'Speech recognition is not allowed. Type or paste the lyrics instead.',
  needs_connection: 'Recognition needs a connection',
  failed: 'The lyrics could not be recognised. Try again, or type or paste them.',
};

/** The message is for the singer. */
export class RecognitionError extends Error {
  constructor(
    readonly kind: RecognitionErrorKind,
    message: string = MESSAGES[kind],
  ) {
    super(message);
  }
}
