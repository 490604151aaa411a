import { useIsFocused } from 'expo-router';
import { useEffect, useEffectEvent, useState } from 'react';

import type { PreviewSettings } from '@/domain/analysis/analysis-slice';
import { LOADING, type Status } from '@/domain/playback/feeder';
import { createPlayback } from '@/domain/playback/playback';
import type { Transport } from '@/domain/playback/transport';
import type { Project } from '@/domain/projects/project';
import { withSourcePcm } from '@/domain/projects/source-pcm';
import { measureWaveform } from '@/lib/dsp/waveform';
import { Cancelled, createJob } from '@/lib/job';
import { logError } from '@/lib/log';
import type { PcmSource } from '@/lib/pcm';
import { pause } from '@/lib/platform/ui/pause';
import { PREVIEW_MS } from '@/lib/stems/preview';

import { type Heard, windowSounds } from './window-sounds';

export const WAVEFORM_BARS = 56;

type State = Status & {
  /** It is `null` until the source is open. Its positions are from the window's start. */
  transport: Transport | null;
  hear?(settings: PreviewSettings, heard: Heard): void;
  looksWide: boolean;
  looksOffCentre: boolean;
  waveform: readonly number[] | null;
};

export type PreviewView = State & { retry(): void };

const START: State = { ...LOADING, transport: null, looksWide: false, looksOffCentre: false, waveform: null };

/** Loops a window of the song until `signal` aborts. */
async function preview(
  pcm: PcmSource,
  signal: AbortSignal,
  show: (changes: Partial<State>) => void,
): Promise<void> {
  if (signal.aborted) return;
  let drawing: Promise<void> | undefined;
  const draw = async (): Promise<void> => {
    try {
      show({ waveform: await measureWaveform(pcm, WAVEFORM_BARS, createJob({ signal, pause })) });
    } catch (error) {
      // Without it the window is chosen over a flat line.
      if (!(error instanceof Cancelled)) logError('Measuring the waveform', error);
    }
  };
  const durationMs = Math.min(PREVIEW_MS, (pcm.frameCount / pcm.sampleRate) * 1000);
  const { transport, hear, release } = createPlayback({
    durationMs,
    onStatus(status) {
      show(status);
      // The sound comes first.
      if (status.isLoaded) drawing ??= draw();
    },
  });
  const soundOf = windowSounds(pcm, signal, ({ looksWide, looksOffCentre }) =>
    show({ looksWide, looksOffCentre }),
  );
  transport.setLoop({ startMs: 0, endMs: durationMs });
  show({ transport, hear: (settings, heard) => hear(soundOf(settings, heard)) });

  await new Promise((resolve) => signal.addEventListener('abort', resolve));
  await Promise.all([release(), drawing]);
}

/** The preview that the settings ask for, for as long as the screen is in front. */
export function usePreview(project: Project, settings: PreviewSettings, heard: Heard): PreviewView {
  const [state, setState] = useState(START);
  const [attempt, setAttempt] = useState(0);
  const isFocused = useIsFocused();

  const open = useEffectEvent((signal: AbortSignal) => {
    const show = (changes: Partial<State>): void => {
      if (!signal.aborted) setState((shown) => ({ ...shown, ...changes }));
    };
    withSourcePcm(project, createJob({ signal, pause }), (pcm) => preview(pcm, signal, show)).catch(
      (error: unknown) => {
        if (!signal.aborted) logError('Previewing', error);
        show({ isPreparing: false, failure: { error } });
      },
    );
  });
  useEffect(() => {
    if (!isFocused) return;
    const visit = new AbortController();
    open(visit.signal);
    return () => {
      visit.abort();
      setState(START);
    };
  }, [isFocused, project.sourceUri, attempt]);

  const { hear } = state;
  useEffect(() => hear?.(settings, heard), [hear, settings, heard]);

  return { ...state, retry: () => setAttempt(attempt + 1) };
}
