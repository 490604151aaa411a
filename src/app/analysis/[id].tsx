import type { ReactElement } from 'react';

import { RoutedProject } from '@/domain/projects/routed-project';
import { AnalysisScreen } from '@/features/analysis/analysis-screen';

export default function AnalysisRoute(): ReactElement {
  return <RoutedProject screen={AnalysisScreen} />;
}
