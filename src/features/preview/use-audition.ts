import { randomUUID } from 'expo-crypto';
import { useFocusEffect } from 'expo-router';
import { useCallback, useEffect, useState } from 'react';

import type { PreviewSettings } from '@/domain/analysis/analysis-slice';
import type { Project } from '@/domain/projects/project';
import { withSourcePcm } from '@/domain/projects/source-pcm';
import { openPlayer } from '@/lib/platform/audio/player';
import { TEMP_FOLDER } from '@/lib/platform/files/app-files';
import { files } from '@/lib/platform/files/files';
import { pause } from '@/lib/platform/ui/pause';

import { Audition, AUDITION_START, type AuditionState } from './audition';
import type { Sound } from './deck';

export type AuditionView = AuditionState & { audition: Audition | undefined; retry(): void };

/** An audition of the song for as long as the screen is in front. */
export function useAudition(
  { sourceUri, isMono }: Project,
  settings: PreviewSettings,
  heard: Sound,
): AuditionView {
  const [audition, setAudition] = useState<Audition>();
  const [state, setState] = useState(AUDITION_START);
  const [attempt, setAttempt] = useState(0);

  useFocusEffect(
    useCallback(() => {
      const opened = new Audition({
        isMono,
        withSound: (job, task) => withSourcePcm({ sourceUri }, job, task),
        store: files,
        folder: `${TEMP_FOLDER}/preview-${attempt}-${randomUUID()}`,
        openPlayer,
        pause,
        onChange: setState,
      });
      setAudition(opened);
      setState(AUDITION_START);
      return () => void opened.close();
    }, [sourceUri, isMono, attempt]),
  );
  useEffect(() => audition?.tune(settings), [audition, settings]);
  useEffect(() => audition?.listenTo(heard), [audition, heard]);

  return { ...state, audition, retry: () => setAttempt(attempt + 1) };
}
