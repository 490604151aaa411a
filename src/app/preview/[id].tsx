import type { ReactElement } from 'react';

import { PreviewScreen } from '@/features/preview/preview-screen';
import { RoutedProject } from '@/domain/projects/routed-project';

export default function PreviewRoute(): ReactElement {
  return <RoutedProject screen={PreviewScreen} />;
}
