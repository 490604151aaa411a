import { selectProjects } from '@/domain/projects/projects-slice';
import type { RootState } from '@/store/store';

export const FREE_SONGS = 5;

/** A song takes a slot from the moment its karaoke is begun. One that is only imported takes none. */
export function selectSlotsUsed(state: RootState, exceptId?: string): number {
  return selectProjects(state).filter(({ id, status }) => status !== 'imported' && id !== exceptId).length;
}

export function selectUnlocked(state: RootState): boolean {
  return state.preferences.unlocked;
}

export function selectIsFull(state: RootState, exceptId?: string): boolean {
  return !selectUnlocked(state) && selectSlotsUsed(state, exceptId) >= FREE_SONGS;
}

export function describeSlots(used: number): string {
  return `${used} of ${FREE_SONGS} free songs used`;
}
