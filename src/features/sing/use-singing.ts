import { useIsFocused } from 'expo-router';
import { useEffect } from 'react';

import { volumesOf, type MixSettings } from '@/domain/mix/mix';
import { usePlayback, type PlaybackState } from '@/domain/playback/use-playback';
import type { Project } from '@/domain/projects/project';
import { useStayAwake } from '@/hooks/use-stay-awake';
import { onSpaceKey } from '@/lib/platform/ui/space-key';

import { loopOf } from './loop';
import { useMicrophone, type Monitoring } from './mixer/use-microphone';

/** All that sounds on the Sing screen, kept as the mix says. */
export function useSinging(project: Project, mix: MixSettings): PlaybackState & { monitoring: Monitoring } {
  const volumes = volumesOf(mix, project.guideUri !== null);
  const { transport, failure } = usePlayback(project, volumes, { countsIn: true });
  const monitoring = useMicrophone(mix, volumes.microphone);
  const isFocused = useIsFocused();
  const { abStartMs, abEndMs, countIn } = mix;

  useStayAwake(isFocused);
  useEffect(() => transport?.setLoop(loopOf({ abStartMs, abEndMs })), [transport, abStartMs, abEndMs]);
  useEffect(() => transport?.setCountIn(countIn), [transport, countIn]);
  useEffect(() => (isFocused ? onSpaceKey(() => transport?.toggle()) : undefined), [transport, isFocused]);

  return { transport, failure, monitoring };
}
