import type { ReactElement } from 'react';

import { Chip } from '@/components/ui/chip';
import { Notice } from '@/components/ui/notice';
import { YStack } from '@/components/ui/stack';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

import { saveLyrics } from '@/domain/lyrics/lyrics-actions';

export function UnsavedNotice({ projectId }: { projectId: string }): ReactElement | null {
  const dispatch = useAppDispatch();
  const hasFailed = useAppSelector((state) => state.lyrics[projectId]?.hasFailed);
  if (!hasFailed) return null;
  return (
    <YStack paddingHorizontal="$lg" paddingBottom="$sm">
      <Notice
        tone="danger"
        message="Your last changes are not saved. Free some storage before you close the app."
      >
        <Chip label="Save again" onPress={() => void dispatch(saveLyrics(projectId))} />
      </Notice>
    </YStack>
  );
}
