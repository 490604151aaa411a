import type { ReactElement } from 'react';

import { PlayButton } from '@/components/ui/play-button';
import { XStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SIZE } from '@/constants/theme';
import type { Transport } from '@/domain/playback/transport';
import { useIsPlaying } from '@/domain/playback/use-transport';

export function SongBar({ title, transport }: { title: string; transport: Transport | null }): ReactElement {
  const isPlaying = useIsPlaying(transport);
  return (
    <XStack paddingHorizontal="$lg" paddingBottom="$xs" gap="$sm" alignItems="center">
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
