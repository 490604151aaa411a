import type { ReactElement } from 'react';

import { Chip } from '@/components/ui/chip';
import { XStack } from '@/components/ui/stack';

/** One that is left out is not offered. */
type Props = Partial<
  Record<'onType' | 'onOpenFile' | 'onRecognize' | 'onTimeWords' | 'onFit', () => unknown>
>;

/** The ways to get words, and then the ways to time them. */
export function LyricTools({ onType, onOpenFile, onRecognize, onTimeWords, onFit }: Props): ReactElement {
  return (
    <XStack flexWrap="wrap" columnGap="$sm">
      {onType && <Chip label="Type or paste" onPress={onType} />}
      {onOpenFile && <Chip label="Open file" onPress={onOpenFile} />}
      {onRecognize && <Chip label="Recognise" onPress={onRecognize} />}
      {onTimeWords && <Chip label="Time my words" onPress={onTimeWords} />}
      {onFit && <Chip label="Fit to the song" onPress={onFit} />}
    </XStack>
  );
}
