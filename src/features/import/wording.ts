import type { Doubt } from '@/domain/import/import-file';
import type { Project } from '@/domain/projects/project';
import { countOf } from '@/lib/format';
import { describeWarning } from '@/lib/media/warnings';

import type { Entry, Outcome, Turn } from './batch-slice';

export const STAGE_NAMES: Record<Turn['stage'], string> = {
  checking: 'Checking the file',
  fetching: 'Fetching the file',
  copying: 'Copying into the app',
  finishing: 'Finishing',
  restoring: 'Restoring the backup',
};

/** `twin` is the project that a duplicate repeats. */
export function describeDoubt(doubt: Doubt, twin?: Project): string {
  if (doubt.code !== 'duplicate') return describeWarning(doubt);
  return `You imported this file before${twin ? `, as “${twin.title}”` : ''}.`;
}

/** How a batch stands: its songs, and then whatever else there is to say. */
export function summarize(entries: Entry[]): { title: string; detail: string } {
  const count = (kind: Outcome['kind']): number =>
    entries.filter(({ outcome }) => outcome?.kind === kind).length;
  const others: [number, string][] = [
    [count('restored'), `${countOf(count('restored'), 'backup')} restored`],
    [count('doubt'), `${count('doubt')} to check`],
    [count('refused'), `${count('refused')} not imported`],
    [count('cancelled'), `${count('cancelled')} cancelled`],
  ];
  return {
    title: `${countOf(count('imported'), 'song')} imported`,
    detail: others.flatMap(([number, text]) => (number > 0 ? text : [])).join(', '),
  };
}

export const anywayLabel = ({ code }: Doubt): string =>
  code === 'duplicate' ? 'Import again' : 'Import anyway';
