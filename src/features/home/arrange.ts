import type { Preferences } from '@/domain/preferences/preferences';
import type { Project } from '@/domain/projects/project';

type Named = Pick<Project, 'title' | 'artist'>;

/** Letters that Unicode does not take apart, as they are typed on a keyboard without them. */
const PLAIN: Record<string, string> = { ß: 'ss', æ: 'ae', œ: 'oe', ø: 'o', ł: 'l', đ: 'd', ı: 'i', ς: 'σ' };
const SPECIAL = new RegExp(`[${Object.keys(PLAIN).join('')}]`, 'g');

/** `text` without its case, accents and punctuation. */
function folded(text: string): string {
  return text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[\p{M}\p{P}]/gu, '')
    .replace(SPECIAL, (letter) => PLAIN[letter]);
}

/** Those whose title and artist between them hold every word of `search`. */
export function matching<T extends Named>(projects: T[], search: string): T[] {
  const words = folded(search).split(/\s+/).filter(Boolean);
  if (words.length === 0) return projects;
  return projects.filter(({ title, artist }) => {
    const names = folded(`${title} ${artist ?? ''}`);
    return words.every((word) => names.includes(word));
  });
}

/** By title, "Track 2" comes before "Track 10", and an opening quote or bracket does not count. */
export function sorted<T extends Named>(newestFirst: T[], sort: Preferences['librarySort']): T[] {
  if (sort === 'newest') return newestFirst;
  const collator = new Intl.Collator(undefined, { numeric: true });
  const keyOf = ({ title }: T): string => title.replace(/^\p{P}+/u, '');
  return [...newestFirst].sort((a, b) => collator.compare(keyOf(a), keyOf(b)));
}
