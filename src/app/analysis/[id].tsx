import type { ReactElement } from 'react';

import { AnalysisScreen } from '@/features/analysis/analysis-screen';
import { RoutedProject } from '@/domain/projects/routed-project';

export default function AnalysisRoute(): ReactElement {
  return <RoutedProject screen={AnalysisScreen} />;
}
