import { type AudioSession, sharedWatch } from './audio-watchers';

export type { AudioOutput } from './audio-watchers';

let lookAgain = async (): Promise<void> => {};

/** A browser has no session to set up. It names its outputs only once the microphone is allowed. */
export const audioSession: AudioSession = {
  claim: async () => {},
  setRecording: async (recording) => (recording ? lookAgain() : undefined),
  watch: sharedWatch((reports) => {
    const listening = new AbortController();
    const { signal } = listening;
    let known = 0;
    const look = async (): Promise<void> => {
      // A page that is not served securely has no media devices.
      const devices = (await navigator.mediaDevices?.enumerateDevices()) ?? [];
      if (signal.aborted) return;
      const outputs = devices.filter(({ kind }) => kind === 'audiooutput');
      if (outputs.length < known) reports.interruption();
      known = outputs.length;
      // The first is the one in use.
      reports.output(/bluetooth|airpods/i.test(outputs[0]?.label ?? '') ? 'bluetooth' : 'unknown');
    };
    navigator.mediaDevices?.addEventListener('devicechange', look, { signal });
    document.addEventListener('visibilitychange', () => document.hidden && reports.interruption(), {
      signal,
    });
    lookAgain = look;
    void look();
    return () => listening.abort();
  }),
};
