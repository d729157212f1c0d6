import type { Page } from '@playwright/test';
import { getDatabase } from '@/lib/server/database';

/**
 * Ends the user's login sessions as the next request to `urlPattern` leaves. Any earlier, another
 * request that is under way could log the page out before the test acts.
 */
export function expireLoginOnRequest(page: Page, user, urlPattern: string) {
  return page.route(
    urlPattern,
    async (route) => {
      await getDatabase().loginSession.deleteMany({ where: { userId: user.id } });
      await route.continue();
    },
    { times: 1 }
  );
}
