import type { Tone } from '@/components/ui/tones';
import { formatPercent } from '@/lib/format';

import type { Project, ProjectStatus } from './project';

const BADGES: Record<ProjectStatus, { label: string; tone: Tone }> = {
  imported: { label: 'Imported', tone: 'neutral' },
  analyzing: { label: 'Analyzing', tone: 'neutral' },
  ready: { label: 'Ready', tone: 'accent' },
  failed: { label: 'Failed', tone: 'danger' },
};

/** How a song stands, in the words of every list. */
export function badgeOf({ status, progress, queuedAt }: Project): { label: string; tone: Tone } {
  if (queuedAt) return { label: 'Waiting', tone: 'neutral' };
  const { label, tone } = BADGES[status];
  return { label: status === 'analyzing' ? `${label} ${formatPercent(progress)}` : label, tone };
}
