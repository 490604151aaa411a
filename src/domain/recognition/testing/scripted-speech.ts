import { wavBytes, wavHeader } from '@/lib/stems/wav';

const STEP_MS = 5;
/** A word is a tone whose length says which word it is. */
const WORDS = { 300: 'la', 400: 'moon', 500: 'tonight' };

export const wordLengthsMs = Object.keys(WORDS).map(Number);
export const wordAt = (startMs, lengthMs) => ({ text: WORDS[lengthMs], startMs, endMs: startMs + lengthMs });

/** A stereo WAV in which `words` are sung, made as it is read so that 20 minutes take no memory. */
export function sungWav(words, durationMs, sampleRate = 44_100) {
  const frameAt = (ms) => Math.round((ms * sampleRate) / 1000);
  const format = { sampleRate, channels: 2, frameCount: frameAt(durationMs) };
  const header = wavHeader(format);
  const tone = new Uint8Array(
    Int16Array.from(
      { length: 2 * frameAt(500) + 2 },
      (_, index) => 12_000 * Math.sin(((index >> 1) * 2 * Math.PI * 800) / sampleRate),
    ).buffer,
  );
  const parts = [
    { at: 0, bytes: header },
    ...words.map(({ startMs, endMs }) => ({
      at: header.length + 4 * frameAt(startMs),
      bytes: tone.subarray(0, 4 * frameAt(endMs - startMs)),
    })),
  ];
  const size = wavBytes(format);
  return {
    size,
    async read(offset, length) {
      const read = new Uint8Array(Math.max(0, Math.min(length, size - offset)));
      for (const { at, bytes } of parts) {
        if (at >= offset + read.length || at + bytes.length <= offset) continue;
        read.set(
          bytes.subarray(Math.max(0, offset - at), offset + read.length - at),
          Math.max(0, at - offset),
        );
      }
      return read;
    },
    close: async () => {},
  };
}

/** Finds the words in a piece, refusing any file that the native code would misread. */
function listen(wav) {
  const frameCount = (wav.length - 44) / 2;
  expect([...wav.subarray(0, 44)]).toEqual([...wavHeader({ sampleRate: 16_000, channels: 1, frameCount })]);
  expect(frameCount).toBeLessThan(60 * 16_000);
  const samples = new Int16Array(new Uint8Array(wav.subarray(44)).buffer);
  const words = [];
  let startMs = null;
  for (let ms = 0; ms * 16 < frameCount + STEP_MS * 16; ms += STEP_MS) {
    const isLoud = samples.subarray(ms * 16, (ms + STEP_MS) * 16).some((sample) => sample > 6000);
    if (isLoud) startMs ??= ms;
    else if (startMs !== null) {
      words.push({ text: WORDS[ms - startMs] ?? 'broken', startMs, durationMs: ms - startMs });
      startMs = null;
    }
  }
  return words;
}

/** A stand-in for the native module, which answers as iOS or Android does. `read` gives a file's bytes. */
export function scriptedSpeech(system, read) {
  const isIos = system === 'ios';
  return {
    requestPermission: jest.fn(async () => ({ granted: true })),
    languages: jest.fn(async () => ({ installed: ['en-GB', 'en-US'], missing: ['ja-JP'] })),
    download: jest.fn(async () => {}),
    cancel: jest.fn(async () => {}),
    recognize: jest.fn(async (uri) => {
      const words = listen(read(uri));
      if (words.length === 0)
        return { utterances: [], error: isIos ? 'kAFAssistantErrorDomain 1110' : 'android 7' };
      const halves = [words.slice(0, words.length >> 1), words.slice(words.length >> 1)];
      return isIos
        ? { utterances: [...halves, halves[1], [{ text: '', startMs: 0, durationMs: 0 }]] }
        : {
            utterances: halves.map((half) => half.map(({ text, startMs }) => ({ text, startMs }))),
            error: null,
          };
    }),
  };
}
