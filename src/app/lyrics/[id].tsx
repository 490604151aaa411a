import type { ReactElement } from 'react';

import { RoutedProject } from '@/domain/projects/routed-project';
import { LyricsScreen } from '@/features/lyrics-editor/lyrics-screen';

export default function LyricsRoute(): ReactElement {
  return <RoutedProject screen={LyricsScreen} needsStems />;
}
