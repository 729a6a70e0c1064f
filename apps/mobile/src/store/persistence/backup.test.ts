import { fakeFiles } from '../../../test/fakes/fakeFiles';
import { fakeStorage } from '../../../test/fakes/fakeStorage';
import version1 from '../../../test/fixtures/storage-v1.json';
import version2 from '../../../test/fixtures/storage-v2.json';
import { favouriteIds, flush, problemOf, star, startStore } from '../../../test/startStore';
import { setClock } from '../../../test/time';
import { PARK, QUAY, SQUARE } from '../../../test/town';
import { favouriteRemoved } from '../favouritesSlice';
import { shortlistChanged } from '../shortlistSlice';
import { formatBackup, importBackup } from './backup';
import { recordsOf } from './records';

const COPY = 'document/backup/records.json';
const fileOf = (content) => ({
  size: content.length,
  arrayBuffer: async () => Buffer.from(content),
});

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

const itemsOf = (...ids) => ids.map((terraceId) => ({ terraceId }));

test('the shortlist reaches a new phone, and an import adds as much of it as fits', async () => {
  (await startStore()).dispatch(shortlistChanged(itemsOf('a', 'b', 'c', 'd')));
  await flush();
  const exported = fakeFiles.contents.get(COPY);
  fakeStorage.reset();
  const store = await startStore();
  expect(store.getState().shortlist.items).toEqual(itemsOf('a', 'b', 'c', 'd'));

  store.dispatch(shortlistChanged(itemsOf('x', 'b', 'y')));
  expect(await importBackup(store, fileOf(exported))).toMatchObject({ changed: { shortlist: 2 } });
  expect(store.getState().shortlist.items).toEqual(itemsOf('x', 'b', 'y', 'a', 'c'));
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
    ['saved as ANSI', (text) => Buffer.from(text, 'latin1')],
  ])('%s adds to what is here', async (_, saveAgain) => {
    expect(await importBackup(store, fileOf(saveAgain(exported)))).toEqual({
      changed: { favourites: 1, spots: 0, corrections: 0, shortlist: 0, settings: 2 },
    });
    await flush();
    const restarted = await startStore();
    expect(favouriteIds(restarted)).toEqual(['park', 'square', 'node/42']);
    expect(restarted.getState().favourites.items[2].name).toMatch(/^Café/);
    expect(restarted.getState().settings.distanceUnit).toBe('km');
  });

  const mistyped = 'sunny-terraces/langauge/v1/';
  test.each([
    [{ problem: 'notOurs' }, () => '{"type":"FeatureCollection","features":[]}'],
    [{ problem: 'notOurs' }, (text) => text.slice(0, -20)],
    [{ problem: 'notOurs' }, () => ''],
    [{ problem: 'notUtf8' }, (text) => Buffer.from(text.replace('\\u00e9', 'é'), 'latin1')],
    [{ damagedKey: 'sunny-terraces/distanceUnit/v1/' }, (text) => text.replace('"km"', '"miles"')],
    [
      { damagedKey: 'sunny-terraces/favourite/v1/other' },
      (text) => text.replace('/v1/square', '/v1/other'),
    ],
    [{ damagedKey: mistyped }, (text) => text.replace('language/v1/":', 'langauge/v1/":')],
    [{ problem: 'newerVersion' }, (text) => text.replaceAll('language/v1', 'language/v2')],
    [{ problem: 'newerVersion' }, (text) => text.replaceAll('language/v1', 'theme/v1')],
    [{ problem: 'tooLarge' }, () => ({ length: 50_000_001 })],
  ])('is refused with %j, and changes nothing', async (outcome, spoil) => {
    const before = store.getState();
    expect(await importBackup(store, fileOf(spoil(exported)))).toEqual(outcome);
    expect(store.getState()).toBe(before);
  });
});

describe('a file as 2.0.0 exports it', () => {
  const [CORRECTION, SPOT] = ['correction/v1/square', 'favourite/v1/own-spot:bench'].map((key) =>
    JSON.parse(version2[`sunny-terraces/${key}`]),
  );
  const entryOf = (kind, value) => [`sunny-terraces/${kind}/v1/${value.terraceId}`, value];
  const exportOf = (...entries) =>
    fileOf(
      JSON.stringify(
        { format: 'sunny-terraces-backup', records: Object.fromEntries(entries) },
        null,
        2,
      ),
    );

  test('replaces an older correction and name, and not a later one', async () => {
    fakeStorage.items = new Map(Object.entries(version2));
    const store = await startStore();
    const seat = { ...CORRECTION.seat, lat: 52.3735 };
    const moved = entryOf('correction', { ...CORRECTION, savedAt: '2027-06-20T10:00:00Z', seat });
    const renamed = entryOf('favourite', { ...SPOT, name: 'Jetty' });
    expect(await importBackup(store, exportOf(moved, renamed))).toMatchObject({
      changed: { corrections: 1, spots: 1, favourites: 0 },
    });

    const renamedLater = { ...SPOT, name: 'Quay', namedAt: '2027-06-20T11:00:00Z' };
    await importBackup(store, exportOf(entryOf('favourite', renamedLater)));
    const older = exportOf(entryOf('correction', CORRECTION), renamed);
    expect(await importBackup(store, older)).toMatchObject({
      changed: { corrections: 0, spots: 0 },
    });
    await flush();
    expect((await startStore()).getState()).toMatchObject({
      corrections: [{ seat: { lat: 52.3735 } }],
      favourites: { items: [{ name: 'Quay' }] },
    });
  });

  test('with 700 each of favourites, corrections and spots goes in, out and in again', async () => {
    const entries = Array.from({ length: 700 }, (_, n) => [
      entryOf('favourite', { ...SPOT, terraceId: `n${n}`, seat: undefined }),
      entryOf('favourite', { ...SPOT, terraceId: `own-spot:${n}` }),
      entryOf('correction', { ...CORRECTION, terraceId: `n${n}` }),
    ]).flat();
    const all = { changed: { favourites: 700, spots: 700, corrections: 700 } };
    const [first, second] = [await startStore(), await startStore()];
    expect(await importBackup(first, exportOf(...entries))).toMatchObject(all);
    const exported = formatBackup(recordsOf(first.getState()));
    expect(await importBackup(second, fileOf(exported))).toMatchObject(all);
  });
});
