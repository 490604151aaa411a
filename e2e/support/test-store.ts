import type { Page } from '@playwright/test';

import type { TestStore } from '@/domain/purchase/local-purchase-service';

/** Sets how the local store answers from its next call on. */
export function setTestStore(page: Page, store: Partial<TestStore>): Promise<void> {
  return page.evaluate((json) => localStorage.setItem('testStore', json), JSON.stringify(store));
}
