import type { ReactElement } from 'react';

import { Button } from '@/components/ui/button';
import { IconButton } from '@/components/ui/icon-button';
import { XStack } from '@/components/ui/stack';
import { SPACE } from '@/constants/theme';
import { commit } from '@/domain/lyrics/lyrics-actions';
import { redone, undone } from '@/domain/lyrics/lyrics-slice';
import { useAppDispatch, useAppSelector } from '@/store/hooks';

/** While the lines are hidden, Undo and Redo would change them unseen. */
type Props = { projectId: string; areLinesHidden: boolean; onDone: () => void };

export function EditorActions({ projectId, areLinesHidden, onDone }: Props): ReactElement {
  const dispatch = useAppDispatch();
  const canUndo = useAppSelector((state) => Boolean(state.lyrics[projectId]?.past.length));
  const canRedo = useAppSelector((state) => Boolean(state.lyrics[projectId]?.future.length));
  return (
    // It reaches into the gaps beside it, which keeps the title whole at large text sizes.
    <XStack alignItems="center" marginHorizontal={-SPACE.sm}>
      <IconButton
        icon="arrow-undo"
        label="Undo"
        look="bare"
        disabled={areLinesHidden || !canUndo}
        onPress={() => dispatch(commit(undone({ projectId })))}
      />
      <IconButton
        icon="arrow-redo"
        label="Redo"
        look="bare"
        disabled={areLinesHidden || !canRedo}
        onPress={() => dispatch(commit(redone({ projectId })))}
      />
      <Button label="Done" onPress={onDone} />
    </XStack>
  );
}
