import * as fc from 'fast-check';

import { StorageFull } from '@/lib/bytes';
import { Cancelled, createJob } from '@/lib/job';

import { RecognitionError } from './recognizer';
import { speechRecognizer } from './speech-recognizer';
import { scriptedSpeech, sungWav, wordAt, wordLengthsMs } from './testing/scripted-speech';

const STEM = 'songs/1/guide.wav';
const SHORT = [wordAt(1000, 300), wordAt(1400, 500), wordAt(4000, 400)];

function setUp({ system = 'ios', words = SHORT, durationMs = 6000, sampleRate } = {}) {
  const written = new Map();
  const files = {
    open: async () => sungWav(words, durationMs, sampleRate),
    write: jest.fn((path, fill) => fill(async (bytes) => void written.set(path, bytes.slice()))),
    remove: async (path) => void written.delete(path),
    link: async (path) => ({ uri: `file:///${path}`, release() {} }),
  };
  const speech = scriptedSpeech(system, (uri) => written.get(uri.replace('file:///', '')));
  const recognizer = speechRecognizer(speech, files, null);
  return {
    speech,
    files,
    written,
    recognize: (language = 'en-US', job) => recognizer.recognize(STEM, language, job),
  };
}

/** Lines of words with breaths between them, from the first moment of the song to near its last. */
function lyricsFor(durationMs) {
  const word = fc.tuple(fc.constantFrom(...wordLengthsMs), fc.constantFrom(50, 100, 150, 200, 900));
  const words = [];
  let ms = 0;
  for (const [lengthMs, gapMs] of fc.sample(word, { seed: 8, numRuns: durationMs / 350 })) {
    if (ms + lengthMs <= durationMs) words.push(wordAt(ms, lengthMs));
    ms += lengthMs + gapMs;
  }
  return words;
}

const never = () => new Promise(() => {});

afterEach(() => jest.useRealTimers());

test('a 20-minute song is heard whole, with every word once and at its right time', async () => {
  const words = lyricsFor(1_200_000);
  const { recognize, speech, written } = setUp({ words, durationMs: 1_200_000 });
  const progress = [];
  expect(await recognize('en-US', createJob({ onProgress: (done) => progress.push(done) }))).toEqual(words);
  expect(words.length).toBeGreaterThan(1500);
  expect(progress).toHaveLength(speech.recognize.mock.calls.length);
  expect(progress).toEqual([...progress].sort());
  expect(progress.at(-1)).toBe(1);
  expect(written.size).toBe(0);
});

test.each([8000, 16_000, 22_050, 48_000])('a stem at %d Hz keeps its times', async (sampleRate) => {
  const words = lyricsFor(70_000);
  const heard = await setUp({ words, durationMs: 70_000, sampleRate }).recognize();
  expect(heard).toHaveLength(words.length);
  heard.forEach(({ startMs }, index) =>
    expect(Math.abs(startMs - words[index].startMs)).toBeLessThanOrEqual(5),
  );
});

test('on Android a word ends at the next one, or after a guessed length that leaves pauses visible', async () => {
  expect(await setUp({ system: 'android' }).recognize()).toEqual([
    { text: 'la', startMs: 1000, endMs: 1400 },
    { text: 'tonight', startMs: 1400, endMs: 2220 },
    { text: 'moon', startMs: 4000, endMs: 4640 },
  ]);
});

test.each(['ios', 'android'])('on %s a piece with no words is no failure', async (system) => {
  const { recognize, speech } = setUp({ system, words: [wordAt(100_000, 400)], durationMs: 110_000 });
  expect(await recognize()).toMatchObject([{ text: 'moon', startMs: 100_000 }]);
  expect(speech.recognize).toHaveBeenCalledTimes(3);
  expect(await setUp({ system, words: [] }).recognize()).toEqual([]);
});

test('words heard before the system reports silence are kept', async () => {
  const { recognize, speech } = setUp();
  speech.recognize.mockResolvedValue({ utterances: [[{ text: 'la', startMs: 10 }]], error: 'android 7' });
  expect(await recognize()).toMatchObject([{ text: 'la' }]);
});

