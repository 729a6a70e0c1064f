import { test as base, type Page } from '@playwright/test';
import { instantOf } from '@sunny/sun';

/**
 * Makes every action and assertion on a locator wait for a sheet that slides. Playwright takes two
 * equal frames for standing still, and may then press on one control and let go on another.
 */
export async function withStillSheets(page: Page) {
  const sliding = 'html[data-busy~=sheet]';
  await page.addLocatorHandler(
    page.locator(sliding),
    () => page.waitForFunction((sliding) => !document.querySelector(sliding), sliding),
    { noWaitAfter: true },
  );
  return page;
}

/** Every browser test starts at 13:00 on 21 June 2027, unless it sets another time. */
export const test = base.extend({
  async context({ context }, provide) {
    await context.clock.setSystemTime(instantOf('2027-06-21', 13 * 60));
    await provide(context);
  },
  page: async ({ page }, provide) => provide(await withStillSheets(page)),
});
