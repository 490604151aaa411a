import { useIsFocused } from 'expo-router';
import { useEffect } from 'react';

import { levelsOf } from '@/domain/mix/levels';
import type { MixSettings } from '@/domain/mix/mix';
import { useMixPlayback, type PlaybackState } from '@/domain/playback/use-playback';
import type { Project } from '@/domain/projects/project';
import { useStayAwake } from '@/hooks/use-stay-awake';
import { onSpaceKey } from '@/lib/platform/ui/space-key';

import { loopOf } from './loop/loop';
import { useMicrophone, type Monitoring } from './mixer/use-microphone';

/** All that sounds on the Sing screen, kept as the mix says. */
export function useSinging(
  project: Project,
  mix: MixSettings,
): { playback: PlaybackState; monitoring: Monitoring } {
  const playback = useMixPlayback(project, mix);
  const { transport } = playback;
  const monitoring = useMicrophone(mix, levelsOf(mix, project).microphone);
  const isFocused = useIsFocused();
  const { abStartMs, abEndMs, countIn } = mix;

  useStayAwake(isFocused);
  useEffect(() => transport?.setLoop(loopOf({ abStartMs, abEndMs })), [transport, abStartMs, abEndMs]);
  useEffect(() => transport?.setCountIn(countIn), [transport, countIn]);
  useEffect(() => (isFocused ? onSpaceKey(() => transport?.toggle()) : undefined), [transport, isFocused]);

  return { playback, monitoring };
}
