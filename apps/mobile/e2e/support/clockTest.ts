import { test as base } from '@playwright/test';
import { instantOf } from '@sunny/sun';

/** Every browser test starts at 13:00 on 21 June 2027, unless it sets another time. */
export const test = base.extend({
  async context({ context }, provide) {
    await context.clock.setSystemTime(instantOf('2027-06-21', 13 * 60));
    await provide(context);
  },
});
