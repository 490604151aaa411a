import type { ReactElement } from 'react';
import type { ViewStyle } from 'react-native';

import { Chip } from '@/components/ui/chip';
import { IconButton } from '@/components/ui/icon-button';
import { TimingRow } from '@/domain/lyrics/timing-row';
import { useAppDispatch } from '@/store/hooks';

import { tightenTaps, type Taps } from './tighten-taps';

type Props = { projectId: string; taps: Taps; style: ViewStyle; onEnd: () => void };

export function TightenOffer({ projectId, taps, style, onEnd }: Props): ReactElement {
  const dispatch = useAppDispatch();

  async function tighten(): Promise<void> {
    if (await dispatch(tightenTaps(projectId, taps))) onEnd();
  }

  return (
    <TimingRow message="Move your taps onto the voice?" style={style}>
      <Chip label="Tighten" onPress={tighten} />
      <IconButton icon="close" label="Keep the taps as they are" look="bare" onPress={onEnd} />
    </TimingRow>
  );
}
