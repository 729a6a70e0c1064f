import { fakeFiles } from '../../../test/fakes/fakeFiles';
import { fakeStorage } from '../../../test/fakes/fakeStorage';
import version1 from '../../../test/fixtures/storage-v1.json';
import { favouriteIds, flush, problemOf, star, startStore } from '../../../test/startStore';
import { setClock } from '../../../test/time';
import { PARK, QUAY, SQUARE } from '../../../test/town';
import { favouriteRemoved } from '../favouritesSlice';
import { shortlistChanged } from '../shortlistSlice';
import { importBackup } from './backup';

const COPY = 'document/backup/records.json';
const fileOf = (text) => ({ size: text.length, text: async () => text });

/** Starts once on what 1.0.0 stored, and then has only what a phone's backup carries over. */
async function moveToNewPhone() {
  fakeStorage.items = new Map(Object.entries(version1));
  await startStore();
  fakeStorage.reset();
  return fakeFiles.contents.get(COPY);
}

beforeEach(() => setClock('2027-06-21 13:00'));

describe("the phone's backup", () => {
  test('brings favourites and settings to a new phone, and no position', async () => {
    expect(await moveToNewPhone()).not.toMatch(/lastKnownLocation|52\.3731|forecast/);
    const store = await startStore();
    expect(favouriteIds(store)).toEqual(['node/42', 'square']);
    expect(store.getState().settings).toMatchObject({ language: 'nl', lastKnownLocation: null });
  });

  test('does not bring back what was removed', async () => {
    const store = await startStore();
    await star(store, SQUARE);
    store.dispatch(favouriteRemoved('square'));
    await flush();
    expect(favouriteIds(await startStore())).toEqual([]);
  });

  test('stays whole while it cannot be restored, and is restored when it can', async () => {
    const copy = await moveToNewPhone();
    fakeStorage.fault = 'full';
    const store = await startStore();
    expect([problemOf(store), fakeFiles.contents.get(COPY)]).toEqual(['loadFailed', copy]);
    fakeStorage.fault = undefined;
    await flush(30_000);
    expect(favouriteIds(store)).toEqual(['node/42', 'square']);
  });

  test('adds to a star that was given while it could not be read', async () => {
    await moveToNewPhone();
    fakeFiles.isBroken = true;
    const store = await startStore();
    await star(store, QUAY);
    fakeFiles.isBroken = false;
    await flush(30_000);
    expect(favouriteIds(store)).toEqual(['quay', 'node/42', 'square']);
  });

  test('is set aside when it is unreadable', async () => {
    fakeFiles.contents.set(COPY, 'cut off');
    await star(await startStore(), SQUARE);
    expect([...fakeStorage.items.values()]).toContain('"cut off"');
  });
});

test('the shortlist reaches a new phone, and an import adds as much of it as fits', async () => {
  (await startStore()).dispatch(shortlistChanged(['a', 'b', 'c', 'd']));
  await flush();
  const exported = fakeFiles.contents.get(COPY);
  fakeStorage.reset();
  const store = await startStore();
  expect(store.getState().shortlist.ids).toEqual(['a', 'b', 'c', 'd']);

  store.dispatch(shortlistChanged(['x', 'b', 'y']));
  expect(await importBackup(store, fileOf(exported))).toBe('imported');
  expect(store.getState().shortlist.ids).toEqual(['x', 'b', 'y', 'a', 'c']);
});

describe('an imported file', () => {
  let exported;
  let store;
  beforeEach(async () => {
    exported = await moveToNewPhone();
    fakeFiles.reset();
    store = await startStore();
    await star(store, SQUARE, PARK);
  });

  test.each([
    ['as exported', (text) => text],
    ['as Notepad saves it', (text) => `\ufeff${text.replaceAll('\n', '\r\n')}`],
  ])('%s adds to what is here', async (_, saveAgain) => {
    expect(await importBackup(store, fileOf(saveAgain(exported)))).toBe('imported');
    await flush();
    const restarted = await startStore();
    expect(favouriteIds(restarted)).toEqual(['park', 'square', 'node/42']);
    expect(restarted.getState().settings.distanceUnit).toBe('km');
  });

  test.each([
    ['notOurs', () => '{"type":"FeatureCollection","features":[]}'],
    ['notOurs', (text) => text.slice(0, -20)],
    ['notOurs', () => ''],
    ['damaged', (text) => text.replace('"km"', '"miles"')],
    ['damaged', (text) => text.replace('/v1/square', '/v1/another')],
    ['newerVersion', (text) => text.replace('language/v1', 'language/v2')],
    ['tooLarge', (text) => text.padEnd(5_000_001)],
  ])('is refused as %s, and changes nothing', async (outcome, spoil) => {
    const before = store.getState();
    expect(await importBackup(store, fileOf(spoil(exported)))).toBe(outcome);
    expect(store.getState()).toBe(before);
  });
});
