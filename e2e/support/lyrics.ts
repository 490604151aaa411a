// Drives the lyrics editor.
import type { Locator, Page } from '@playwright/test';

import { formatClock } from '@/lib/lyrics/clock';

import { button } from './app';

export const pasteBox = (page: Page): Locator =>
  page.getByRole('textbox', { name: 'Type or paste the lyrics' });

export const lineBox = (page: Page): Locator => page.getByRole('textbox', { name: 'Words of the line' });

/** A row of the list. Its name goes on with the words and the times. */
export const lineRow = (page: Page, number: number): Locator => button(page, new RegExp(`^Line ${number}, `));

/** An LRC text whose line N is "Words N", sung at `firstMs` and then one each `stepMs`. */
export function numberedLyrics(count: number, stepMs: number, firstMs = stepMs): string {
  const line = (at: number): string => `[${formatClock(firstMs + at * stepMs)}]Words ${at + 1}`;
  return Array.from({ length: count }, (_, at) => line(at)).join('\n');
}

/** Gives a song that has no lyrics these. */
export async function pasteLyrics(page: Page, text: string): Promise<void> {
  await pasteBox(page).fill(text);
  await button(page, 'Add lyrics').click();
  await lineRow(page, 1).waitFor();
}
