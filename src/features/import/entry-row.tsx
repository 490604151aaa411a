import { router } from 'expo-router';
import type { ReactElement } from 'react';

import { Card } from '@/components/ui/card';
import { Chip } from '@/components/ui/chip';
import { Icon, type IconName } from '@/components/ui/icon';
import { Spinner } from '@/components/ui/spinner';
import { XStack, YStack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { TONES, type Tone } from '@/components/ui/tones';
import { Touchable } from '@/components/ui/touchable';
import { SIZE } from '@/constants/theme';
import type { Project } from '@/domain/projects/project';
import { ProjectArtwork } from '@/domain/projects/project-artwork';
import { badgeOf } from '@/domain/projects/project-badge';
import { openingHref } from '@/domain/projects/project-routes';
import { formatPercent } from '@/lib/format';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

import { importAnyway } from './batch';
import { hasProgress, type Entry, type Outcome, type Turn } from './batch-slice';
import { useProjectOf } from './use-project-of';
import { anywayLabel, describeDoubt, STAGE_NAMES } from './wording';

const PICTURE = 48;

const MARKS: Record<Outcome['kind'] | 'waiting', { icon: IconName; tone: Tone }> = {
  waiting: { icon: 'time-outline', tone: 'neutral' },
  imported: { icon: 'checkmark', tone: 'accent' },
  restored: { icon: 'checkmark', tone: 'accent' },
  doubt: { icon: 'help-circle', tone: 'accent' },
  refused: { icon: 'alert-circle', tone: 'danger' },
  cancelled: { icon: 'close', tone: 'neutral' },
};

function describeEntry(outcome: Outcome | null, turn: Turn | null, project?: Project): string {
  switch (outcome?.kind) {
    case undefined:
      if (!turn) return 'Waiting';
      return STAGE_NAMES[turn.stage] + (hasProgress(turn) ? `, ${formatPercent(turn.fraction)}` : '');
    case 'imported': {
      const done = project ? badgeOf(project).label : 'Imported';
      if (outcome.remark) return `${done}. ${outcome.remark}`;
      return project?.hadLyrics ? `${done}, with lyrics` : done;
    }
    case 'restored':
      return outcome.summary;
    case 'doubt':
      return describeDoubt(outcome.doubt, project);
    case 'refused':
      return outcome.message;
    case 'cancelled':
      return 'Cancelled';
  }
}

/** One file of several. Once it is a song, a tap opens that. */
export function EntryRow({ entry }: { entry: Entry }): ReactElement {
  const dispatch = useAppDispatch();
  const { id, outcome } = entry;
  const turn = useAppSelector(({ batch }) => (!outcome && batch.turn?.id === id ? batch.turn : null));
  const project = useProjectOf(entry);
  const song = outcome?.kind === 'imported' ? project : undefined;
  const name = song?.title ?? entry.name;
  const detail = describeEntry(outcome, turn, project);
  const { icon, tone } = MARKS[outcome?.kind ?? 'waiting'];

  const content = (
    <XStack minHeight={SIZE.projectRow} padding={10} gap="$md">
      {song ? (
        <ProjectArtwork project={song} size={PICTURE} />
      ) : (
        <YStack
          width={PICTURE}
          height={PICTURE}
          alignItems="center"
          justifyContent="center"
          borderRadius="$thumbnail"
          backgroundColor={`$${TONES[tone].fill}`}
        >
          {turn ? <Spinner label="Importing" /> : <Icon name={icon} size={22} color={TONES[tone].ink} />}
        </YStack>
      )}
      <YStack flex={1} gap="$xxs" justifyContent="center">
        <Text kind="label" numberOfLines={song ? 1 : 2}>
          {name}
        </Text>
        <Text kind="caption" figures={!!turn} color={tone === 'danger' ? '$danger' : '$textSecondary'}>
          {detail}
        </Text>
        {outcome?.kind === 'doubt' && (
          <XStack>
            <Chip
              label={anywayLabel(outcome.doubt)}
              aria-label={`${anywayLabel(outcome.doubt)}: ${name}`}
              onPress={() => dispatch(importAnyway(id))}
            />
          </XStack>
        )}
      </YStack>
      {song && (
        <YStack justifyContent="center">
          <Icon name="chevron-forward" size={18} color="textSecondary" />
        </YStack>
      )}
    </XStack>
  );

  return (
    <Card marginBottom="$sm" borderRadius="$row">
      {song ? (
        <Touchable aria-label={`${name}, ${detail}`} onPress={() => router.push(openingHref(song))}>
          {content}
        </Touchable>
      ) : (
        content
      )}
    </Card>
  );
}
