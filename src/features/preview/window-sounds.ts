import type { PreviewSettings } from '@/domain/analysis/analysis-slice';
import { originalGain, plainGain } from '@/domain/mix/levels';
import type { Render, Sound } from '@/domain/playback/clip';
import { abortedWhen } from '@/lib/aborted-when';
import { createJob, type Job } from '@/lib/job';
import type { PcmSource } from '@/lib/pcm';
import { files } from '@/lib/platform/files/files';
import { pause } from '@/lib/platform/ui/pause';
import { openPreview, PREVIEW_MS, type PreviewSounds, type PreviewWindow } from '@/lib/stems/preview';

export type Heard = 'original' | 'karaoke' | 'guide';

export type WindowSounds = (settings: PreviewSettings, heard: Heard) => Sound;

/** Remembers the last thing that was made. */
function lastMade<T>(): (name: string, make: () => Promise<T>) => Promise<T> {
  let last: { name: string; made: T } | undefined;
  return async (name, make) => {
    if (last?.name === name) return last.made;
    // Its memory is free for the next.
    last = undefined;
    last = { name, made: await make() };
    return last.made;
  };
}

/** A window is decoded once however often the settings change, and cancelled once for both of its stems. */
export function windowSounds(
  pcm: PcmSource,
  signal: AbortSignal,
  onWindow: (window: PreviewWindow) => void,
): WindowSounds {
  const [lastWindow, lastStems] = [lastMade<PreviewWindow>(), lastMade<PreviewSounds>()];
  const loudnessGains = new Map<string, number>();
  let lastLoudnessGain = 1;
  let wantedStartMs: number;

  async function decode(startMs: number): Promise<PreviewWindow> {
    const job = createJob({ pause, signal: abortedWhen(() => signal.aborted || wantedStartMs !== startMs) });
    const window = await openPreview(pcm, startMs, job);
    onWindow(window);
    return window;
  }

  return (settings, heard) => {
    const startMs = (wantedStartMs = settings.previewStartMs);
    const stemsName = Object.values(settings).join('_');
    const stem = async (window: PreviewWindow, job: Job): Promise<Uint8Array> => {
      const stems = await lastStems(stemsName, () => window.render(settings, job));
      loudnessGains.set(stemsName, (lastLoudnessGain = stems.loudnessGain));
      return heard === 'guide' ? stems.guide(job) : stems.accompaniment;
    };
    const write: Render['write'] = async (_, path, job) => {
      const window = await lastWindow(`${startMs}`, () => decode(startMs));
      const bytes = await (heard === 'original' ? window.original(job) : stem(window, job));
      await files.write(path, (append) => append(bytes));
    };
    return {
      name: `${heard === 'original' ? startMs : stemsName}-${heard}`,
      originMs: startMs,
      gain: () =>
        heard === 'karaoke' ? plainGain(loudnessGains.get(stemsName)) : originalGain(lastLoudnessGain),
      render: { shortestMs: PREVIEW_MS, isQuick: false, write },
    };
  };
}
