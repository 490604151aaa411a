import type { ReactElement } from 'react';

import { RoutedProject } from '@/domain/projects/routed-project';
import { PreviewScreen } from '@/features/preview/preview-screen';

export default function PreviewRoute(): ReactElement {
  return <RoutedProject screen={PreviewScreen} />;
}
