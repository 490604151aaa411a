import type { ReactElement } from 'react';

import { RoutedProject } from '@/domain/projects/routed-project';
import { SingScreen } from '@/features/sing/sing-screen';

export default function SingRoute(): ReactElement {
  return <RoutedProject screen={SingScreen} needsStems />;
}
