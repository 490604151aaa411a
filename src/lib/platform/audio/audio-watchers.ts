export type AudioOutput = 'speaker' | 'wired' | 'bluetooth' | 'unknown';

export type AudioWatcher = {
  /** Told the output soon after watching starts, and each change after that. */
  onOutput?(output: AudioOutput): void;
  /** A device was connected or removed, even one of the same kind. An interruption that it causes comes first. */
  onRouteChange?(): void;
  /** A call or another app took the sound, earphones were unplugged, or the singer left the app. */
  onInterruption?(): void;
};

export type AudioSession = {
  /**
   * Await it before each start of sound. It stops other apps' sound and plays in silent mode, and
   * is quick when that is so already. It rejects if the system refuses, as it may during a call.
   */
  claim(): Promise<void>;
  /** Lets the microphone be open beside the song, or goes back to playback alone. */
  setRecording(recording: boolean): Promise<void>;
  /** Whoever makes sound watches, until it calls the result. With no watcher the sound is handed back. */
  watch(watcher: AudioWatcher): () => void;
};

/** What a platform reports while it is watched. */
export type AudioReports = {
  output(output: AudioOutput): void;
  /** Any text that differs when the devices do. */
  route(devices: string): void;
  interruption(): void;
};

/** Shares one platform listener, which `listen` starts and its result stops, among all the watchers. */
export function sharedWatch(listen: (reports: AudioReports) => () => void): AudioSession['watch'] {
  const watchers = new Set<AudioWatcher>();
  let current: AudioOutput | null = null;
  let route: string | null = null;
  let stop = (): void => {};
  const reports: AudioReports = {
    output(output) {
      if (output === current || watchers.size === 0) return;
      const unplugged = output === 'speaker' && (current === 'wired' || current === 'bluetooth');
      current = output;
      if (unplugged) reports.interruption();
      [...watchers].forEach((watcher) => watcher.onOutput?.(output));
    },
    route(devices) {
      if (watchers.size === 0) return;
      const hasChanged = route !== null && devices !== route;
      route = devices;
      if (hasChanged) [...watchers].forEach((watcher) => watcher.onRouteChange?.());
    },
    interruption: () => [...watchers].forEach((watcher) => watcher.onInterruption?.()),
  };
  return (watcher) => {
    watchers.add(watcher);
    if (watchers.size === 1) stop = listen(reports);
    else if (current) watcher.onOutput?.(current);
    return () => {
      if (!watchers.delete(watcher) || watchers.size > 0) return;
      current = route = null;
      stop();
    };
  };
}
