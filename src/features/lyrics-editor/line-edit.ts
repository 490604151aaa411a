import type { Edited, Lines, NewId } from '@/lib/lyrics/edits';
import { LINE_BREAK } from '@/lib/lyrics/text';

/** The chosen line, and where an edit has put the cursor in it. */
export type Place = { id: string; at?: number };

/** Applies an edit to the chosen line. Edits that follow each other under one `run` are undone together. */
export type LineEdit = (change: (lines: Lines, index: number, newId: NewId) => Edited, run?: string) => void;

/** The run of a change to a text box. Typing, erasing and each Return are undone apart, so that no words go with them. */
export function typingRun(box: string, was: string, typed: string): string | undefined {
  return LINE_BREAK.test(typed) ? undefined : `${box} ${typed.length < was.length ? 'erase' : 'type'}`;
}