test('the nearest language on the device is used', async () => {
  const { recognize, speech } = setUp();
  await recognize('en-NZ');
  expect(speech.languages).toHaveBeenCalledWith('en');
  expect(speech.recognize).toHaveBeenCalledWith(expect.any(String), 'en-US');
});

describe('a failure has its kind and names its cause', () => {
  async function expectFailure({ recognize, written }, kind, message, language) {
    const error = await recognize(language).catch((thrown) => thrown);
    expect(error).toBeInstanceOf(RecognitionError);
    expect(error).toMatchObject({ kind, message: expect.stringContaining(message) });
    expect(written.size).toBe(0);
  }

  test('a refused permission, before anything is heard', async () => {
    const phone = setUp();
    phone.speech.requestPermission.mockResolvedValue({ granted: false });
    await expectFailure(phone, 'permission_denied', 'not allowed');
    expect(phone.speech.recognize).not.toHaveBeenCalled();
  });

  test('a language still to be downloaded, which the system is asked to fetch', async () => {
    const phone = setUp();
    await expectFailure(phone, 'needs_connection', 'Recognition needs a connection', 'ja');
    expect(phone.speech.download).toHaveBeenCalledWith('ja-JP');
    expect(phone.speech.recognize).not.toHaveBeenCalled();
    // Freeing the recognizer would drop the request.
    expect(phone.speech.cancel).not.toHaveBeenCalled();
  });

  test('a language that the system does not know', () =>
    expectFailure(setUp(), 'failed', 'that language', 'cy-GB'));

  test('a system too old to time words', async () => {
    const phone = setUp();
    phone.speech.languages.mockResolvedValue(undefined);
    await expectFailure(phone, 'failed', 'too old');
  });

  test.each([
    ['kAFAssistantErrorDomain 1700', 'permission_denied', 'not allowed'],
    ['kLSRErrorDomain 102', 'needs_connection', 'Recognition needs a connection'],
    ['kLSRErrorDomain 201', 'failed', 'Dictation'],
    ['kAFAssistantErrorDomain 1101', 'failed', 'could not be recognised'],
    ['android 9', 'permission_denied', 'not allowed'],
    ['android 12', 'failed', 'that language'],
    ['android 13', 'needs_connection', 'Recognition needs a connection'],
    ['android 8', 'failed', 'could not be recognised'],
    ['untimed', 'failed', 'too old'],
  ])('the system’s error %s', async (error, kind, message) => {
    const phone = setUp();
    phone.speech.recognize.mockResolvedValue({ utterances: [], error });
    await expectFailure(phone, kind, message);
  });

  test('a native call that throws', async () => {
    const phone = setUp();
    phone.speech.recognize.mockRejectedValue(new Error('ERR_NOT_ON_DEVICE'));
    await expectFailure(phone, 'failed', 'could not be recognised');
  });

  test('a full disk', async () => {
    const phone = setUp();
    phone.files.write.mockRejectedValue(new StorageFull());
    await expectFailure(phone, 'failed', 'Not enough storage');
  });

  test('a recognizer that never answers, which is then stopped', async () => {
    jest.useFakeTimers();
    const phone = setUp();
    phone.speech.recognize.mockImplementation(never);
    const failing = expectFailure(phone, 'failed', 'stopped answering');
    await jest.advanceTimersByTimeAsync(31_000);
    expect(phone.speech.cancel).not.toHaveBeenCalled();
    await jest.advanceTimersByTimeAsync(2000);
    await failing;
    expect(phone.speech.cancel).toHaveBeenCalled();
    expect(jest.getTimerCount()).toBe(0);
  });
});

test('cancelling in the middle of a piece stops the system, and a run started at once is not disturbed', async () => {
  const { recognize, speech, written } = setUp();
  const controller = new AbortController();
  let again;
  speech.recognize.mockImplementationOnce(() => {
    controller.abort();
    again = recognize();
    return never();
  });
  await expect(recognize('en-US', createJob({ signal: controller.signal }))).rejects.toBeInstanceOf(
    Cancelled,
  );
  expect(await again).toEqual(SHORT);
  expect(speech.cancel.mock.invocationCallOrder[0]).toBeLessThan(
    speech.recognize.mock.invocationCallOrder[1],
  );
  expect(written.size).toBe(0);
});
