import { createMutex } from '@/lib/async';
import { StorageFull, withFile } from '@/lib/bytes';
import { Cancelled, createJob, type Job } from '@/lib/job';
import { logAs, logError } from '@/lib/log';
import type { TimedWord } from '@/lib/lyrics/line';
import { openMedia } from '@/lib/media/open-media';
import type { PieceDecoder } from '@/lib/media/piece-decoder';
import { type AppFiles, TEMP_FOLDER } from '@/lib/platform/files/app-files';
import { wavFile } from '@/lib/stems/wav';

import { failure, failureOf } from './failures';
import { languageCode, nearestLanguage } from './language';
import { type Piece, SPEECH_RATE, speechPieces } from './pieces';
import { type LyricRecognizer, RecognitionError } from './recognizer';
import type { SpeechModule } from './speech-module';
import { timedWords } from './words';

const PIECE_PATH = `${TEMP_FOLDER}/speech-piece.wav`;
/** How long the system may take to answer, beyond twice the length of what it has to hear. */
const TIMEOUT_MS = 20_000;
const CANCEL_CHECK_MS = 100;

/** Waits for the system, unless the job is cancelled or it takes too long. */
function answer<T>(call: Promise<T>, job: Job, limitMs = TIMEOUT_MS): Promise<T> {
  let timer: ReturnType<typeof setInterval>;
  // Counted in ticks, not by the clock, so that time spent out of the app is not held against it.
  let waitedMs = 0;
  return new Promise<T>((resolve, reject) => {
    call.then(resolve, reject);
    timer = setInterval(() => {
      waitedMs += CANCEL_CHECK_MS;
      if (waitedMs > limitMs) reject(failure.silent());
      else job.checkpoint().catch(reject);
    }, CANCEL_CHECK_MS);
  }).finally(() => clearInterval(timer));
}

/** Has the system's recognizer hear a song piece by piece, all on the device. */
export function speechRecognizer(
  speech: SpeechModule,
  files: Pick<AppFiles, 'open' | 'write' | 'remove' | 'link'>,
  decoder: PieceDecoder,
): LyricRecognizer {
  const requestPermission = async (): Promise<boolean> => (await speech.requestPermission()).granted;

  async function installedLanguage(wanted: string, job: Job): Promise<string> {
    const languages = await answer(speech.languages(languageCode(wanted)), job);
    if (!languages) throw failure.tooOld();
    const installed = nearestLanguage(wanted, languages.installed);
    if (installed) return installed;
    const missing = nearestLanguage(wanted, languages.missing);
    if (!missing) throw failure.unsupported();
    await speech.download(missing);
    throw failure.notDownloaded();
  }

  async function transcribe(piece: Piece, language: string, job: Job): Promise<TimedWord[]> {
    const format = { sampleRate: SPEECH_RATE, channels: 1, frameCount: piece.samples.length } as const;
    await files.write(PIECE_PATH, (append) => append(wavFile(format, [piece.samples])));
    const link = await files.link(PIECE_PATH);
    try {
      const limitMs = TIMEOUT_MS + 2 * (piece.endMs - piece.startMs);
      const { utterances, error } = await answer(speech.recognize(link.uri, language), job, limitMs);
      const failed = error && failureOf(error);
      if (failed) throw failed;
      return timedWords(utterances, piece);
    } finally {
      link.release();
    }
  }

  async function transcribeSong(path: string, language: string, job: Job): Promise<TimedWord[]> {
    try {
      return await withFile(files.open(path), async (source) => {
        const { facts, pcm } = await openMedia(source, path, decoder);
        const words: TimedWord[] = [];
        for await (const piece of speechPieces(pcm, job)) {
          words.push(...(await transcribe(piece, language, job)));
          job.report(Math.min(1, piece.endMs / facts.durationMs));
        }
        job.report(1);
        return words;
      });
    } finally {
      // A failure here must not cost the words. A file left behind is swept at the next start.
      const tidying = [speech.cancel(), files.remove(PIECE_PATH)];
      await Promise.all(tidying.map((work) => work.catch(logAs('Ending recognition'))));
    }
  }

  // A cancelled run is still tidying up when the next may start, and both use one file and one recognizer.
  const exclusively = createMutex();

  return {
    requestPermission,
    recognize(fileUri, language, job = createJob()) {
      return exclusively(async () => {
        if (!(await requestPermission())) throw failure.denied();
        return transcribeSong(fileUri, await installedLanguage(language, job), job);
      }).catch((error: unknown) => {
        if (error instanceof RecognitionError || error instanceof Cancelled) throw error;
        logError('Recognizing', error);
        throw error instanceof StorageFull ? new RecognitionError('failed', error.message) : failure.other();
      });
    },
  };
}
