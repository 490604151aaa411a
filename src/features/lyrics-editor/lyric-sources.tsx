import type { ReactElement } from 'react';

import { Chip } from '@/components/ui/chip';
import { XStack } from '@/components/ui/stack';

/** A source that is left out is not offered. */
type Props = { onType?: () => void; onOpenFile: () => void; onRecognize?: () => void };

export function LyricSources({ onType, onOpenFile, onRecognize }: Props): ReactElement {
  return (
    <XStack flexWrap="wrap" columnGap="$sm">
      {onType && <Chip label="Type or paste" onPress={onType} />}
      <Chip label="Open file" aria-label="Open file, .lrc or .txt" onPress={onOpenFile} />
      {onRecognize && <Chip label="Recognise" onPress={onRecognize} />}
    </XStack>
  );
}
