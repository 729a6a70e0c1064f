import type { Page } from '@playwright/test';
import { atRest } from '../../../../scripts/browser/atRest';
import { waitForPins } from '../../../../scripts/browser/mapPins';
import {
  button,
  denyLocation,
  part,
  radio,
  rows,
  slider,
  slideTo,
  title,
} from '../support/actions';
import { expect, test } from '../support/townTest';

/** The pairs of controls and signs on the map's page that lie over each other. */
const overlaps = (page: Page) =>
  page.evaluate(() => {
    const parts = [
      ...document.querySelectorAll<HTMLElement>(
        'button, [role=radio], [role=checkbox], [role=alert], [data-testid=cloud-badge], [data-testid=time-bar]',
      ),
    ].filter((each) => !each.closest('[data-testid=terrace-map], [data-testid=terrace-row]'));
    const overlap = (a: DOMRect, b: DOMRect) =>
      Math.min(a.right, b.right) - Math.max(a.left, b.left) > 1 &&
      Math.min(a.bottom, b.bottom) - Math.max(a.top, b.top) > 1;
    return parts.flatMap((a, index) =>
      parts
        .slice(index + 1)
        .filter(
          (b) => !a.contains(b) && overlap(a.getBoundingClientRect(), b.getBoundingClientRect()),
        )
        .map((b) => `${a.ariaLabel ?? a.innerText} / ${b.ariaLabel ?? b.innerText}`),
    );
  });

for (const [locale, now, today] of [
  ['en-GB', 'Now', 'Today'],
  ['nl-NL', 'Nu', 'Vandaag'],
] as const) {
  test.describe(`at 320 points in ${locale}`, () => {
    test.use({ viewport: { width: 320, height: 568 }, locale });

    test('the controls keep to one line and clear of each other', async ({ page, open }) => {
      await denyLocation(page);
      await open('2027-06-21 11:00');
      await waitForPins(page);
      await expect(page.getByRole('alert')).toBeVisible();
      await atRest(page);
      expect(await overlaps(page)).toEqual([]);
      for (const pair of [
        [radio(page, today), button(page, now)],
        [page.getByRole('searchbox'), button(page, /^Filters/)],
      ]) {
        const [first, last] = await Promise.all(pair.map((each) => each.boundingBox()));
        expect(last!.y).toBeCloseTo(first!.y, -1);
      }
    });

    test('the slider stays in place whatever the weather reads', async ({ page, open }) => {
      await open('2027-06-21 11:00');
      await expect(part(page, 'cloud-badge')).toBeVisible();
      await atRest(page);
      const { y } = (await slider(page).boundingBox())!;
      await slideTo(page, '17:00');
      await expect(part(page, 'cloud-badge')).toBeHidden();
      await atRest(page);
      expect((await slider(page).boundingBox())!.y).toBe(y);
    });
  });
}

test('the dock is first drawn where it stays', async ({ page, open }) => {
  await page.addInitScript(() =>
    new MutationObserver(() => {
      const dock = document.querySelector<HTMLElement>('[data-testid=dock]');
      if (dock) dock.dataset.firstBottom ??= String(dock.getBoundingClientRect().bottom);
    }).observe(document, { childList: true, subtree: true }),
  );
  await open('2027-06-21 11:00');
  await atRest(page);
  const { y, height } = (await part(page, 'dock').boundingBox())!;
  expect(await part(page, 'dock').getAttribute('data-first-bottom')).toBe(String(y + height));
});

test('at 320 points, the way out of an empty list is in sight', async ({ page, open }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await open('2027-06-21 23:30');
  await button(page, 'Sunny near me').click();
  await expect(button(page, /^Sun tomorrow/)).toBeInViewport({ ratio: 0.99 });
});

test('at 320 points, a long name and heavy cloud leave the sun’s hours whole above the buttons', async ({
  page,
  open,
}) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await open('2027-06-21 11:00', '?terrace=long');
  await expect(part(page, 'weather-warning')).toBeVisible();
  await atRest(page);
  const hours = (await part(page, 'terrace-day').boundingBox())!;
  expect(hours.y + hours.height).toBeLessThan((await button(page, 'Directions').boundingBox())!.y);
  // Three lines and no padding, in which a fourth would show.
  expect((await title(page).boundingBox())!.height).toBe(3 * 28);
});

test.describe('on a phone on its side', () => {
  test.use({ viewport: { width: 667, height: 340 } });

  test('the list sits beside a map whose middle is in sight', async ({ page, open }) => {
    await open('2027-06-21 16:00');
    await waitForPins(page);
    await expect(rows(page).first()).toBeInViewport({ ratio: 1 });
    await atRest(page);
    expect(await overlaps(page)).toEqual([]);
    expect((await part(page, 'time-bar').boundingBox())!.y).toBeGreaterThan(340 / 2);
    await button(page, 'Sunny near me').click();
    await expect(rows(page)).toHaveCount(3);
  });
});

for (const [locale, shade, close] of [
  ['en-GB', 'Shade', 'Close'],
  ['nl-NL', 'Schaduw', 'Sluiten'],
] as const) {
  test.describe(`in ${locale}`, () => {
    test.use({ locale });

    test('the search field hints only what fits beside a long pill', async ({ page, open }) => {
      await open('2027-06-21 11:00', '?page=filters');
      await radio(page, shade).click();
      await page.getByRole('radio', { name: /^2 / }).click();
      await button(page, close).click();
      const field = page.getByRole('searchbox');
      const sparePt = () =>
        field.evaluate((input: HTMLInputElement) => {
          const { font, paddingLeft } = getComputedStyle(input);
          const ruler = Object.assign(new OffscreenCanvas(1, 1).getContext('2d')!, { font });
          const textPt = ruler.measureText(input.placeholder).width;
          return input.clientWidth - parseFloat(paddingLeft) - textPt;
        });
      for (const width of [390, 320, 600]) {
        await page.setViewportSize({ width, height: 700 });
        await expect.poll(sparePt).toBeGreaterThanOrEqual(0);
      }
      await expect(field).toHaveAttribute('placeholder', /^Terra/);
    });
  });
}
