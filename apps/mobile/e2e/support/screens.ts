import { expect, type Page } from '@playwright/test';
import { waitForPins } from '../../../../scripts/browser/mapPins';
import { button, expand, part, radio, rows, slideTo, tab, text } from './actions';

/** Goes through every screen of an app opened on a June morning, and pauses on each. */
export async function tourScreens(page: Page, inspect: (screen: string) => Promise<void>) {
  await waitForPins(page);
  await expect(part(page, 'cloud-badge')).toBeVisible();
  await inspect('map');
  await button(page, 'Map layers').click();
  await page.getByRole('checkbox', { name: 'Aerial photo' }).click();
  await inspect('layers');
  await button(page, 'Hide the layers').click();
  await tab(page, 'Favourites').click();
  await inspect('no favourites');
  await tab(page, 'Map').click();

  for (const name of ['Lang', 'Quoted', 'Vroeg']) {
    await page.getByRole('searchbox').fill(name);
    const result = page.getByRole('group', { name: 'Search results' }).getByRole('button').first();
    await result.waitFor();
    await inspect(`search for ${name}`);
    await result.click();
    await button(page, 'Add to favourites').click();
    await button(page, 'Shortlist').click();
    await inspect(`terrace ${name}`);
    if (name === 'Vroeg') {
      await expand(page);
      await button(page, 'Sun through the year').click();
      await button(page, 'A week later').click();
      await button(page, 'Skyline and the sun’s path').click();
      await inspect('all of a terrace');
      await button(page, /^Something wrong/).click();
      await button(page, /^It has closed/).waitFor();
      await inspect('something wrong');
      await page.goBack();
      await button(page, 'Directions').waitFor();
    }
    await button(page, 'Close').click();
  }

  await button(page, /^Shortlist.*3/).click();
  await inspect('shortlist');
  await button(page, 'Close').click();

  await button(page, 'Sunny near me').click();
  await expect(rows(page).first()).toBeAttached();
  await inspect('nearby');
  await radio(page, 'Best').click();
  await button(page, 'Until').click();
  await inspect('best, with the end times');
  await button(page, /^Filters/).click();
  await inspect('filters');
  await button(page, 'Done').click();
  await button(page, 'Close').click();
  if (await button(page, 'List the terraces in view').count()) {
    await button(page, 'List the terraces in view').click();
    await inspect('list');
    await button(page, 'Close').click();
  }

  await slideTo(page, '23:00');
  await button(page, 'Sunny near me').click();
  await expect(text(page, 'The sun is down')).toBeVisible();
  await inspect('nearby at night');
  await button(page, 'Close').click();

  await tab(page, 'Favourites').click();
  await button(page, 'Remove Vroeg Dicht').click();
  await inspect('favourites with a toast');
  await button(page, 'Dismiss').click();
  await tab(page, 'Settings').click();
  await button(page, 'Widget').click();
  await inspect('settings');
  await button(page, /^Your changes/).click();
  await expect(text(page, 'You have changed nothing yet')).toBeAttached();
  await inspect('no changes');
}
