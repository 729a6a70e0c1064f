import tilesV1 from '@sunny/shadows/tiles-v1.json';
import { at, block } from '@sunny/skyline/testing';
import { fakeFiles } from '../../../test/fakes/fakeFiles';
import { fakeNetwork } from '../../../test/fakes/fakeNetwork';
import { hostTiles, SHADOWS_URL } from '../../../test/hostTiles';
import { MAX_CACHE_BYTES } from './FileCache';
import { ShadowTiles } from './ShadowTiles';

const wall = (heightM: number) => ({ buildings: [block([-50, -20, 50, -10], heightM)] });

const start = () => new ShadowTiles(SHADOWS_URL, { builtAt: '2027-06-01', isDemo: false });

/** Casts, by default as an app that has just started, and gives the skyline in the south or the failure. */
async function southOf(tiles = start()) {
  const cast = await tiles.cast(at(0, 0));
  await new Promise((resolve) => setTimeout(resolve));
  return 'horizon' in cast ? Math.round(cast.horizon[36]!) : cast;
}
const cachedTiles = () => [...fakeFiles.contents.keys()].filter((uri) => uri.endsWith('.bin'));

test('tiles that were seen once work offline, and others say that they need a network', async () => {
  hostTiles(wall(11.2));
  fakeNetwork.isOffline = true;
  expect(await southOf()).toEqual({ failed: 'offline' });
  fakeNetwork.isOffline = false;
  expect(await southOf()).toBe(45);
  fakeNetwork.isOffline = true;
  expect(await southOf()).toBe(45);
});

test('requests name tiles no finer than the map’s, and carry no cookies', async () => {
  hostTiles(wall(11.2));
  await southOf();
  for (const { url, sendsCookies } of fakeNetwork.requests) {
    expect(url).toMatch(
      /^https:\/\/shadows.test\/(shadows.json|1[1-4]\/\d+\/\d+(\.far)?\.bin)\?v=\w*$/,
    );
    expect(sendsCookies).toBe(false);
  }
  expect(fakeNetwork.requests.length).toBeGreaterThan(1);
});

test.each([
  ['missing', (files, path) => files.delete(path)],
  ['cut off', (files, path) => files.set(path, files.get(path).subarray(0, 30))],
  ['empty', (files, path) => files.set(path, new Uint8Array())],
  ['an error page', (files, path) => files.set(path, Uint8Array.from(Buffer.from('<html>')))],
])('files that are %s give no answer and are not kept', async (_, harm) => {
  for (const ending of ['.bin', '.json']) {
    fakeFiles.reset();
    const files = hostTiles(wall(11.2));
    for (const path of [...files.keys()]) if (path.endsWith(ending)) harm(files, path);
    expect(await southOf()).toEqual({ failed: 'broken' });
    expect(cachedTiles()).toEqual([]);
  }
});

test('tiles that are older than the dataset give no answer', async () => {
  hostTiles(wall(11.2), '2027-05-01');
  expect(await southOf()).toEqual({ failed: 'broken' });
});

test('a damaged copy on the device is fetched again, and a broken disk stops nothing', async () => {
  hostTiles(wall(11.2));
  await southOf();
  for (const uri of fakeFiles.contents.keys()) fakeFiles.contents.set(uri, new Uint8Array(9));
  expect(await southOf()).toBe(45);
  fakeFiles.isBroken = true;
  expect(await southOf()).toBe(45);
});

test('after a rollback the withdrawn tiles are not used again, also not offline', async () => {
  hostTiles(wall(18.5), '2027-07-01');
  expect(await southOf()).toBe(60);
  hostTiles(wall(11.2));
  expect(await southOf()).toBe(45);
  fakeNetwork.isOffline = true;
  expect(await southOf()).toBe(45);
});

test.each([
  ['to tiles older than the dataset', () => hostTiles(wall(11.2), '2027-05-01')],
  ['to no tiles', () => hostTiles(wall(11.2)).clear()],
])('a rollback %s leaves no answer, also offline', async (_, rollBack) => {
  hostTiles(wall(18.5));
  await southOf();
  rollBack();
  expect(await southOf()).toEqual({ failed: 'broken' });
  fakeNetwork.isOffline = true;
  expect(await southOf()).toEqual({ failed: 'offline' });
});

test('an app that stays open asks the host again after ten minutes, or when a tile is gone', async () => {
  const now = jest.spyOn(Date, 'now').mockReturnValue(1e12);
  const [tiles, other] = [start(), start()];
  hostTiles(wall(18.5), '2027-07-01');
  await other.version();
  await southOf(tiles);
  hostTiles(wall(11.2));
  expect(await southOf(tiles)).toBe(60);
  for (const uri of cachedTiles()) fakeFiles.contents.delete(uri);
  expect(await southOf(other)).toBe(45);
  now.mockReturnValue(1e12 + 600_000);
  expect(await southOf(tiles)).toBe(45);
  now.mockRestore();
});

test.each([
  ['fails', { status: 503 }],
  ['is hidden by a sign-in page', { body: Buffer.from('<html>') }],
])('a host that %s leaves the stored tiles in use', async (_, reply) => {
  hostTiles(wall(11.2));
  await southOf();
  fakeNetwork.shadows = () => reply;
  expect(await southOf()).toBe(45);
});

test('the tiles of format 1 that release 2.0.0 stored still work offline', async () => {
  const { index, files } = tilesV1;
  const store = (name, bytes) => fakeFiles.contents.set(`cache/shadow-tiles/${name}`, bytes);
  store('shadows.json', Buffer.from(JSON.stringify(index)));
  for (const [name, checksum] of Object.entries(index.shadows.checksums)) {
    store(
      `${checksum}-${name.replaceAll('/', '-')}.pbf`,
      Buffer.from(files[`${name}.pbf`], 'base64'),
    );
  }
  fakeNetwork.isOffline = true;
  const dataset = { shadows: index.shadows.version, builtAt: '2027-01-01', isDemo: false };
  expect(await southOf(new ShadowTiles(SHADOWS_URL, dataset))).toBe(49);
});

test('a stored tile is not written again, and still outlasts one that was used before it', async () => {
  hostTiles(wall(11.2));
  await southOf();
  const used = cachedTiles();
  fakeFiles.contents.set('cache/shadow-tiles/unused.bin', new Uint8Array(MAX_CACHE_BYTES));
  await southOf();
  expect(cachedTiles()).toEqual([...used, 'cache/shadow-tiles/unused.bin']);
  hostTiles(wall(18.5));
  await southOf();
  expect(cachedTiles()).toEqual(expect.arrayContaining(used));
  expect(cachedTiles()).not.toContain('cache/shadow-tiles/unused.bin');
});

test('the cache drops the tiles that were used longest ago', async () => {
  const half = new Uint8Array(MAX_CACHE_BYTES / 2);
  fakeFiles.contents.set('cache/shadow-tiles/oldest.bin', half);
  fakeFiles.contents.set('cache/shadow-tiles/newer.bin', half);
  hostTiles(wall(11.2));
  await southOf();
  expect(cachedTiles()).not.toContain('cache/shadow-tiles/oldest.bin');
  expect(cachedTiles()).toContain('cache/shadow-tiles/newer.bin');
  fakeNetwork.isOffline = true;
  expect(await southOf()).toBe(45);
});

test('the folder is listed once for all new tiles, and not at all for tiles that it has', async () => {
  hostTiles(wall(11.2));
  await southOf();
  expect(cachedTiles().length).toBeGreaterThan(1);
  await southOf();
  expect(fakeFiles.listings).toBe(1);
});
