import type { ReactElement } from 'react';

import { PlayButton } from '@/components/ui/play-button';
import { XStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SIZE } from '@/constants/theme';
import type { Transport } from '@/domain/playback/transport';
import { useIsPlaying } from '@/domain/playback/use-transport';

const IN_HEADER = { flex: 3 } as const;
const IN_OWN_ROW = { paddingHorizontal: '$lg', paddingBottom: '$xs' } as const;

type Props = { title: string; transport: Transport | null; isInHeader: boolean };

export function SongBar({ title, transport, isInHeader }: Props): ReactElement {
  const isPlaying = useIsPlaying(transport);
  return (
    <XStack {...(isInHeader ? IN_HEADER : IN_OWN_ROW)} gap="$sm" alignItems="center">
      <PlayButton
        playing={isPlaying}
        size={SIZE.target}
        disabled={!transport}
        onPress={() => transport?.toggle()}
      />
      <Text kind="label" numberOfLines={1} flex={1}>
        {title}
      </Text>
    </XStack>
  );
}
