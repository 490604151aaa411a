import type { CDPSession, Page } from '@playwright/test';

/** A limit lasts only as long as the session that set it. */
const sessions = new WeakMap<Page, CDPSession>();

/** Leaves the site this many bytes beyond what it uses, or with none given lifts the limit. */
export async function leaveRoom(page: Page, bytes?: number): Promise<void> {
  const origin = new URL(page.url()).origin;
  const session = sessions.get(page) ?? (await page.context().newCDPSession(page));
  sessions.set(page, session);
  const { usage } = await session.send('Storage.getUsageAndQuota', { origin });
  await session.send('Storage.overrideQuotaForOrigin', { origin, quotaSize: bytes && usage + bytes });
}
