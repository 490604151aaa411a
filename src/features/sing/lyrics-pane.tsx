import type { ReactElement } from 'react';
import { FlatList, ScrollView } from 'react-native';

import { Button } from '@/components/ui/button';
import { Chip } from '@/components/ui/chip';
import { XStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { SPACE } from '@/constants/theme';
import { useLyrics } from '@/domain/lyrics/use-lyrics';
import type { Transport } from '@/domain/playback/transport';

import { cuesOf } from './cues';
import { LyricText } from './lyric-text';
import type { Box } from './stage-layout';
import { TimedLyrics } from './timed-lyrics';

type Props = {
  projectId: string;
  transport: Transport | null;
  pane: Box;
  leastSize: number;
  onEdit: () => void;
};

export function LyricsPane({ projectId, onEdit, ...stage }: Props): ReactElement | null {
  const lyrics = useLyrics(projectId);
  if (!lyrics) return null;
  const cues = cuesOf(lyrics.lines, lyrics.offsetMs);
  if (cues.length > 0) return <TimedLyrics cues={cues} {...stage} />;

  if (lyrics.lines.length === 0) {
    return (
      <ScrollView
        contentContainerStyle={{ flexGrow: 1, alignItems: 'center', justifyContent: 'center', gap: SPACE.md }}
      >
        <Text kind="section" color="$textSecondary" textAlign="center">
          No lyrics yet
        </Text>
        <Button label="Add lyrics" icon="create-outline" look="tinted" onPress={onEdit} />
      </ScrollView>
    );
  }
  return (
    <FlatList
      data={lyrics.lines}
      extraData={stage.leastSize}
      contentContainerStyle={{ gap: SPACE.md, paddingBottom: SPACE.xl }}
      ListHeaderComponent={
        <XStack justifyContent="center">
          <Chip label="Time these lyrics" icon="timer-outline" onPress={onEdit} />
        </XStack>
      }
      renderItem={({ item }) => (
        <LyricText look="untimed" size={stage.leastSize}>
          {item.text}
        </LyricText>
      )}
    />
  );
}
