import AsyncStorage from '@react-native-async-storage/async-storage';

import { SAMPLE_SONG } from '@/constants/sample-song';
import { sleep } from '@/lib/async';
import type { TimedWord } from '@/lib/lyrics/line';

import { RecognitionError, type LyricRecognizer, type RecognitionErrorKind } from './recognizer';

/** What a test tells it to answer. It is JSON in AsyncStorage (a browser's localStorage). */
type Script = { words?: TimedWord[]; error?: RecognitionErrorKind; delayMs?: number };

export const TEST_RECOGNIZER_KEY = 'testRecognizer';

const STEP_MS = 50;

function scripted({ words = [], error, delayMs = 0 }: Script): LyricRecognizer {
  return {
    requestPermission: async () => error !== 'permission_denied',
    async recognize(_fileUri, _language, job) {
      for (let waitedMs = 0; waitedMs < delayMs; waitedMs += STEP_MS) {
        job?.report(waitedMs / delayMs);
        await sleep(STEP_MS);
        await job?.checkpoint();
      }
      if (error) throw new RecognitionError(error);
      return words;
    },
  };
}

/**
 * A recognizer that hears nothing. Unless a test has set it, it knows only the sample song's words, and
 * is `null` for any other song: canned words must never pass for a singer's lyrics.
 */
export async function localRecognizer(isSample: boolean): Promise<LyricRecognizer | null> {
  const script = await AsyncStorage.getItem(TEST_RECOGNIZER_KEY);
  if (script !== null) return scripted(JSON.parse(script));
  return isSample ? scripted({ words: SAMPLE_SONG.words }) : null;
}
