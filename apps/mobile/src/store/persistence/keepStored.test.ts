import fc from 'fast-check';
import { fakeStorage } from '../../../test/fakes/fakeStorage';
import version1 from '../../../test/fixtures/storage-v1.json';
import version2 from '../../../test/fixtures/storage-v2.json';
import version3 from '../../../test/fixtures/storage-v3.json';
import { favouriteIds, flush, problemOf, star, startStore } from '../../../test/startStore';
import { setClock } from '../../../test/time';
import { PARK, QUAY, SQUARE } from '../../../test/town';
import { correctionsEdited } from '../correctionsSlice';
import { favouriteRemoved, favouriteRestored } from '../favouritesSlice';
import { distanceUnitChosen, locationWithheld } from '../settingsSlice';
import { storageProblemDismissed } from '../storageSlice';
import { minuteChosen } from '../viewSlice';
import { KINDS } from './kinds';

const SQUARE_KEY = 'sunny-terraces/favourite/v1/square';
const storeVersion1 = () => (fakeStorage.items = new Map(Object.entries(version1)));
const storedTexts = () => [...fakeStorage.items.values()];

beforeEach(() => setClock('2027-06-21 13:00'));

describe('stored formats', () => {
  test('what version 1 wrote opens, and is left as it was', async () => {
    storeVersion1();
    expect((await startStore()).getState()).toMatchObject({
      favourites: { items: [{ name: "Café 't Smalle & Zn #2 (achter)" }, { name: 'Square' }] },
      settings: { distanceUnit: 'km', language: 'nl', lastKnownLocation: { lat: 52.3731 } },
      forecasts: { byCell: { '524,49': { hours: [{ cloudCoverPct: 42 }] } } },
      storage: { problem: null },
    });
    expect(Object.fromEntries(fakeStorage.items)).toEqual(version1);
  });

  test('the kinds that release 2 added open', async () => {
    fakeStorage.items = new Map(Object.entries(version2));
    expect((await startStore()).getState()).toMatchObject({
      shortlist: { items: [{ terraceId: 'square' }, { terraceId: 'node/42' }] },
      corrections: [
        { terraceId: 'square', change: 'moved', seat: { lat: 52.3733, heights: 'estimated' } },
      ],
      favourites: { items: [{ name: 'Our bench', seat: { lat: 52.374 } }] },
      storage: { problem: null },
    });
  });

  test("release 2's correction stays as it is until it changes, and then has one record", async () => {
    fakeStorage.items = new Map(Object.entries(version2));
    const store = await startStore();
    const keys = () => [...fakeStorage.items.keys()].filter((key) => key.includes('correction'));
    expect(Object.fromEntries(fakeStorage.items)).toEqual(version2);
    const { corrections } = store.getState();
    store.dispatch(correctionsEdited({ kept: [{ ...corrections[0], name: 'Zon' }], dropped: [] }));
    await flush();
    expect(keys()).toEqual(['sunny-terraces/correction/v2/square']);

    fakeStorage.items = new Map(Object.entries(version2));
    (await startStore()).dispatch(correctionsEdited({ kept: [], dropped: corrections }));
    await flush();
    expect(keys()).toEqual([]);
  });

  test('the kinds that release 3 added open', async () => {
    fakeStorage.items = new Map(Object.entries(version3));
    expect((await startStore()).getState()).toMatchObject({
      skipped: ['quay'],
      shortlist: { items: [{ latestId: 'n7', name: 'Square' }, { terraceId: 'gone' }] },
      corrections: [
        { change: 'moved', seat: { radiusM: 8, areaM2: 150 } },
        { change: 'closed', namesakeIds: ['n7'], retiredOn: '2027-06-20' },
        { change: 'added', category: 'bar' },
      ],
      storage: { problem: null },
    });
  });

  test.each(Object.entries(KINDS))('%s has a sample', (kind, { version }) => {
    expect(Object.keys({ ...version1, ...version2, ...version3 }).join()).toContain(
      `/${kind}/v${version}/`,
    );
  });

  test("a newer version's records are reported and never touched", async () => {
    const newer = { 'sunny-terraces/favourite/v2/square': '{"list":"beer"}', other: 'not ours' };
    fakeStorage.items = new Map(Object.entries(newer));
    const store = await startStore();
    expect(problemOf(store)).toBe('newerVersion');
    await star(store, SQUARE);
    store.dispatch(favouriteRemoved('square'));
    await flush();
    expect(Object.fromEntries(fakeStorage.items)).toEqual(newer);
  });
});

test('favourites keep their order, once each, through undo and a restart', async () => {
  const store = await startStore();
  await star(store, SQUARE, QUAY, PARK, SQUARE);
  const quay = store.getState().favourites.items[1];
  store.dispatch(favouriteRemoved('quay'));
  await flush();
  expect(favouriteIds(await startStore())).toEqual(['park', 'square']);
  store.dispatch(favouriteRestored(quay));
  await flush();
  expect(favouriteIds(await startStore())).toEqual(['park', 'quay', 'square']);
});

