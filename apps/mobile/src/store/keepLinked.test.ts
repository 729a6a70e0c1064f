import { makeDataset } from '@sunny/terraces/testing';
import { fakeStorage } from '../../test/fakes/fakeStorage';
import { favouriteIds, flush, star, startStore } from '../../test/startStore';
import { setClock } from '../../test/time';
import { PARK, QUAY, SQUARE } from '../../test/town';
import { keepLinked } from './keepLinked';
import { linkFavourites } from './linkFavourites';

const RENUMBERED = { ...SQUARE, id: 'node/7', lat: 52.37414 };

/** The ids that the list of favourites shows after a start with these terraces. */
async function startWith(terraces) {
  const store = await startStore();
  const dataset = makeDataset(terraces);
  keepLinked(store, dataset);
  await flush();
  return linkFavourites(dataset, store.getState().favourites.items).map(
    ({ records, terrace }) => terrace?.id ?? records[0].terraceId,
  );
}

beforeEach(async () => {
  setClock('2027-06-21 13:00');
  await star(await startStore(), SQUARE, QUAY);
});

test('a terrace with a new id, a few metres on, keeps its star and its place in the list', async () => {
  await startWith([RENUMBERED, QUAY]);
  expect((await startStore()).getState().favourites.items).toMatchObject([
    { terraceId: 'quay' },
    { terraceId: 'square', latestId: 'node/7', lat: 52.37414 },
  ]);
});

test('a terrace that gets a new id, and later a new name, is still found', async () => {
  await startWith([RENUMBERED, QUAY]);
  expect(await startWith([{ ...RENUMBERED, name: 'Plein' }, QUAY])).toEqual(['quay', 'node/7']);
});

test('a terrace that is dropped stays stored, and is found when it returns', async () => {
  expect(await startWith([PARK])).toEqual(['quay', 'square']);
  expect(await startWith([RENUMBERED])).toEqual(['quay', 'node/7']);
});

test('two favourites that turn out to be one terrace become one', async () => {
  await star(await startStore(), RENUMBERED);
  expect(await startWith([RENUMBERED, QUAY])).toEqual(['node/7', 'quay']);
});

test.each([0, 1, 2])('a restart after %i writes of the move loses nothing', async (writes) => {
  fakeStorage.writesLeft = writes;
  await startWith([RENUMBERED, QUAY]);
  fakeStorage.writesLeft = Infinity;
  expect(await startWith([RENUMBERED, QUAY])).toEqual(['quay', 'node/7']);
});

test('full storage keeps the record as it was', async () => {
  fakeStorage.fault = 'full';
  await startWith([RENUMBERED, QUAY]);
  expect(favouriteIds(await startStore())).toEqual(['quay', 'square']);
});
