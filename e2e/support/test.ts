import { test as base, expect } from '@playwright/test';

import { exposePlayers } from './players';

export { expect };

/** Playwright's `test`, with the players exposed. It also fails on any error that the page leaves uncaught. */
export const test = base.extend({
  page: async ({ page }, provide) => {
    const uncaught: Error[] = [];
    page.on('pageerror', (error) => uncaught.push(error));
    await exposePlayers(page);
    await provide(page);
    expect(uncaught).toEqual([]);
  },
});