test('starting and moving the slider write nothing', async () => {
  (await startStore()).dispatch(minuteChosen(900));
  await flush();
  expect(fakeStorage.items.size).toBe(0);
});

test('taps before storage has loaded lose nothing', async () => {
  storeVersion1();
  const release = fakeStorage.hold();
  const store = await startStore();
  await star(store, QUAY, SQUARE);
  // On and off again: the user never saw that Square was a favourite already.
  store.dispatch(favouriteRemoved('square'));
  expect(store.getState().favourites.isLoaded).toBe(false);
  release();
  await flush();
  expect(favouriteIds(store)).toEqual(['quay', 'node/42', 'square']);
  expect(favouriteIds(await startStore())).toEqual(['quay', 'node/42', 'square']);
});

describe('an unreadable record', () => {
  const CUT_OFF = '{"terraceId":"square","add';
  beforeEach(() => void storeVersion1().set(SQUARE_KEY, CUT_OFF));

  test('is set aside and reported once, and the rest loads', async () => {
    const store = await startStore();
    expect(favouriteIds(store)).toEqual(['node/42']);
    expect(problemOf(store)).toBe('setAside');
    await star(store, SQUARE);
    expect(storedTexts()).toContain(CUT_OFF);
    expect(problemOf(await startStore())).toBeNull();
  });

  test('is not overwritten when there was no room to set it aside at first', async () => {
    fakeStorage.fault = 'full';
    const store = await startStore();
    fakeStorage.fault = undefined;
    await star(store, SQUARE);
    expect(storedTexts()).toContain(CUT_OFF);
    expect(favouriteIds(await startStore())).toEqual(['square', 'node/42']);
  });
});

test('full storage is reported once, and the favourite is saved when there is room', async () => {
  const store = await startStore();
  fakeStorage.fault = 'full';
  await star(store, SQUARE);
  expect([favouriteIds(store), problemOf(store)]).toEqual([['square'], 'saveFailed']);

  store.dispatch(storageProblemDismissed());
  await flush(60_000);
  expect(problemOf(store)).toBeNull();
  store.dispatch(distanceUnitChosen('km'));
  await flush();
  expect(problemOf(store)).toBe('saveFailed');

  fakeStorage.fault = undefined;
  await flush(30_000);
  expect(problemOf(store)).toBeNull();
  expect(favouriteIds(await startStore())).toEqual(['square']);
});

test('an unforeseen error is reported, and saving goes on', async () => {
  jest.spyOn(console, 'warn').mockImplementation(() => {});
  const store = await startStore();
  jest.spyOn(KINDS.favourite, 'toEntries').mockImplementationOnce(() => {
    throw new Error('Unforeseen');
  });
  await star(store, SQUARE);
  expect(problemOf(store)).toBe('saveFailed');
  await star(store, QUAY);
  expect(problemOf(store)).toBeNull();
  expect(favouriteIds(await startStore())).toEqual(['quay', 'square']);
});

test('storage that fails to load is not taken for empty, and is read again', async () => {
  storeVersion1();
  fakeStorage.fault = 'unreadable';
  const store = await startStore();
  expect(problemOf(store)).toBe('loadFailed');
  await star(store, QUAY);

  fakeStorage.fault = undefined;
  await flush(30_000);
  expect(problemOf(store)).toBeNull();
  expect(favouriteIds(store)).toEqual(['quay', 'node/42', 'square']);
  expect((await startStore()).getState().settings.distanceUnit).toBe('km');
});

test('a refusal erases the position, also where it was set aside or is newer', async () => {
  fakeStorage.items.set('sunny-terraces/lastKnownLocation/v1/', '{"lat":52.3731,"lo');
  fakeStorage.items.set('sunny-terraces/lastKnownLocation/v2/', '[52.3731,4.8897]');
  (await startStore()).dispatch(locationWithheld('denied'));
  await flush();
  expect(storedTexts().join()).not.toContain('52.3731');
});

test('whatever one record holds, the others load and its text is kept', async () => {
  const keys = Object.keys(version1);
  const damage = fc.constantFrom(...keys).chain((key) => {
    const text = version1[key];
    const spliced = fc
      .tuple(fc.nat(text.length), fc.nat(20), fc.string({ maxLength: 3 }))
      .map(([at, cut, put]) => text.slice(0, at) + put + text.slice(at + cut));
    return fc.tuple(fc.constant(key), fc.oneof(spliced, fc.json(), fc.string({ unit: 'binary' })));
  });
  await fc.assert(
    fc.asyncProperty(damage, async ([key, text]) => {
      storeVersion1().set(key, text);
      const store = await startStore();
      const intact = ['node/42', 'square'].filter((id) => !key.endsWith(id));
      expect(favouriteIds(store)).toEqual(expect.arrayContaining(intact));
      expect(['m', 'km']).toContain(store.getState().settings.distanceUnit);
      expect(storedTexts()).toContain(text);
      expect(fakeStorage.items.size).toBe(keys.length);
    }),
    { seed: 1, numRuns: 300 },
  );
});
