import { expect, type Page } from '@playwright/test';

/**
 * Waits until the camera has settled, the picture is painted, the sheet stands still and the data
 * has arrived. A test that holds a reply back names the work that may go on, such as "data".
 */
export async function atRest(page: Page, { except = '' } = {}) {
  const workUnderWay = () =>
    page.evaluate(async (except) => {
      // One piece of work starts the next through a render, which can take until after a paint.
      for (let frame = 0; frame < 3; frame++) {
        await new Promise((painted) => requestAnimationFrame(() => setTimeout(painted)));
        const { busy = 'start' } = document.documentElement.dataset;
        const work = busy.split(' ').filter((name) => name && name !== except);
        if (work.length > 0) return work;
      }
      return [];
    }, except);
  await expect
    .poll(workUnderWay, { message: 'the app comes to rest', intervals: [0], timeout: 60_000 })
    .toEqual([]);
}
