import { selectLyrics } from '@/domain/lyrics/lyrics-slice';
import type { Project } from '@/domain/projects/project';
import { hasWords } from '@/lib/lyrics/line';
import { useAppSelector } from '@/store/hooks';

export function useHasLyrics({ id, hadLyrics }: Project): boolean {
  return useAppSelector((state) => selectLyrics(state, id)?.lines.some(hasWords) ?? hadLyrics);
}
