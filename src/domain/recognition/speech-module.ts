/** The calls of modules/on-device-speech. It does one thing at a time, and never uses the network. */
export type SpeechModule = {
  requestPermission(): Promise<{ granted: boolean }>;
  /**
   * The system's language tags, at least those that start with `code`: `missing` ones are still to be
   * downloaded. Gives nothing on a system with no on-device recognizer that times words.
   */
  languages(code: string): Promise<Languages | null | undefined>;
  /** Asks the system to fetch a language, where it takes such requests. */
  download(language: string): Promise<void>;
  /** Hears a 16 kHz mono 16-bit WAV of under a minute, with a 44-byte header. */
  recognize(fileUri: string, language: string): Promise<Transcript>;
  /** Stops what is under way, and frees the recognizer. */
  cancel(): Promise<void>;
};

export type Languages = { installed: string[]; missing: string[] };

/** Times are from the start of the file. Android gives no duration. */
export type HeardWord = { text: string; startMs: number; durationMs?: number };

export type Transcript = {
  /** The words between pauses. iOS may give an utterance again, or with those before it. */
  utterances: HeardWord[][];
  /** What ended it early: an iOS error's domain and code, `android` and a code, or `untimed`. */
  error?: string | null;
};
