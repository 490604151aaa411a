import type { ReactElement } from 'react';

import { Chip } from '@/components/ui/chip';
import { XStack } from '@/components/ui/stack';

/** A source that is left out is not offered. */
type Props = { onType?: () => void; onOpenFile: () => Promise<void>; onRecognize?: () => Promise<void> };

export function LyricSources({ onType, onOpenFile, onRecognize }: Props): ReactElement {
  return (
    <XStack flexWrap="wrap" columnGap="$sm">
      {onType && <Chip label="Type or paste" onPress={onType} />}
      <Chip label="Open file" onPress={onOpenFile} />
      {onRecognize && <Chip label="Recognise" onPress={onRecognize} />}
    </XStack>
  );
}
