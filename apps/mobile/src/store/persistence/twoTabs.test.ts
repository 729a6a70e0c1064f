import { makeDataset } from '@sunny/terraces/testing';
import fc from 'fast-check';
import { fakeStorage } from '../../../test/fakes/fakeStorage';
import { favouriteIds, flush, star, startStore } from '../../../test/startStore';
import { setClock } from '../../../test/time';
import { QUAY, SQUARE, TOWN } from '../../../test/town';
import { favouriteRemoved } from '../favouritesSlice';
import { keepLinked } from '../keepLinked';
import { linkFavourites } from '../linkFavourites';
import { distanceUnitChosen, languageChosen } from '../settingsSlice';

jest.mock('../../services/storage/onStorageChanged', () =>
  jest.requireActual('../../services/storage/onStorageChanged.web'),
);

jest.mock('../../services/storage/backupFiles', () =>
  jest.requireActual('../../services/storage/backupFiles.web'),
);

let listeners: (() => void)[];

/** The browser's `storage` event. A tab in the background can get it late. */
async function tellTabs() {
  for (const listener of listeners) listener();
  await flush();
}

beforeEach(() => {
  setClock('2027-06-21 13:00');
  listeners = [];
  window.addEventListener = (type, listener) => type === 'storage' && listeners.push(listener);
});

test("two tabs keep and then see each other's favourites and settings", async () => {
  const [first, second] = [await startStore(), await startStore()];
  first.dispatch(distanceUnitChosen('km'));
  second.dispatch(languageChosen('nl'));
  await star(first, SQUARE);
  await star(second, QUAY);
  await tellTabs();
  for (const tab of [first, second]) {
    expect(favouriteIds(tab)).toEqual(['quay', 'square']);
    expect(tab.getState().settings).toMatchObject({ distanceUnit: 'km', language: 'nl' });
  }
});

test('a change to something else leaves the list of favourites the same object', async () => {
  const store = await startStore();
  await star(store, SQUARE, QUAY);
  const { items } = store.getState().favourites;
  await tellTabs();
  expect(store.getState().favourites.items).toBe(items);
});

test('tabs whose datasets give a terrace different ids both keep its star', async () => {
  const datasets = [makeDataset([SQUARE]), makeDataset([{ ...SQUARE, id: 'n7', name: 'SQUARE' }])];
  const tabs = [await startStore()];
  keepLinked(tabs[0], datasets[0]);
  await star(tabs[0], SQUARE);

  // A browser tells the other tab of each write, also between two writes that belong together.
  for (const method of ['set', 'delete']) {
    fakeStorage.items[method] = function (...args) {
      setTimeout(() => listeners.forEach((listener) => listener()));
      return Map.prototype[method].apply(this, args);
    };
  }
  tabs.push(await startStore());
  keepLinked(tabs[1], datasets[1]);
  await flush(1000);

  const shown = (at) => linkFavourites(datasets[at], tabs[at].getState().favourites.items);
  expect([shown(0), shown(1)]).toMatchObject([
    [{ terrace: { id: 'square' } }],
    [{ terrace: { id: 'n7' } }],
  ]);
  expect([...fakeStorage.items.keys()]).toEqual(['sunny-terraces/favourite/v1/square']);
});

test('however taps and events interleave, the last tap on each terrace holds in both', async () => {
  const tap = fc.record({ tab: fc.nat(1), terrace: fc.constantFrom(...TOWN) });
  await fc.assert(
    fc.asyncProperty(fc.array(fc.option(tap), { size: 'medium' }), async (steps) => {
      fakeStorage.reset();
      listeners = [];
      const tabs = [await startStore(), await startStore()];
      const expected = new Set<string>();
      for (const step of steps) {
        if (!step) {
          await tellTabs();
        } else if (favouriteIds(tabs[step.tab]).includes(step.terrace.id)) {
          tabs[step.tab].dispatch(favouriteRemoved(step.terrace.id));
          expected.delete(step.terrace.id);
          await flush();
        } else {
          await star(tabs[step.tab], step.terrace);
          expected.add(step.terrace.id);
        }
      }
      await tellTabs();
      for (const tab of tabs) expect(new Set(favouriteIds(tab))).toEqual(expected);
    }),
    { seed: 1, numRuns: 50 },
  );
});
