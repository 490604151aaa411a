import type { Edited, Lines, NewId } from '@/lib/lyrics/edits';

/** The chosen line, and where an edit has put the cursor in it. */
export type Place = { id: string; at?: number };

/** Applies an edit to the chosen line. Edits that follow each other under one `run` are undone together. */
export type LineEdit = (change: (lines: Lines, index: number, newId: NewId) => Edited, run?: string) => void;
